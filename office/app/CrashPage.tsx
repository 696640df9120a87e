import { Button } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { EmptyState } from '../shared/ui/EmptyState';
import { PageTitle } from '../shared/ui/PageTitle';

/** Also shown when a page's code fails to load, as after an upgrade of the server. A reload mends both. */
export function CrashPage(): ReactElement {
  const { t } = useTranslation();
  return (
    <>
      <PageTitle title={t('common.crash.title')} />
      <EmptyState
        icon="warning"
        title={t('common.crash.title')}
        message={t('office.shell.crash.message')}
        action={
          <Button onClick={() => window.location.reload()}>
            {t('office.shell.crash.reload')}
          </Button>
        }
      />
    </>
  );
}
