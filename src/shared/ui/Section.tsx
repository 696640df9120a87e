import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';
import { MIN_TOUCH_SIZE, spacing, typography } from '../theme';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface Props {
  title: string;
  action?: { label: string; onPress(): void };
  children?: ReactNode;
  style?: StyleProp<ViewStyle>;
}

/** An uppercase label with an optional action, above its content. */
export function Section({
  title,
  action,
  children,
  style,
}: Props): ReactElement {
  return (
    <View style={[styles.section, style]}>
      <View style={styles.heading}>
        <Text
          role="heading"
          variant="section"
          color="textMuted"
          style={styles.title}
        >
          {title}
        </Text>
        {action && (
          <Touchable onPress={() => action.onPress()} hitSlop={ACTION_HIT_SLOP}>
            <Text variant="label" color="accent">
              {action.label}
            </Text>
          </Touchable>
        )}
      </View>
      {children}
    </View>
  );
}

// The content below would take the touches that overlap it, so the target grows upwards.
const ACTION_HIT_SLOP = {
  top: MIN_TOUCH_SIZE - typography.label.lineHeight - spacing.sm,
  bottom: spacing.sm,
  left: spacing.md,
  right: spacing.md,
};

const styles = StyleSheet.create({
  section: { gap: spacing.sm },
  heading: { flexDirection: 'row', alignItems: 'center', gap: spacing.md },
  title: { flex: 1 },
});
