import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, ScrollView, StyleSheet, View } from 'react-native';
import { useApi, useIsOnline, type Schemas } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import { overlayColors, radii, spacing } from '../../../shared/theme';
import { Button, Text } from '../../../shared/ui';
import type { AdjacentPhotos } from '../hooks/useAdjacentPhotos';
import { PhotoPager, type Direction } from './PhotoPager';

interface Props extends AdjacentPhotos {
  photo: Schemas['FileItem'];
  pageIndex: number;
  onSwipe(direction: Direction): void;
}

/** The pager with the full image, its loading and error states, and the caption. */
export function PhotoViewer(pagerProps: Props): ReactElement {
  const { photo } = pagerProps;
  const { t } = useTranslation();
  const api = useApi();
  const { ImageView } = useDevice();
  // A failure applies to one photo and connection state, so a reconnection loads again.
  const requestKey = `${photo.id} ${useIsOnline()}`;
  const [failedRequestKey, setFailedRequestKey] = useState<string>();
  const [loadedImage, setLoadedImage] = useState<{
    id: string;
    aspectRatio: number;
  }>();
  const hasFailed = failedRequestKey === requestKey;
  const isLoaded = loadedImage?.id === photo.id;
  return (
    <View style={styles.viewer}>
      <PhotoPager
        {...pagerProps}
        aspectRatio={isLoaded ? loadedImage.aspectRatio : undefined}
        fullImage={
          !hasFailed && (
            <ImageView
              uri={api.getUrl('/files/{id}/content', photo.id)}
              headers={api.getAuthorizationHeaders()}
              contentFit="contain"
              isFullResolution
              style={StyleSheet.absoluteFill}
              onLoad={({ width, height }) =>
                setLoadedImage({ id: photo.id, aspectRatio: width / height })
              }
              onError={() => setFailedRequestKey(requestKey)}
            />
          )
        }
      />
      {!isLoaded && !hasFailed && (
        <ActivityIndicator
          aria-label={t('common.loading')}
          color={overlayColors.text}
          style={styles.spinner}
        />
      )}
      {hasFailed && (
        <View style={styles.failure}>
          <Text role="alert" variant="label" style={styles.failureText}>
            {t('files.preview.photoFailed')}
          </Text>
          <Button
            label={t('common.retry')}
            variant="secondary"
            isCompact
            onPress={() => setFailedRequestKey(undefined)}
          />
        </View>
      )}
      {photo.caption ? (
        <ScrollView
          key={photo.id}
          style={styles.caption}
          contentContainerStyle={styles.captionContent}
        >
          <Text style={styles.captionText}>{photo.caption}</Text>
        </ScrollView>
      ) : null}
    </View>
  );
}

const overlay = {
  position: 'absolute',
  backgroundColor: overlayColors.scrim,
} as const;

const styles = StyleSheet.create({
  viewer: { flex: 1, backgroundColor: overlayColors.background },
  spinner: {
    ...overlay,
    top: spacing.md,
    right: spacing.md,
    padding: spacing.sm,
    borderRadius: radii.full,
  },
  failure: {
    ...overlay,
    top: 0,
    width: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.md,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.sm,
  },
  failureText: { flex: 1, color: overlayColors.text },
  caption: { ...overlay, bottom: 0, width: '100%', maxHeight: '35%' },
  captionContent: {
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.md,
  },
  captionText: { color: overlayColors.text },
});
