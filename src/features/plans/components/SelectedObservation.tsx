import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { FLOATING_SHADOW, spacing } from '../../../shared/theme';
import {
  Card,
  RetryRow,
  SkeletonRows,
  useBottomInset,
} from '../../../shared/ui';
import { useObservation } from '../../observations/api/observations';
import { ObservationLink } from '../../observations/components/ObservationLink';
import { ROW_THUMBNAIL_SIZE } from '../../observations/components/ObservationRow';

/** Floats over the plan, so that selecting a pin does not move it. */
export function SelectedObservation({ id }: { id: string }): ReactElement {
  const query = useObservation(id);
  const bottom = useBottomInset() + spacing.lg;
  return (
    <Card style={[styles.card, { bottom }]}>
      {query.data && <ObservationLink observation={query.data} />}
      {query.isPending && (
        <SkeletonRows rowCount={1} leadingSize={ROW_THUMBNAIL_SIZE} />
      )}
      {query.isLoadingError && <RetryRow query={query} />}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: {
    position: 'absolute',
    left: spacing.lg,
    right: spacing.lg,
    boxShadow: FLOATING_SHADOW,
  },
});
