import { memo, type ComponentProps, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import Animated, {
  useAnimatedStyle,
  type SharedValue,
} from 'react-native-reanimated';
import { useDevice } from '../../../shared/device';
import { createStylesHook, MIN_TOUCH_SIZE } from '../../../shared/theme';
import { Touchable } from '../../../shared/ui';
import { ZoomableView } from '../../../shared/ZoomableView';
import type { PlanPoint, PlanSource } from '../planSource';
import {
  getPinBoxStyle,
  PIN_WIDTH,
  PinMarker,
  type PinAppearance,
} from './PinMarker';
import { PlanImage } from './PlanImage';

// Shows a 4096 px image at about one pixel per point.
const MAX_SCALE = 10;
const PIN_HIT_SLOP = (MIN_TOUCH_SIZE - PIN_WIDTH) / 2;

export interface PlanViewPin extends PlanPoint, PinAppearance {
  id: string;
}

interface PinsProps {
  pins: PlanViewPin[];
  selectedPinId?: string;
  /** With a stable identity, a selection renders only the two pins that it changes. */
  onPinPress?(id: string): void;
}

interface PinProps extends PlanViewPin {
  isSelected: boolean;
  scaleStyle: ComponentProps<typeof Animated.View>['style'];
  onPress?(id: string): void;
}

const Pin = memo(function PinView({
  id,
  x,
  y,
  number,
  state,
  isSelected,
  scaleStyle,
  onPress,
}: PinProps): ReactElement {
  const { t } = useTranslation();
  const marker = (
    <PinMarker number={number} state={state} isSelected={isSelected} />
  );
  return (
    <Animated.View
      style={[
        getPinBoxStyle({ x, y }),
        isSelected && pinStyles.selected,
        scaleStyle,
      ]}
    >
      {onPress ? (
        <Touchable
          aria-label={t('plans.pin', {
            number: number ?? '',
            state: t(`observations.state.${state}`),
          })}
          hitSlop={PIN_HIT_SLOP}
          isRepeatable
          onPress={() => onPress(id)}
        >
          {marker}
        </Touchable>
      ) : (
        marker
      )}
    </Animated.View>
  );
});

function Pins({
  pins,
  selectedPinId,
  scale,
  onPinPress,
}: PinsProps & { scale: SharedValue<number> }): ReactElement[] {
  // All pins share one style, so a frame of a pinch computes it once and renders nothing.
  const scaleStyle = useAnimatedStyle(
    () => ({ transform: [{ scale: 1 / scale.get() }] }),
    [scale],
  );
  return pins.map(pin => (
    <Pin
      key={pin.id}
      {...pin}
      isSelected={pin.id === selectedPinId}
      scaleStyle={scaleStyle}
      onPress={onPinPress}
    />
  ));
}

export interface PlanViewProps extends PinsProps {
  plan: PlanSource;
  /** Called for a tap on the plan. */
  onPointPress?(point: PlanPoint): void;
}

/** A zoomable plan whose pins keep their size. Render it through LazyPlanView. */
export function PlanView({
  plan,
  onPointPress,
  ...pinsProps
}: PlanViewProps): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const { ImageView } = useDevice();

  function handleTap({ x, y }: PlanPoint): void {
    if (Math.min(x, y) >= 0 && Math.max(x, y) <= 1) {
      onPointPress?.({ x, y });
    }
  }

  return (
    <View style={styles.viewport}>
      <ZoomableView
        key={plan.id}
        aspectRatio={plan.aspectRatio}
        maxScale={MAX_SCALE}
        onTap={handleTap}
        renderContent={(scale, isZoomed) => (
          <>
            <View
              accessible
              role="img"
              aria-label={t('plans.image', { name: plan.name })}
              style={StyleSheet.absoluteFill}
            >
              <PlanImage image={plan.image} isFullResolution />
              {/* It is transparent until it has loaded, so a slow link or a failure leaves the smaller image. */}
              {isZoomed && plan.zoomImage && (
                <ImageView
                  {...plan.zoomImage}
                  contentFit="contain"
                  isFullResolution
                  style={StyleSheet.absoluteFill}
                />
              )}
            </View>
            <Pins {...pinsProps} scale={scale} />
          </>
        )}
      />
    </View>
  );
}

const pinStyles = StyleSheet.create({ selected: { zIndex: 1 } });

const useStyles = createStylesHook(({ colors }) => ({
  viewport: { flex: 1, backgroundColor: colors.surfaceAlt },
}));
