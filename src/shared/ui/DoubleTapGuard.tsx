import {
  createContext,
  useContext,
  type ReactElement,
  type ReactNode,
} from 'react';
import { StyleSheet, View } from 'react-native';
import { useExpiringState } from '../useExpiringState';

const DOUBLE_TAP_INTERVAL_MS = 400;
const DOUBLE_TAP_RADIUS = 32;

interface Tap {
  pageX: number;
  pageY: number;
}

/** The last tap on a control, until `DOUBLE_TAP_INTERVAL_MS` have passed. */
export const RecentTapContext = createContext<Tap | undefined>(undefined);
export const RecordTapContext = createContext<(tap: Tap) => void>(() => {});

/**
 * An invisible view that absorbs the second tap of a double tap, which would otherwise reach whatever the first one
 * revealed: another screen, a dialog or the next row. A modal has its own window, and so needs its own guard.
 */
export function DoubleTapGuard(): ReactElement | null {
  const tap = useContext(RecentTapContext);
  return tap ? (
    <View
      collapsable={false}
      style={[styles.guard, { left: tap.pageX, top: tap.pageY }]}
    />
  ) : null;
}

export function DoubleTapProvider({
  children,
}: {
  children: ReactNode;
}): ReactElement {
  const [recentTap, setRecentTap] = useExpiringState<Tap>(
    () => DOUBLE_TAP_INTERVAL_MS,
  );
  return (
    <RecordTapContext value={setRecentTap}>
      <RecentTapContext value={recentTap}>
        {children}
        <DoubleTapGuard />
      </RecentTapContext>
    </RecordTapContext>
  );
}

const styles = StyleSheet.create({
  guard: {
    position: 'absolute',
    width: 2 * DOUBLE_TAP_RADIUS,
    height: 2 * DOUBLE_TAP_RADIUS,
    marginLeft: -DOUBLE_TAP_RADIUS,
    marginTop: -DOUBLE_TAP_RADIUS,
  },
});
