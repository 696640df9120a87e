import { Button, Group, Text } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { InlineMessage } from '../../../shared/ui/InlineMessage';
import styles from './LineTable.module.css';
import type { LineConflict, LineValues } from './lineValues';

interface Props {
  conflict: LineConflict;
  storedLine: LineValues | undefined;
  onResolve(choice: 'own' | 'stored'): void;
}

export function LineConflictNotice({
  conflict,
  storedLine,
  onResolve,
}: Props): ReactElement {
  const { t } = useTranslation();
  const fields = conflict.type === 'changedByBoth' ? conflict.fields : [];
  return (
    <InlineMessage tone="warning">
      <Group gap="sm" data-conflict>
        <div className={styles.conflictText}>
          <Text fw={700}>
            {t(`office.quotes.conflicts.${conflict.type}.message`)}
          </Text>
          {storedLine &&
            fields.map(field => (
              <Text key={field}>
                {t(`office.quotes.columns.${field}`)}:{' '}
                {field === 'kind'
                  ? t(`office.quotes.kinds.${storedLine.kind}`)
                  : storedLine[field]}
              </Text>
            ))}
        </div>
        {(['stored', 'own'] as const).map(choice => (
          <Button
            key={choice}
            size="xs"
            variant="default"
            onClick={() => onResolve(choice)}
          >
            {t(`office.quotes.conflicts.${conflict.type}.${choice}`)}
          </Button>
        ))}
      </Group>
    </InlineMessage>
  );
}
