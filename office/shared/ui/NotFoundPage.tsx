import { Button } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router';
import { EmptyState } from './EmptyState';
import { PageTitle } from './PageTitle';

export function NotFoundPage(): ReactElement {
  const { t } = useTranslation();
  return (
    <>
      <PageTitle title={t('office.shell.notFound.title')} />
      <EmptyState
        icon="searchOff"
        title={t('office.shell.notFound.title')}
        message={t('office.shell.notFound.message')}
        action={
          <Button component={Link} to="/projects">
            {t('office.shell.notFound.action')}
          </Button>
        }
      />
    </>
  );
}
