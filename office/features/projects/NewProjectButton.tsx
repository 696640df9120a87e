import { Button } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router';
import { Icon } from '../../shared/ui/Icon';

export function NewProjectButton({
  clientId,
}: {
  clientId?: string;
}): ReactElement {
  const { t } = useTranslation();
  return (
    <Button
      component={Link}
      to={clientId ? `/projects/new?clientId=${clientId}` : '/projects/new'}
      leftSection={<Icon name="add" />}
    >
      {t('office.projects.create')}
    </Button>
  );
}
