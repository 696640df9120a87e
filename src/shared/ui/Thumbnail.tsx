import { useContext, useState, type ReactElement } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';
import { useApi } from '../api';
import { useDevice } from '../device';
import { PolylineOverlay } from '../drawing/PolylineOverlay';
import type { Polyline } from '../drawing/polylines';
import { useForegroundLoad } from '../foregroundLoads';
import { createStylesHook, radii } from '../theme';
import { Icon, type IconName } from './Icon';
import { IsScreenFocusedContext } from './IsScreenFocusedContext';
import { useImageRetry } from './useImageRetry';

// A width that scales with the image would be under one pixel.
const MARKUP_STROKE_WIDTH = 1.5;

interface Props {
  /** A photo on the server. */
  fileId?: string;
  /** Images are cached by URL, so without it a replaced photo can keep its earlier image. */
  contentVersion?: number;
  isInTrash?: boolean;
  /** An image on the phone. */
  localUri?: string;
  markup?: Polyline[];
  /** The side of the square. Without it, `style` must give the size. */
  size?: number;
  /** Shown when there is no image, or when it fails to load. */
  fallbackIcon?: IconName;
  style?: StyleProp<ViewStyle>;
}

export function Thumbnail({
  fileId,
  contentVersion,
  isInTrash,
  localUri,
  markup,
  size,
  fallbackIcon = 'image',
  style,
}: Props): ReactElement {
  const styles = useStyles();
  const api = useApi();
  const { ImageView } = useDevice();
  const path = isInTrash ? '/trash/{id}/thumbnail' : '/files/{id}/thumbnail';
  const uri = fileId ? api.getUrl(path, fileId, { contentVersion }) : localUri;
  const { hasFailed, onError } = useImageRetry(uri);
  const [loadedImage, setLoadedImage] = useState<{
    uri: string;
    aspectRatio: number;
  }>();
  const hasImage = uri !== undefined && !hasFailed;
  const isLoaded = hasImage && loadedImage?.uri === uri;
  // Unmounting cancels the download, which would delay the images of the screen in front.
  const isScreenFocused = useContext(IsScreenFocusedContext);
  const isLoading = hasImage && !isLoaded && isScreenFocused;
  useForegroundLoad(isLoading);
  return (
    <View
      aria-hidden
      style={[styles.frame, { width: size, height: size }, style]}
    >
      {(isLoaded || isLoading) && (
        <ImageView
          uri={uri}
          headers={fileId ? api.getAuthorizationHeaders() : undefined}
          contentFit="cover"
          onLoad={({ width, height }) =>
            setLoadedImage({ uri, aspectRatio: width / height })
          }
          onError={onError}
          style={StyleSheet.absoluteFill}
        />
      )}
      {!hasImage && <Icon name={fallbackIcon} color="textMuted" />}
      {isLoaded && markup && (
        <PolylineOverlay
          polylines={markup}
          aspectRatio={loadedImage.aspectRatio}
          contentFit="cover"
          fixedStrokeWidth={MARKUP_STROKE_WIDTH}
        />
      )}
    </View>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  frame: {
    overflow: 'hidden',
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: colors.surfaceAlt,
    borderRadius: radii.md,
    borderCurve: 'continuous',
  },
}));
