import type { ReactElement } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';
import { useApi } from '../api';
import { useDevice } from '../device';
import { createStylesHook, radii } from '../theme';
import { Icon, type IconName } from './Icon';
import { useImageRetry } from './useImageRetry';

interface Props {
  /** A photo on the server. */
  fileId?: string;
  /** Images are cached by URL, so without it a replaced photo can keep its earlier image. */
  contentVersion?: number;
  isInTrash?: boolean;
  /** An image on the phone. */
  localUri?: string;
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
  return (
    <View
      aria-hidden
      style={[styles.frame, { width: size, height: size }, style]}
    >
      {uri && !hasFailed ? (
        <ImageView
          uri={uri}
          headers={fileId ? api.getAuthorizationHeaders() : undefined}
          contentFit="cover"
          onError={onError}
          style={StyleSheet.absoluteFill}
        />
      ) : (
        <Icon name={fallbackIcon} color="textMuted" />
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
