import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useDevice } from '../../../shared/device';
import { createStylesHook, spacing } from '../../../shared/theme';
import { Icon, Text } from '../../../shared/ui';
import { useImageRetry } from '../../../shared/ui/useImageRetry';
import type { PlanSource } from '../planSource';

interface Props {
  image: PlanSource['image'];
  isFullResolution?: boolean;
}

/** Covers its parent. A failed request is repeated. */
export function PlanImage({ image, isFullResolution }: Props): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const { ImageView } = useDevice();
  const { hasFailed, onError } = useImageRetry(image.uri);
  const [loadedUri, setLoadedUri] = useState<string>();
  return (
    <View style={[StyleSheet.absoluteFill, styles.frame]}>
      {loadedUri !== image.uri && (
        <Icon name={hasFailed ? 'imageBroken' : 'plan'} color="textMuted" />
      )}
      {hasFailed ? (
        <Text variant="secondary" color="textMuted" isCentered>
          {t('plans.imageFailed')}
        </Text>
      ) : (
        <ImageView
          {...image}
          contentFit="cover"
          isFullResolution={isFullResolution}
          onLoad={() => setLoadedUri(image.uri)}
          onError={onError}
          style={StyleSheet.absoluteFill}
        />
      )}
    </View>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  frame: {
    alignItems: 'center',
    justifyContent: 'center',
    gap: spacing.xs,
    backgroundColor: colors.surface,
  },
}));
