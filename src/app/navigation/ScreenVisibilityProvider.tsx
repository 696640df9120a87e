import { useIsFocused, useNavigation } from '@react-navigation/native';
import type { ReactElement, ReactNode } from 'react';
import { ScreenVisibilityContext } from '../../shared/api';
import { IsScreenFocusedContext } from '../../shared/ui/IsScreenFocusedContext';

/** Keeps a hidden screen from refetching after live events, and from loading thumbnails. */
export function ScreenVisibilityProvider({
  children,
}: {
  children: ReactNode;
}): ReactElement {
  const { isFocused } = useNavigation();
  return (
    <ScreenVisibilityContext value={isFocused}>
      <IsScreenFocusedContext value={useIsFocused()}>
        {children}
      </IsScreenFocusedContext>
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
