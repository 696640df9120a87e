import type { ReactElement } from 'react';
import { ActivityIndicator, StyleSheet } from 'react-native';
import { MIN_TOUCH_SIZE, useTheme } from '../../../shared/theme';
import { Icon, Text, Touchable, type SheetAction } from '../../../shared/ui';

const ICON_SIZE = 24;

interface Props extends SheetAction {
  isDisabled: boolean;
  isLoading?: boolean;
}

/** An icon above its label. */
export function ToolbarButton({
  icon,
  label,
  isDestructive,
  isDisabled,
  isLoading,
  onPress,
}: Props): ReactElement {
  const { colors } = useTheme();
  const color = isDestructive ? 'danger' : 'accent';
  return (
    <Touchable
      aria-label={label}
      aria-busy={isLoading}
      disabled={isDisabled}
      onPress={() => onPress()}
      style={styles.button}
    >
      {isLoading ? (
        <ActivityIndicator
          aria-hidden
          color={colors[color]}
          style={styles.spinner}
        />
      ) : (
        <Icon name={icon} size={ICON_SIZE} color={color} />
      )}
      <Text
        variant="badge"
        color={color}
        numberOfLines={1}
        maxFontSizeMultiplier={1.3}
      >
        {label}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: {
    flexGrow: 1,
    flexShrink: 1,
    minWidth: MIN_TOUCH_SIZE,
    minHeight: 48,
    alignItems: 'center',
    justifyContent: 'center',
    gap: 2,
    paddingHorizontal: 2,
  },
  spinner: { height: ICON_SIZE },
});
