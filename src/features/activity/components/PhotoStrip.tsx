import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { radii, spacing } from '../../../shared/theme';
import { Thumbnail } from '../../../shared/ui';

const COLUMN_COUNT = 5;

interface Props {
  photos: Schemas['PhotoReference'][];
}

/** Empty cells give each thumbnail the same size, whatever the number of photos. */
export function PhotoStrip({ photos }: Props): ReactElement {
  return (
    <View style={styles.strip}>
      {Array.from({ length: COLUMN_COUNT }, (_, index) =>
        photos[index] ? (
          <Thumbnail
            key={index}
            fileId={photos[index].id}
            contentVersion={photos[index].contentVersion}
            style={styles.cell}
          />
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
