import { createContext } from 'react';

/** Unlike React Navigation's `useIsFocused`, it also works outside any screen, where it is true. */
export const IsScreenFocusedContext = createContext(true);
