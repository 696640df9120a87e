import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { spacing } from '../../../shared/theme';
import {
  ErrorState,
  IconButton,
  Logo,
  Screen,
  ScrollContent,
  Section,
  Skeleton,
  SkeletonBlock,
} from '../../../shared/ui';
import { useCurrentTime } from '../../../shared/useCurrentTime';
import { useActivityList } from '../../activity/api/activity';
import { useOverdueObservations } from '../../observations/hooks/useOverdueObservations';
import { HomeVisits } from '../../siteVisits/components/HomeVisits';
import { UploadsButton } from '../../uploads/components/UploadsButton';
import { useHomeSummary } from '../api/homeSummary';
import { Greeting } from '../components/Greeting';
import { NextAppointment } from '../components/NextAppointment';
import { OverdueObservations } from '../components/OverdueObservations';
import { RecentActivity } from '../components/RecentActivity';
import { SectionTiles } from '../components/SectionTiles';
import { SummaryCounts } from '../components/SummaryCounts';

const RECENT_ACTIVITY_COUNT = 20;
const OVERDUE_OBSERVATION_COUNT = 3;

const countsSkeleton = (
  <Skeleton>
    <SkeletonBlock height={88} />
  </Skeleton>
);

/** The tiles do not depend on a request, so Add media works while the rest loads or fails. */
export function HomeScreen(): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const now = useCurrentTime();
  const summaryQuery = useHomeSummary(now);
  const activityQuery = useActivityList({ limit: RECENT_ACTIVITY_COUNT });
  const overdueQuery = useOverdueObservations(OVERDUE_OBSERVATION_COUNT);
  const summary = summaryQuery.data;

  function refetchAll(): Promise<unknown> {
    return Promise.all([
      summaryQuery.refetch(),
      overdueQuery.refetch(),
      activityQuery.refetch(),
    ]);
  }

  return (
    <Screen
      title={t('home.title')}
      titleIcon={<Logo size={22} />}
      leftAction={
        <IconButton
          icon="search"
          label={t('search.title')}
          onPress={() => navigation.navigate('Search')}
        />
      }
      rightAction={<UploadsButton />}
      hidesAccessory
    >
      <ScrollContent onRefresh={refetchAll}>
        <View style={styles.overview}>
          <Greeting now={now} />
          {summaryQuery.isPending && countsSkeleton}
          {summary && <SummaryCounts summary={summary} />}
          <SectionTiles />
          <HomeVisits />
        </View>
        {summaryQuery.isPending && (
          <Section title={t('home.nextUp')}>
            <SkeletonBlock height={62} />
          </Section>
        )}
        {summary && (
          <NextAppointment appointment={summary.nextAppointment} now={now} />
        )}
        {summary && <OverdueObservations query={overdueQuery} />}
        {summaryQuery.isLoadingError ? (
          <ErrorState error={summaryQuery.error} onRetry={refetchAll} />
        ) : (
          <RecentActivity query={activityQuery} now={now} />
        )}
      </ScrollContent>
    </Screen>
  );
}

const styles = StyleSheet.create({
  overview: { gap: spacing.md },
});
