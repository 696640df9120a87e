import type { UseQueryResult } from '@tanstack/react-query';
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
import { FormDraftScope } from '../../drafts/FormDraftScope';
import { useProject } from '../../projects/api/projects';
import { useDraftPhotos } from '../api/draftPhotos';
import { ReportEditor } from '../components/ReportEditor';
import { MAX_REPORT_PHOTOS } from '../reportForm';

export function PhotoReportScreen({
  route,
  navigation,
}: StackScreenProps<'PhotoReport'>): ReactElement {
  const { projectId, folderId, fileIds } = route.params;
  const { t } = useTranslation();
  const projectQuery = useProject(projectId);
  const photosQuery = useDraftPhotos(projectId, fileIds?.split(','));
  const project = projectQuery.data;
  const photos = route.params.photos ?? photosQuery.data;
  if (project && photos && photos.length <= MAX_REPORT_PHOTOS) {
    const params = {
      projectId,
      folderId,
      fileIds:
        fileIds ??
        photos
          .map(({ id }) => id)
          .sort()
          .join(','),
    };
    return (
      <FormDraftScope route={{ name: route.name, params }}>
        <ReportEditor project={project} folderId={folderId} photos={photos} />
      </FormDraftScope>
    );
  }
  const limits = { max: MAX_REPORT_PHOTOS, photoCount: photos?.length ?? 0 };
  const query: UseQueryResult = project && !photos ? photosQuery : projectQuery;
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
