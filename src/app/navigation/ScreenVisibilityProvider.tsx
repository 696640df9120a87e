import { useNavigation } from '@react-navigation/native';
import type { ReactElement, ReactNode } from 'react';
import { ScreenVisibilityContext } from '../../shared/api';

/** Lets live events skip the queries of a screen while it is hidden. */
export function ScreenVisibilityProvider({
  children,
}: {
  children: ReactNode;
}): ReactElement {
  const { isFocused } = useNavigation();
  return (
    <ScreenVisibilityContext value={isFocused}>
      {children}
    </ScreenVisibilityContext>
  );
}

export function renderScreenLayout({
  children,
}: {
  children: ReactElement;
}): ReactElement {
  return <ScreenVisibilityProvider>{children}</ScreenVisibilityProvider>;
}
