import {
  useCallback,
  useEffect,
  useState,
  type Dispatch,
  type ReactElement,
  type ReactNode,
  type SetStateAction,
} from 'react';
import { AccessibilityInfo, Animated } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { createRequiredContext } from '../createRequiredContext';
import { createStylesHook, radii, spacing, TAB_BAR_HEIGHT } from '../theme';
import { useExpiringState } from '../useExpiringState';
import { FLOATING_BUTTON_CLEARANCE } from './FloatingButton';
import { Text } from './Text';
import { TextButton } from './TextButton';

const TOAST_DURATION_MS = 4000;
const ACTION_TOAST_DURATION_MS = 8000;
// Keeps the toast above the highest control: a floating button over the tab bar.
const BOTTOM_OFFSET = TAB_BAR_HEIGHT + FLOATING_BUTTON_CLEARANCE;

interface ToastAction {
  label: string;
  onPress(): void;
}

interface ToastContent {
  message: string;
  action?: ToastAction;
}

/** `useToast` returns a function that shows a short message for a few seconds, optionally with one action. */
const [ToastContext, useToast] =
  createRequiredContext<(message: string, action?: ToastAction) => void>(
    'ToastContext',
  );

export { useToast };

const [TopPositionContext, useTopPositionCounter] =
  createRequiredContext<Dispatch<SetStateAction<number>>>('TopPositionContext');

/** Moves toasts to the top while `isEnabled`, for a screen whose buttons are at a toast's usual position. */
export function useToastAtTop(isEnabled: boolean): void {
  const setRequestCount = useTopPositionCounter();
  useEffect(() => {
    if (isEnabled) {
      setRequestCount(count => count + 1);
      return () => setRequestCount(count => count - 1);
    }
  }, [isEnabled, setRequestCount]);
}

function Toast({
  message,
  action,
  isAtTop,
  onDismiss,
}: ToastContent & { isAtTop: boolean; onDismiss(): void }): ReactElement {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const [translateY] = useState(() => new Animated.Value(spacing.lg));
  useEffect(() => {
    const animation = Animated.spring(translateY, {
      toValue: 0,
      useNativeDriver: true,
    });
    animation.start();
    return animation.stop;
  }, [translateY]);
  return (
    <Animated.View
      style={[
        styles.toast,
        !action && styles.passiveToast,
        isAtTop
          ? { top: insets.top + spacing.sm }
          : { bottom: insets.bottom + BOTTOM_OFFSET },
        { transform: [{ translateY }] },
      ]}
    >
      <Text
        variant={action ? 'body' : 'rowTitle'}
        color="background"
        isCentered={!action}
        style={styles.message}
      >
        {message}
      </Text>
      {action && (
        <TextButton
          label={action.label}
          color="background"
          onPress={() => {
            onDismiss();
            action.onPress();
          }}
        />
      )}
    </Animated.View>
  );
}

export function ToastProvider({
  children,
}: {
  children: ReactNode;
}): ReactElement {
  // An object, so that repeating a message restarts the timer.
  const [toast, setToast] = useExpiringState<ToastContent>(({ action }) =>
    action ? ACTION_TOAST_DURATION_MS : TOAST_DURATION_MS,
  );
  const [topRequestCount, setTopRequestCount] = useState(0);
  const showToast = useCallback(
    (message: string, action?: ToastAction) => {
      AccessibilityInfo.announceForAccessibility(message);
      setToast({ message, action });
    },
    [setToast],
  );
  return (
    <ToastContext value={showToast}>
      <TopPositionContext value={setTopRequestCount}>
        {children}
      </TopPositionContext>
      {toast && (
        <Toast
          {...toast}
          isAtTop={topRequestCount > 0}
          onDismiss={() => setToast(undefined)}
        />
      )}
    </ToastContext>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  toast: {
    position: 'absolute',
    left: spacing.lg,
    right: spacing.lg,
    flexDirection: 'row',
    alignItems: 'center',
    backgroundColor: colors.text,
    borderRadius: radii.md,
  },
  passiveToast: { pointerEvents: 'none' },
  message: { flex: 1, padding: spacing.md },
}));
