import {
  useMutation,
  useMutationState,
  useQueryClient,
} from '@tanstack/react-query';
import { useTranslation } from 'react-i18next';
import {
  getErrorMessage,
  invalidateEntities,
  retryInterruptedWrite,
  useApi,
  type Schemas,
} from '../../../shared/api';
import { useToast } from '../../../shared/ui';
import { getReminderListKey } from '../api/reminders';
import { toReminderInput } from '../reminderForm';

type Reminder = Schemas['Reminder'];

const mutationKey = ['toggleReminder'];

interface ReminderToggle {
  /** The state to show: the requested one while its request is pending, so a failure rolls back by itself. */
  isShownAsDone(reminder: Reminder): boolean;
  /** Resolves to whether the server applied the change. */
  toggleReminder(reminder: Reminder): Promise<boolean>;
}

/** Completes or reopens reminders. */
export function useReminderToggle(): ReminderToggle {
  const { t } = useTranslation();
  const api = useApi();
  const queryClient = useQueryClient();
  const showToast = useToast();

  function removeFromList({ id, done }: Reminder): void {
    queryClient.setQueryData(
      getReminderListKey(done),
      data =>
        data && {
          ...data,
          pages: data.pages.map(page => ({
            ...page,
            items: page.items.filter(item => item.id !== id),
          })),
        },
    );
  }

  const { mutateAsync } = useMutation({
    ...retryInterruptedWrite,
    mutationKey,
    mutationFn: (reminder: Reminder) =>
      api.put('/reminders/{id}', {
        path: { id: reminder.id },
        body: { ...toReminderInput(reminder), done: !reminder.done },
      }),
    onSuccess: (_result, reminder) => removeFromList(reminder),
    onSettled() {
      void invalidateEntities(queryClient, ['reminder']);
    },
  });
  const pendingReminders = useMutationState({
    filters: { mutationKey, status: 'pending' },
    select: mutation => mutation.state.variables as Reminder,
  });

  function findPendingReminder({ id }: Reminder): Reminder | undefined {
    return pendingReminders.find(reminder => reminder.id === id);
  }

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
    isShownAsDone(reminder) {
      const pendingReminder = findPendingReminder(reminder);
      return pendingReminder ? !pendingReminder.done : reminder.done;
    },
    toggleReminder,
  };
}
