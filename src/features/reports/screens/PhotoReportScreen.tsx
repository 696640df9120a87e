import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import {
  EmptyState,
  QueryContent,
  Screen,
  ScrollContent,
  SkeletonRows,
} from '../../../shared/ui';
import { useProject } from '../../projects/api/projects';
import { ReportEditor } from '../components/ReportEditor';
import { MAX_REPORT_PHOTOS } from '../reportForm';

export function PhotoReportScreen({
  route,
  navigation,
}: StackScreenProps<'PhotoReport'>): ReactElement {
  const { projectId, folderId, photos } = route.params;
  const { t } = useTranslation();
  const query = useProject(projectId);
  const project = query.data;
  if (project && photos.length <= MAX_REPORT_PHOTOS) {
    return (
      <ReportEditor project={project} folderId={folderId} photos={photos} />
    );
  }
  const limits = { max: MAX_REPORT_PHOTOS, photoCount: photos.length };
  return (
    <Screen title={t('reports.shortTitle')}>
      <QueryContent query={query} skeleton={<SkeletonRows />}>
        {() => (
          <ScrollContent>
            <EmptyState
              icon="report"
              title={t('reports.tooMany.title', limits)}
              message={t('reports.tooMany.message', limits)}
              actions={[
                {
                  label: t('reports.tooMany.action'),
                  onPress: navigation.goBack,
                },
              ]}
            />
          </ScrollContent>
        )}
      </QueryContent>
    </Screen>
  );
}
