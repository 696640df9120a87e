import type { ReactElement } from 'react';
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
}

export function FolderOption({
  name,
  hint,
  depth,
  isSelected,
  onPress,
}: Props): ReactElement {
  const styles = useStyles();
  const indentation = Math.min(depth, MAX_INDENTED_DEPTH) * spacing.xl;
  return (
    <Touchable
      role="radio"
      aria-checked={isSelected}
      feedback="highlight"
      onPress={() => onPress()}
      style={[styles.row, { paddingLeft: spacing.lg + indentation }]}
    >
      <Icon name={depth === 0 ? 'folderFilled' : 'folder'} color="accent" />
      <View style={styles.texts}>
        <Text variant={depth === 0 ? 'rowTitle' : 'body'} numberOfLines={2}>
          {name}
        </Text>
        {hint ? (
          <Text variant="secondary" color="textMuted">
            {hint}
          </Text>
        ) : null}
      </View>
      {isSelected && <Icon name="check" color="accent" />}
    </Touchable>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  row: {
    minHeight: 52,
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.md,
    paddingRight: spacing.lg,
    paddingVertical: spacing.sm,
    backgroundColor: colors.surface,
    borderBottomWidth: 1,
    borderBottomColor: colors.border,
  },
  texts: { flex: 1 },
}));
