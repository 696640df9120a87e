import { StyleSheet, View } from 'react-native';
import { spacing } from '../../../shared/theme';
import { Skeleton, SkeletonBlock, type RowListProps } from '../../../shared/ui';
import { useObservationList } from '../../observations/api/observations';
import { usePlans } from '../../plans/api/plans';
import { useSiteVisitList } from '../api/siteVisitList';
import { OpenObservationsSection } from '../components/OpenObservationsSection';
import { PlansSection } from '../components/PlansSection';
import { SiteVisitsSection } from '../components/SiteVisitsSection';

const OBSERVATION_COUNT = 5;

/** Returns the RowList props for a project's Site tab. Its sections are cards, so they are the list's footer and it has no rows. */
export function useSiteRows(
  projectId: string,
  options: { enabled: boolean },
): RowListProps<never> {
  const plansQuery = usePlans(projectId, options);
  const observationsQuery = useObservationList(
    { projectId, status: ['open'], limit: OBSERVATION_COUNT },
    options,
  );
  const visitsQuery = useSiteVisitList(projectId, options);
  const queries = [plansQuery, observationsQuery, visitsQuery];
  const plans = plansQuery.data;
  const observations = observationsQuery.data?.pages[0]?.items;
  const visits = visitsQuery.data?.pages.flatMap(page => page.items);
  const sections = plans && observations && visits && (
    <View style={styles.sections}>
      <PlansSection projectId={projectId} plans={plans} />
      <OpenObservationsSection
        projectId={projectId}
        observations={observations}
      />
      <SiteVisitsSection visits={visits} nextPage={visitsQuery} />
    </View>
  );
  return {
    source: {
      items: sections && [],
      error: queries.find(query => query.error)?.error ?? null,
      refresh: () => Promise.all(queries.map(query => query.refetch())),
      footer: sections,
    },
    renderItem: item => item,
    emptyState: <></>,
    skeleton: (
      <Skeleton style={styles.sections}>
        <SkeletonBlock height={140} />
        <SkeletonBlock height={220} />
      </Skeleton>
    ),
  };
}

const styles = StyleSheet.create({
  sections: { gap: spacing.xl, padding: spacing.lg },
});
