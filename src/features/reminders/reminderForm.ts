import { addHours, parseISO, startOfHour } from 'date-fns';
import { z } from 'zod';
import type { Schemas } from '../../shared/api';
import { joinDetails } from '../../shared/format';
import { createTextSchema } from '../../shared/forms/schemas';

export const MAX_TEXT_LENGTH = 500;

export const reminderSchema = z.object({
  text: createTextSchema(MAX_TEXT_LENGTH).min(1),
  dueAt: z.iso.datetime(),
  done: z.boolean(),
  projectId: z.string().nullable(),
  projectName: z.string(),
});

export type ReminderValues = z.infer<typeof reminderSchema>;

export function createReminderValues(now: Date): ReminderValues {
  return {
    text: '',
    dueAt: startOfHour(addHours(now, 1)).toISOString(),
    done: false,
    projectId: null,
    projectName: '',
  };
}

export function toReminderValues(
  reminder: Schemas['Reminder'],
): ReminderValues {
  return {
    text: reminder.text,
    dueAt: parseISO(reminder.dueAt).toISOString(),
    done: reminder.done,
    projectId: reminder.projectId ?? null,
    projectName: joinDetails(reminder.projectCode, reminder.projectTitle),
  };
}

export function toReminderInput({
  text,
  dueAt,
  done,
  projectId,
}: ReminderValues): Schemas['ReminderInput'] {
  return { text, dueAt, done, projectId: projectId ?? undefined };
}
