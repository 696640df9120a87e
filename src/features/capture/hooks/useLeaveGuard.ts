import {
  StackActions,
  usePreventRemove,
  type NavigationAction,
} from '@react-navigation/native';
import { useRef, useState } from 'react';
import { useScreenDispatch } from '../../../shared/navigation/useScreenDispatch';

export interface LeaveGuard {
  /** Whether a navigation waits for `leave` or `stay`. */
  isLeaveRequested: boolean;
  /** Dispatches the waiting navigation past the guard. */
  leave(): void;
  /** Replaces the guarded screen with Uploads, also when another screen is on top of it. */
  replaceWithUploads(): void;
  stay(): void;
}

/** Holds back any navigation that would remove the screen while `isEnabled` is true. */
export function useLeaveGuard(isEnabled: boolean): LeaveGuard {
  const dispatch = useScreenDispatch();
  const [blockedAction, setBlockedAction] = useState<NavigationAction>();
  const isReleased = useRef(false);
  usePreventRemove(isEnabled, ({ data }) =>
    isReleased.current ? dispatch(data.action) : setBlockedAction(data.action),
  );

  function dispatchUnguarded(action: NavigationAction | undefined): void {
    isReleased.current = true;
    setBlockedAction(undefined);
    if (action) {
      dispatch(action);
    }
  }

  return {
    isLeaveRequested: blockedAction !== undefined,
    leave: () => dispatchUnguarded(blockedAction),
    replaceWithUploads: () =>
      dispatchUnguarded(StackActions.replace('Uploads')),
    stay: () => setBlockedAction(undefined),
  };
}
