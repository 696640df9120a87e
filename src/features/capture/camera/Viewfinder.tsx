import {
  useEffect,
  useState,
  type ReactElement,
  type ReactNode,
  type Ref,
} from 'react';
import { useTranslation } from 'react-i18next';
import { Animated, StyleSheet, useWindowDimensions, View } from 'react-native';
import {
  Gesture,
  GestureDetector,
  GestureHandlerRootView,
} from 'react-native-gesture-handler';
import { useDevice } from '../../../shared/device';
import type {
  CameraCapabilities,
  CameraHandle,
} from '../../../shared/device/capture';
import { overlayColors, spacing } from '../../../shared/theme';
import { EmptyState, ScrollContent } from '../../../shared/ui';
import { ZoomButtons } from './ZoomButtons';

// Digital zoom beyond this factor shows no more detail.
const MAX_ZOOM = 10;
const PHOTO_ASPECT_RATIO = 3 / 4;
const BLINK_DURATION_MS = 200;

/** Darkens the viewfinder for a moment when it mounts. */
function ShutterBlink(): ReactElement {
  const [opacity] = useState(() => new Animated.Value(0.8));
  useEffect(() => {
    const animation = Animated.timing(opacity, {
      toValue: 0,
      duration: BLINK_DURATION_MS,
      useNativeDriver: true,
    });
    animation.start();
    return animation.stop;
  }, [opacity]);
  return (
    <Animated.View
      style={[StyleSheet.absoluteFill, styles.blink, { opacity }]}
    />
  );
}

interface Props {
  cameraRef: Ref<CameraHandle>;
  isActive: boolean;
  /** Undefined until the camera has started. */
  capabilities: CameraCapabilities | undefined;
  /** Each increment blinks the viewfinder. */
  shutterPressCount: number;
  onReady(capabilities: CameraCapabilities): void;
  /** Drawn over the top of the image. */
  children: ReactNode;
}

export function Viewfinder({
  cameraRef,
  isActive,
  capabilities,
  shutterPressCount,
  onReady,
  children,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { CameraView } = useDevice();
  const maxHeight = useWindowDimensions().width / PHOTO_ASPECT_RATIO;
  const [zoom, setZoom] = useState(1);
  const [hasError, setHasError] = useState(false);
  const { minZoom = 1, maxZoom = 1 } = capabilities ?? {};
  const pinch = Gesture.Pinch()
    .withTestId('cameraPinch')
    .runOnJS(true)
    .onChange(({ scaleChange }) =>
      setZoom(current =>
        Math.max(minZoom, Math.min(current * scaleChange, maxZoom, MAX_ZOOM)),
      ),
    );

  // After the start, an error concerns one operation, and a shot that fails is reported by itself.
  if (hasError && !capabilities) {
    return (
      <ScrollContent>
        <EmptyState
          icon="cameraOff"
          title={t('capture.camera.unavailable.title')}
          message={t('capture.camera.unavailable.message')}
          actions={[
            {
              label: t('common.retry'),
              icon: 'refresh',
              onPress: () => setHasError(false),
            },
          ]}
        />
      </ScrollContent>
    );
  }
  return (
    <GestureHandlerRootView style={styles.container}>
      <GestureDetector gesture={pinch}>
        <View style={[styles.viewfinder, { maxHeight }]}>
          <CameraView
            ref={cameraRef}
            isActive={isActive}
            zoom={zoom}
            style={StyleSheet.absoluteFill}
            onReady={onReady}
            onError={() => setHasError(true)}
          />
          {shutterPressCount > 0 && <ShutterBlink key={shutterPressCount} />}
          <View style={styles.notices}>{children}</View>
          {capabilities && (
            <ZoomButtons
              zoom={zoom}
              capabilities={capabilities}
              onZoom={setZoom}
            />
          )}
        </View>
      </GestureDetector>
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create({
  container: { flex: 1, justifyContent: 'center' },
  viewfinder: {
    flex: 1,
    justifyContent: 'space-between',
    padding: spacing.md,
  },
  blink: { backgroundColor: overlayColors.background, pointerEvents: 'none' },
  notices: { gap: spacing.sm, pointerEvents: 'box-none' },
});
