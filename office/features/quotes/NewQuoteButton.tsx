import { Button } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router';
import { Icon } from '../../shared/ui/Icon';

export function NewQuoteButton({
  projectId,
}: {
  projectId?: string;
}): ReactElement {
  const { t } = useTranslation();
  return (
    <Button
      component={Link}
      to={projectId ? `/quotes/new?project=${projectId}` : '/quotes/new'}
      leftSection={<Icon name="add" size={18} />}
    >
      {t('office.quotes.new')}
    </Button>
  );
}
