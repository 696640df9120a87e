import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useStudio } from '../../../src/features/studio/api/studio';
import { FormSkeleton } from '../../shared/ui/FormSkeleton';
import { PageHeader } from '../../shared/ui/PageHeader';
import { QueryContent } from '../../shared/ui/QueryContent';
import { StudioEditor } from './StudioEditor';

export function StudioPage(): ReactElement {
  const { t } = useTranslation();
  const query = useStudio();
  return (
    <>
      {!query.data && <PageHeader title={t('office.shell.sections.studio')} />}
      <QueryContent query={query} loading={<FormSkeleton />}>
        {studio => <StudioEditor studio={studio} />}
      </QueryContent>
    </>
  );
}
