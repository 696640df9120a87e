import { useContext, type ReactElement } from 'react';
import {
  Pressable,
  type GestureResponderEvent,
  type PressableProps,
  type StyleProp,
  type ViewStyle,
} from 'react-native';
import { createStylesHook } from '../theme';
import { RecordTapContext } from './DoubleTapGuard';

interface Props extends Omit<PressableProps, 'style'> {
  /** Rows highlight their background. Other controls fade. */
  feedback?: 'fade' | 'highlight';
  /** Counts both taps of a double tap, as a shutter or a stepper must. */
  isRepeatable?: boolean;
  style?: StyleProp<ViewStyle>;
}

/** The base of every control: it has a role, shows its pressed and disabled states, and takes a double tap as one. */
export function Touchable({
  feedback = 'fade',
  isRepeatable,
  onPress,
  style,
  ...pressableProps
}: Props): ReactElement {
  const styles = useStyles();
  const recordTap = useContext(RecordTapContext);

  function handlePress(event: GestureResponderEvent): void {
    // A press by a keyboard or a screen reader has no position.
    const { pageX, pageY } = event?.nativeEvent ?? {};
    if (!isRepeatable && pageX && pageY) {
      recordTap({ pageX, pageY });
    }
    onPress?.(event);
  }

  return (
    <Pressable
      role="button"
      {...pressableProps}
      onPress={handlePress}
      style={({ pressed }) => [
        style,
        pressed && styles[feedback],
        pressableProps.disabled && styles.disabled,
      ]}
    />
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  fade: { opacity: 0.6 },
  highlight: { backgroundColor: colors.surfaceAlt },
  disabled: { opacity: 0.5 },
}));
