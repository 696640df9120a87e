import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import {
  GestureDetector,
  GestureHandlerRootView,
} from 'react-native-gesture-handler';
import { useTheme } from '../theme';
import {
  createPolyline,
  limitPointCount,
  MAX_POLYLINE_COUNT,
} from './polylineLimits';
import { PolylineOverlay } from './PolylineOverlay';
import { SIGNATURE_ASPECT_RATIO, type Polyline } from './polylines';
import { useStrokeGesture } from './useStrokeGesture';

interface Props {
  value: Polyline[];
  onChange(value: Polyline[]): void;
}

/** The part of SignaturePad that needs the gesture library. It fills the pad's box. */
export function SignatureCanvas({ value, onChange }: Props): ReactElement {
  const { t } = useTranslation();
  const { colors } = useTheme();
  const [size, setSize] = useState({ width: 1, height: 1 });
  const { gesture, activePoints } = useStrokeGesture({
    isEnabled: value.length < MAX_POLYLINE_COUNT,
    minDistance: 0,
    toRelativePoint: ({ x, y }) => ({ x: x / size.width, y: y / size.height }),
    onStrokeEnd: points =>
      onChange(limitPointCount([...value, createPolyline(points)])),
  });
  const overlayProps = {
    aspectRatio: SIGNATURE_ASPECT_RATIO,
    defaultColor: colors.text,
    fixedStrokeWidth: 2.5,
  };
  return (
    <GestureHandlerRootView>
      <GestureDetector gesture={gesture}>
        <View
          accessible
          role="img"
          aria-label={t('markup.signature.area')}
          style={styles.canvas}
          onLayout={({ nativeEvent }) => setSize(nativeEvent.layout)}
        >
          <PolylineOverlay {...overlayProps} polylines={value} />
          {activePoints && (
            <PolylineOverlay
              {...overlayProps}
              polylines={[createPolyline(activePoints)]}
            />
          )}
        </View>
      </GestureDetector>
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create({ canvas: { flex: 1 } });
