import type { ReactElement } from 'react';
import { createStylesHook, FLOATING_SHADOW, radii, spacing } from '../theme';
import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';
import { useBottomInset } from './useBottomInset';

const BUTTON_SIZE = 56;

/** The space that a list leaves after its last row, so that the row scrolls clear of the button. */
export const FLOATING_BUTTON_CLEARANCE = BUTTON_SIZE + 2 * spacing.lg;

interface Props {
  icon: IconName;
  label: string;
  isIconOnly?: boolean;
  onPress(): void;
}

export function FloatingButton({
  icon,
  label,
  isIconOnly,
  onPress,
}: Props): ReactElement {
  const styles = useStyles();
  const bottomInset = useBottomInset();
  return (
    <Touchable
      aria-label={label}
      onPress={() => onPress()}
      style={[
        styles.button,
        !isIconOnly && styles.labelledButton,
        { bottom: bottomInset + spacing.lg },
      ]}
    >
      <Icon name={icon} color="onAccent" />
      {!isIconOnly && (
        <Text
          variant="rowTitle"
          color="onAccent"
          maxFontSizeMultiplier={1.3}
          style={styles.label}
        >
          {label}
        </Text>
      )}
    </Touchable>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  button: {
    position: 'absolute',
    right: spacing.lg,
    minWidth: BUTTON_SIZE,
    height: BUTTON_SIZE,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: spacing.sm,
    backgroundColor: colors.accent,
    borderRadius: radii.full,
    boxShadow: FLOATING_SHADOW,
  },
  labelledButton: { paddingLeft: spacing.lg, paddingRight: 20 },
  label: { fontWeight: '700' },
}));
