import type { ReactElement } from 'react';
import { View } from 'react-native';
import { createStylesHook, radii } from '../../../shared/theme';
import type { PlanPoint, PlanSource } from '../planSource';
import { getPinBoxStyle, PinMarker, type PinAppearance } from './PinMarker';
import { PlanImage } from './PlanImage';

const FRAME_ASPECT_RATIO = 2.4;
const PIN_ZOOM = 2;
// A marker extends upwards from its point, which is therefore below the middle.
const PIN_ANCHOR = { x: 0.5, y: 0.6 };

interface Props {
  plan: PlanSource;
  pin?: PlanPoint & PinAppearance;
}

/** The part of a plan around `pin`, or its middle at full width. */
export function PlanExcerpt({ plan, pin }: Props): ReactElement {
  const styles = useStyles();
  // All lengths are fractions of the frame's sides.
  const width = pin ? PIN_ZOOM : 1;
  const height = (width * FRAME_ASPECT_RATIO) / plan.aspectRatio;
  const left = pin ? PIN_ANCHOR.x - pin.x * width : 0;
  const top = pin ? PIN_ANCHOR.y - pin.y * height : (1 - height) / 2;
  return (
    <View aria-hidden style={styles.frame}>
      <View
        style={[
          styles.plan,
          {
            left: `${left * 100}%`,
            top: `${top * 100}%`,
            width: `${width * 100}%`,
            height: `${height * 100}%`,
          },
        ]}
      >
        <PlanImage image={plan.image} />
        {pin && (
          <View style={getPinBoxStyle(pin)}>
            <PinMarker number={pin.number} state={pin.state} />
          </View>
        )}
      </View>
    </View>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  frame: {
    aspectRatio: FRAME_ASPECT_RATIO,
    overflow: 'hidden',
    backgroundColor: colors.surfaceAlt,
    borderWidth: 1,
    borderColor: colors.border,
    borderRadius: radii.lg,
    borderCurve: 'continuous',
  },
  plan: { position: 'absolute' },
}));
