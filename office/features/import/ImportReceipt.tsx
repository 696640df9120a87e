import { Button, Group, Paper } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router';
import type { Schemas } from '../../../src/shared/api';
import { EmptyState } from '../../shared/ui/EmptyState';

export function ImportReceipt({
  receipt,
}: {
  receipt: Schemas['ImportReceipt'];
}): ReactElement {
  const { t } = useTranslation();
  const { format, createdCount, updatedCount, unchangedCount } = receipt;
  return (
    <Paper role="status" withBorder>
      <EmptyState
        icon="checkCircle"
        isSuccess
        title={t(`office.imports.formats.${format}.imported`)}
        message={t('office.imports.receipt', {
          createdCount,
          updatedCount,
          unchangedCount,
        })}
        action={
          <Group gap="sm" justify="center">
            <Button component={Link} to="/import" variant="default">
              {t('office.imports.importAnother')}
            </Button>
            <Button component={Link} to={`/${format}`}>
              {t(`office.imports.formats.${format}.open`)}
            </Button>
          </Group>
        }
      />
    </Paper>
  );
}
