import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { radii, spacing } from '../../../shared/theme';
import { Thumbnail } from '../../../shared/ui';

const COLUMN_COUNT = 5;

/** Empty cells give each thumbnail the same size, whatever the number of photos. */
export function PhotoStrip({ photoIds }: { photoIds: string[] }): ReactElement {
  return (
    <View style={styles.strip}>
      {Array.from({ length: COLUMN_COUNT }, (_, index) =>
        photoIds[index] ? (
          <Thumbnail key={index} fileId={photoIds[index]} style={styles.cell} />
        ) : (
          <View key={index} style={styles.cell} />
        ),
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  strip: {
    maxWidth: 400,
    flexDirection: 'row',
    gap: spacing.xs,
    marginTop: spacing.sm,
  },
  cell: { flex: 1, aspectRatio: 1, borderRadius: radii.sm },
});
