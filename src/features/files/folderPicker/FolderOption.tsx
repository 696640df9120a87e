import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { createStylesHook, spacing } from '../../../shared/theme';
import { Icon, Text, Touchable } from '../../../shared/ui';

// Deeper folders share this indentation, which leaves room for their names.
const MAX_INDENTED_DEPTH = 5;

interface Props {
  name: string;
  hint?: string;
  depth: number;
  isSelected: boolean;
  onPress(): void;
  /** A button beside the option. */
  action?: ReactNode;
}

export function FolderOption({
  name,
  hint,
  depth,
  isSelected,
  onPress,
  action,
}: Props): ReactElement {
  const styles = useStyles();
  const indentation = Math.min(depth, MAX_INDENTED_DEPTH) * spacing.xl;
  return (
    <View style={[styles.row, isSelected && styles.selectedRow]}>
      <Touchable
        role="radio"
        aria-checked={isSelected}
        feedback="highlight"
        onPress={() => onPress()}
        style={[styles.option, { paddingLeft: spacing.lg + indentation }]}
      >
        <Icon name={depth === 0 ? 'folderFilled' : 'folder'} color="accent" />
        <View style={styles.texts}>
          <Text variant={depth === 0 ? 'rowTitle' : 'body'}>{name}</Text>
          {hint ? (
            <Text variant="secondary" color="textMuted">
              {hint}
            </Text>
          ) : null}
        </View>
        {isSelected && <Icon name="check" color="accent" />}
      </Touchable>
      {action}
    </View>
  );
}

const useStyles = createStylesHook(({ colors, tints }) => ({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingRight: spacing.xs,
    backgroundColor: colors.surface,
    borderBottomWidth: 1,
    borderBottomColor: colors.border,
  },
  selectedRow: { backgroundColor: tints.accent },
  option: {
    flex: 1,
    minHeight: 52,
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.md,
    paddingRight: spacing.md,
    paddingVertical: spacing.sm,
  },
  texts: { flex: 1 },
}));
