import {
  useEffect,
  useEffectEvent,
  useState,
  type ReactElement,
  type ReactNode,
} from 'react';
import { useBeforeUnload, useBlocker } from 'react-router';
import { createRequiredContext } from '../../../src/shared/createRequiredContext';

export interface LeaveGuard {
  hasChanges(): boolean;
  /** Asks the user, and resolves to whether the changes may be lost. */
  confirmLeave(): Promise<boolean>;
}

const [LeaveGuardsContext, useLeaveGuards] =
  createRequiredContext<Set<LeaveGuard>>('LeaveGuardsContext');

/** Consults `guard` before the path changes or the tab closes. */
export function useLeaveGuard(guard: LeaveGuard): void {
  const guards = useLeaveGuards();
  useEffect(() => {
    guards.add(guard);
    return () => {
      guards.delete(guard);
    };
  }, [guard, guards]);
}

/** The router supports one blocker, so the open forms share this one. */
export function UnsavedChangesProvider({
  children,
}: {
  children: ReactNode;
}): ReactElement {
  const [guards] = useState(() => new Set<LeaveGuard>());
  const findChangedGuard = (): LeaveGuard | undefined =>
    [...guards].find(guard => guard.hasChanges());
  const blocker = useBlocker(
    ({ currentLocation, nextLocation }) =>
      currentLocation.pathname !== nextLocation.pathname &&
      findChangedGuard() !== undefined,
  );
  useBeforeUnload(event => findChangedGuard() && event.preventDefault());

  const resolveBlocker = useEffectEvent(async () => {
    const mayLeave = (await findChangedGuard()?.confirmLeave()) ?? true;
    (mayLeave ? blocker.proceed : blocker.reset)?.();
  });
  useEffect(() => {
    if (blocker.state === 'blocked') {
      void resolveBlocker();
    }
  }, [blocker.state]);

  return <LeaveGuardsContext value={guards}>{children}</LeaveGuardsContext>;
}
