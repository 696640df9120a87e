import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { radii, spacing, useTheme, type Tone } from '../theme';
import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { useAnnouncement } from './useAnnouncement';

interface Props {
  message: string;
  tone?: Tone;
  icon?: IconName;
}

/** A tinted notice inside a screen. By default it is an error. */
export function InlineMessage({
  message,
  tone = 'danger',
  icon = 'error',
}: Props): ReactElement {
  const { tints } = useTheme();
  const isError = tone === 'danger';
  useAnnouncement(isError ? message : undefined);
  return (
    <View
      accessible
      role={isError ? 'alert' : 'status'}
      aria-live={isError ? undefined : 'polite'}
      style={[styles.container, { backgroundColor: tints[tone] }]}
    >
      <Icon name={icon} size={20} color={tone} />
      <Text variant="label" color={tone} style={styles.message}>
        {message}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  container: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.sm,
    padding: spacing.md,
    borderRadius: radii.md,
    borderCurve: 'continuous',
  },
  message: { flex: 1, minWidth: 0 },
});
