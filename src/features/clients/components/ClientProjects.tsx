import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { PagedQuery, Schemas } from '../../../shared/api';
import {
  Button,
  Card,
  ErrorState,
  ListRow,
  Section,
  SkeletonRows,
} from '../../../shared/ui';
import {
  PROJECT_COVER_SIZE,
  ProjectRow,
} from '../../projects/components/ProjectRow';

export function ClientProjects({
  query,
}: {
  query: PagedQuery<Schemas['ProjectPage']>;
}): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const projects = query.data?.pages.flatMap(page => page.items);
  return (
    <Section title={t('projects.title')}>
      <Card>
        {projects?.map(project => (
          <ProjectRow
            key={project.id}
            project={project}
            subtitle={project.address}
            onPress={() =>
              navigation.navigate('Project', { projectId: project.id })
            }
          />
        ))}
        {projects?.length === 0 && (
          <ListRow title={t('clients.noProjects')} titleColor="textMuted" />
        )}
        {query.isPending && (
          <SkeletonRows rowCount={2} leadingSize={PROJECT_COVER_SIZE} />
        )}
        {!projects && query.isError && (
          <ErrorState error={query.error} onRetry={query.refetch} />
        )}
      </Card>
      {query.hasNextPage && (
        <Button
          variant="secondary"
          label={t(
            query.isFetchNextPageError ? 'common.retry' : 'clients.showMore',
          )}
          isLoading={query.isFetchingNextPage}
          onPress={() => query.fetchNextPage({ cancelRefetch: false })}
        />
      )}
    </Section>
  );
}
