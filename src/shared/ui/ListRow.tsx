import type { ReactElement, ReactNode } from 'react';
import { View, type PressableProps } from 'react-native';
import { createStylesHook, spacing, type ColorName } from '../theme';
import { Icon } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface Props {
  title: string;
  titleColor?: ColorName;
  subtitle?: string;
  subtitleColor?: ColorName;
  /** Removes the line limits, for text that no other screen shows. */
  showsFullText?: boolean;
  /** A long press copies the title. It needs a row that is not pressable. */
  isSelectable?: boolean;
  leading?: ReactNode;
  trailing?: ReactNode;
  /** Defaults to true for a pressable row. */
  showsChevron?: boolean;
  onPress?(): void;
  onLongPress?(): void;
  accessibility?: Pick<
    PressableProps,
    'role' | 'aria-checked' | 'accessibilityActions' | 'onAccessibilityAction'
  >;
}

/** A flat row for lists and cards. */
export function ListRow({
  title,
  titleColor,
  subtitle,
  subtitleColor = 'textMuted',
  showsFullText,
  isSelectable,
  leading,
  trailing,
  onPress,
  onLongPress,
  accessibility,
  showsChevron = onPress !== undefined,
}: Props): ReactElement {
  const styles = useStyles();
  const content = (
    <>
      {leading}
      <View style={styles.texts}>
        <Text
          variant="rowTitle"
          color={titleColor}
          selectable={isSelectable}
          numberOfLines={showsFullText ? undefined : 2}
        >
          {title}
        </Text>
        {subtitle ? (
          <Text
            variant="secondary"
            color={subtitleColor}
            numberOfLines={showsFullText ? undefined : 3}
          >
            {subtitle}
          </Text>
        ) : null}
      </View>
      {trailing}
      {showsChevron && <Icon name="chevronRight" size={20} color="textMuted" />}
    </>
  );
  return onPress ? (
    <Touchable
      {...accessibility}
      feedback="highlight"
      onPress={() => onPress()}
      onLongPress={onLongPress}
      style={styles.row}
    >
      {content}
    </Touchable>
  ) : (
    <View style={styles.row}>{content}</View>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  row: {
    minHeight: 48,
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.md,
    paddingHorizontal: spacing.lg,
    paddingVertical: 10,
    backgroundColor: colors.surface,
  },
  texts: { flex: 1 },
}));
