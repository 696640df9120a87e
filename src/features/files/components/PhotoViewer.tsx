import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { useApi, useIsOnline, type Schemas } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import { PolylineOverlay } from '../../../shared/drawing/PolylineOverlay';
import { useForegroundLoad } from '../../../shared/foregroundLoads';
import { overlayColors, radii, spacing } from '../../../shared/theme';
import { Button, Text } from '../../../shared/ui';
import { getPreviewUrl } from '../api/previews';
import type { AdjacentPhotos } from '../hooks/useAdjacentPhotos';
import { MissingPreview } from './MissingPreview';
import { PhotoCaption } from './PhotoCaption';
import { PhotoPager, type Direction } from './PhotoPager';

interface Props extends AdjacentPhotos {
  photo: Schemas['FileItem'];
  pageIndex: number;
  onSwipe(direction: Direction): void;
}

/** The pager with the photo's renditions, their loading and error states, and the caption. */
export function PhotoViewer(pagerProps: Props): ReactElement {
  const { photo } = pagerProps;
  const { t } = useTranslation();
  const api = useApi();
  const { ImageView } = useDevice();
  const hasPreview = photo.previewType === 'image';
  const uri = getPreviewUrl(api, photo);
  // A failure applies to one photo and connection state, so a reconnection loads again.
  const requestKey = `${uri} ${useIsOnline()}`;
  const [failedRequestKey, setFailedRequestKey] = useState<string>();
  const [loadedImage, setLoadedImage] = useState<{
    uri: string;
    aspectRatio: number;
  }>();
  const [showsCaption, setShowsCaption] = useState(true);
  const toggleCaption = (): void => setShowsCaption(isShown => !isShown);
  const hasFailed = failedRequestKey === requestKey;
  const isLoaded = loadedImage?.uri === uri;
  const isLoading = hasPreview && !isLoaded && !hasFailed;
  useForegroundLoad(isLoading);

  function renderImage(isZoomed: boolean): ReactElement {
    const imageProps = {
      headers: api.getAuthorizationHeaders(),
      contentFit: 'contain',
      isFullResolution: true,
      style: StyleSheet.absoluteFill,
    } as const;
    return (
      <>
        <ImageView
          {...imageProps}
          uri={uri}
          onLoad={({ width, height }) =>
            setLoadedImage({ uri, aspectRatio: width / height })
          }
          onError={() => setFailedRequestKey(requestKey)}
        />
        {/* It is transparent until it has loaded, so a slow link or a failure leaves the smaller image. */}
        {isZoomed && (
          <ImageView {...imageProps} uri={getPreviewUrl(api, photo, 'zoom')} />
        )}
        {isLoaded && photo.markup && (
          <PolylineOverlay
            polylines={photo.markup}
            aspectRatio={loadedImage.aspectRatio}
          />
        )}
      </>
    );
  }

  return (
    <View style={styles.viewer}>
      <PhotoPager
        {...pagerProps}
        aspectRatio={isLoaded ? loadedImage.aspectRatio : undefined}
        onTap={toggleCaption}
        renderImage={isZoomed =>
          hasPreview && !hasFailed && renderImage(isZoomed)
        }
      />
      {!hasPreview && <MissingPreview photo={photo} />}
      {isLoading && (
        <ActivityIndicator
          aria-label={t('common.loading')}
          color={overlayColors.text}
          style={styles.spinner}
        />
      )}
      {hasPreview && hasFailed && (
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
        <PhotoCaption
          key={photo.id}
          caption={photo.caption}
          isExpanded={showsCaption}
          onToggle={toggleCaption}
        />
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
});
