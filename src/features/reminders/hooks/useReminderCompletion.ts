import { useTranslation } from 'react-i18next';
import { getErrorMessage, type Schemas } from '../../../shared/api';
import { useToast } from '../../../shared/ui';
import { usePendingToggles, useToggleReminder } from '../api/reminders';

type Reminder = Schemas['Reminder'];

interface ReminderCompletion {
  /** The state to show: the requested one while its request is pending, so a failure rolls back by itself. */
  isShownAsDone(reminder: Reminder): boolean;
  /** Resolves to whether the server applied the change. */
  toggleReminder(reminder: Reminder): Promise<boolean>;
}

/** Completes or reopens reminders, and reports the result in a toast that offers Undo. */
export function useReminderCompletion(): ReminderCompletion {
  const { t } = useTranslation();
  const showToast = useToast();
  const { mutateAsync } = useToggleReminder();
  const pendingReminders = usePendingToggles();

  async function toggleReminder(
    reminder: Reminder,
    offersUndo = true,
  ): Promise<boolean> {
    try {
      const result = await mutateAsync(reminder);
      const undo = {
        label: t('common.undo'),
        onPress: () => toggleReminder(result, false),
      };
      showToast(
        t(result.done ? 'reminders.completed' : 'reminders.reopened'),
        offersUndo ? undo : undefined,
      );
      return true;
    } catch (error) {
      showToast(getErrorMessage(t, error));
      return false;
    }
  }

  return {
    isShownAsDone({ id, done }) {
      const pendingReminder = pendingReminders.find(item => item.id === id);
      return pendingReminder ? !pendingReminder.done : done;
    },
    toggleReminder,
  };
}
