import { Button, Group, Paper, Stack, Text } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { InlineMessage } from '../ui/InlineMessage';
import styles from './ConflictNotice.module.css';

interface Props {
  conflicts: { name: string; label: string; storedText: string }[];
  onResolve(name: string, choice: 'own' | 'stored'): void;
}

/** Shows the colleague's value of each field that the user changed too. The user's value is in the field. */
export function ConflictNotice({ conflicts, onResolve }: Props): ReactElement {
  const { t } = useTranslation();
  return (
    <InlineMessage tone="warning">
      <Text fw={700}>{t('office.forms.conflict.title')}</Text>
      <Text>{t('office.forms.conflict.message')}</Text>
      {conflicts.map(({ name, label, storedText }) => (
        <Paper
          key={name}
          role="group"
          aria-label={label}
          radius="md"
          p="md"
          mt="sm"
        >
          <Group gap="sm">
            <Stack gap={0} flex="1 1 200px" miw={0}>
              <Text size="xs" c="dimmed" fw={600}>
                {label} · {t('office.forms.conflict.storedValue')}
              </Text>
              <Text className={styles.value}>
                {storedText || t('office.forms.conflict.emptyValue')}
              </Text>
            </Stack>
            <Button
              size="xs"
              variant="default"
              onClick={() => onResolve(name, 'stored')}
            >
              {t('office.forms.conflict.useStored')}
            </Button>
            <Button
              size="xs"
              variant="default"
              onClick={() => onResolve(name, 'own')}
            >
              {t('office.forms.conflict.keepOwn')}
            </Button>
          </Group>
        </Paper>
      ))}
    </InlineMessage>
  );
}
