import type { ReactElement } from 'react';
import { View } from 'react-native';
import { createStylesHook, MIN_TOUCH_SIZE, radii } from '../theme';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface Props {
  label: string;
  isSelected: boolean;
  /** Defaults to an option of a single choice. */
  role?: 'radio' | 'checkbox';
  onPress(): void;
}

/** One option of a choice. Its touch target includes the space between wrapped rows. */
export function Chip({
  label,
  isSelected,
  role = 'radio',
  onPress,
}: Props): ReactElement {
  const styles = useStyles();
  return (
    <Touchable
      role={role}
      aria-checked={isSelected}
      onPress={() => onPress()}
      style={styles.target}
    >
      <View style={[styles.chip, isSelected && styles.selectedChip]}>
        <Text variant="label" color={isSelected ? 'onAccent' : 'text'}>
          {label}
        </Text>
      </View>
    </Touchable>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  target: { minHeight: MIN_TOUCH_SIZE, justifyContent: 'center' },
  chip: {
    minWidth: MIN_TOUCH_SIZE,
    alignItems: 'center',
    paddingHorizontal: 11,
    paddingVertical: 8,
    backgroundColor: colors.surface,
    borderWidth: 1,
    borderColor: colors.border,
    borderRadius: radii.full,
  },
  selectedChip: { backgroundColor: colors.accent, borderColor: colors.accent },
}));
