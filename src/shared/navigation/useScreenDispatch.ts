import { useNavigation, type NavigationAction } from '@react-navigation/native';
import { useCallback } from 'react';

/**
 * Returns a `dispatch` whose back and replace actions remove the calling screen, or nothing if it has already closed.
 * Use it after an `await`: the default removes the focused screen, which a tapped notification may have changed.
 */
export function useScreenDispatch(): (action: NavigationAction) => void {
  const navigation = useNavigation();
  return useCallback(
    // The stack router honours an action's `source` only if `target` is the stack's key.
    action =>
      navigation.dispatch({ ...action, target: navigation.getState()?.key }),
    [navigation],
  );
}
