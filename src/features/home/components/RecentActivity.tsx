import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { PagedQuery, Schemas } from '../../../shared/api';
import {
  Card,
  ErrorState,
  IconTile,
  ListRow,
  Section,
  SkeletonRows,
} from '../../../shared/ui';
import { ActivityRow } from '../../activity/components/ActivityRow';

interface Props {
  query: PagedQuery<Schemas['ActivityPage']>;
  now: Date;
}

export function RecentActivity({ query, now }: Props): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const activities = query.data?.pages[0]?.items;
  return (
    <Section
      title={t('activity.title')}
      action={{
        label: t('home.seeAll'),
        onPress: () => navigation.navigate('Activity'),
      }}
    >
      <Card>
        {activities?.map(activity => (
          <ActivityRow key={activity.id} activity={activity} now={now} />
        ))}
        {activities?.length === 0 && (
          <ListRow
            title={t('activity.empty.title')}
            subtitle={t('activity.empty.message')}
            showsFullText
            leading={<IconTile icon="history" tone="textMuted" />}
          />
        )}
        {query.isPending && <SkeletonRows rowCount={4} hasAvatars />}
        {query.isLoadingError && (
          <ErrorState error={query.error} onRetry={query.refetch} />
        )}
      </Card>
    </Section>
  );
}
