import type { UseQueryResult } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { spacing } from '../theme';
import { QueryContent, Screen, Skeleton, SkeletonBlock } from '../ui';

const SKELETON_LABEL_WIDTHS = [48, 60, 52, 72];

/** The loading and error states of a form whose record has not arrived. */
export function RecordFormPlaceholder({
  title,
  query,
}: {
  title: string;
  query: UseQueryResult;
}): ReactElement {
  const skeleton = (
    <Skeleton style={styles.skeleton}>
      {SKELETON_LABEL_WIDTHS.map(width => (
        <View key={width} style={styles.skeletonField}>
          <SkeletonBlock width={width} height={14} />
          <SkeletonBlock height={46} />
        </View>
      ))}
    </Skeleton>
  );
  return (
    <Screen title={title} hidesAccessory>
      <QueryContent query={query} skeleton={skeleton}>
        {() => null}
      </QueryContent>
    </Screen>
  );
}

const styles = StyleSheet.create({
  skeleton: { gap: spacing.lg, padding: spacing.lg },
  skeletonField: { gap: spacing.sm },
});
