import { useIsFocused } from '@react-navigation/native';
import type { ReactElement, ReactNode } from 'react';
import { StatusBar } from 'react-native';
import { createTheme, ThemeContext } from '../theme';

const DARK_THEME = createTheme('dark', 'graphite');

/** Makes a screen black in both appearances, so that nothing competes with its image. */
export function DarkThemeScope({
  children,
}: {
  children: ReactNode;
}): ReactElement {
  const isFocused = useIsFocused();
  return (
    <ThemeContext value={DARK_THEME}>
      {isFocused && <StatusBar barStyle="light-content" />}
      {children}
    </ThemeContext>
  );
}
