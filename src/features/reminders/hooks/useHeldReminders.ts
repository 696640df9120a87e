import type { Schemas } from '../../../shared/api';
import { useExpiringState } from '../../../shared/useExpiringState';

type Reminder = Schemas['Reminder'];

const HOLD_DURATION_MS = 1000;

interface HeldReminders {
  reminders: Reminder[] | undefined;
  /** Keeps every row in its position for a moment, and shows `reminder` as toggled. */
  holdRows(reminder: Reminder): void;
  releaseRows(): void;
}

/** Delays the removal of a toggled row, so that the user sees the result and no row moves under a finger. */
export function useHeldReminders(
  currentReminders: Reminder[] | undefined,
): HeldReminders {
  const [heldReminders, setHeldReminders] = useExpiringState<Reminder[]>(
    () => HOLD_DURATION_MS,
  );
  const reminders = heldReminders ?? currentReminders;
  return {
    reminders,
    holdRows: ({ id, done }) =>
      setHeldReminders(
        reminders?.map(item =>
          item.id === id ? { ...item, done: !done } : item,
        ),
      ),
    releaseRows: () => setHeldReminders(undefined),
  };
}
