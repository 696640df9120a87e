import type { ReactElement } from 'react';
import { createStylesHook, radii, spacing } from '../theme';
import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface Props {
  icon: IconName;
  label: string;
  /** The visible text, if `label` does not fit. It must be a part of `label`. */
  shortLabel?: string;
  description?: string;
  onPress(): void;
  isDisabled?: boolean;
}

/** One of several equally wide buttons in a row. */
export function ActionTile({
  icon,
  label,
  shortLabel = label,
  description,
  onPress,
  isDisabled,
}: Props): ReactElement {
  const styles = useStyles();
  return (
    <Touchable
      aria-label={label}
      accessibilityHint={description}
      feedback="highlight"
      disabled={isDisabled}
      onPress={() => onPress()}
      style={[styles.tile, description !== undefined && styles.tallTile]}
    >
      <Icon name={icon} color="accent" size={description ? 28 : 24} />
      <Text
        variant={description ? 'rowTitle' : 'label'}
        isCentered
        numberOfLines={1}
        adjustsFontSizeToFit
        style={!description && styles.smallLabel}
      >
        {shortLabel}
      </Text>
      {description ? (
        <Text variant="secondary" color="textMuted" isCentered>
          {description}
        </Text>
      ) : null}
    </Touchable>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  tile: {
    flex: 1,
    alignItems: 'center',
    gap: 2,
    paddingHorizontal: 2,
    paddingVertical: 11,
    backgroundColor: colors.surface,
    borderWidth: 1,
    borderColor: colors.border,
    borderRadius: radii.lg,
    borderCurve: 'continuous',
  },
  smallLabel: { fontSize: 12 },
  tallTile: { paddingVertical: spacing.lg },
}));
