import type { ReactElement, ReactNode } from 'react';
import { Pressable, StyleSheet, Switch } from 'react-native';
import { overlayColors, useTheme } from '../theme';
import { ListRow } from './ListRow';

interface Props {
  title: string;
  subtitle?: string;
  leading?: ReactNode;
  value: boolean;
  onValueChange(value: boolean): void;
  isDisabled?: boolean;
}

export function SwitchRow({
  value,
  onValueChange,
  isDisabled,
  ...rowProps
}: Props): ReactElement {
  const { colors } = useTheme();
  return (
    <ListRow
      {...rowProps}
      showsFullText
      trailing={
        <>
          {/* The switch is less than 44 points high, so the whole row toggles it. */}
          <Pressable
            accessible={false}
            aria-hidden
            tabIndex={-1}
            disabled={isDisabled}
            onPress={() => onValueChange(!value)}
            style={StyleSheet.absoluteFill}
          />
          <Switch
            aria-label={rowProps.title}
            value={value}
            onValueChange={onValueChange}
            disabled={isDisabled}
            thumbColor={overlayColors.text}
            trackColor={{ false: colors.border, true: colors.accent }}
            ios_backgroundColor={colors.border}
          />
        </>
      }
    />
  );
}
