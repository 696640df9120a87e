import { parseISO } from 'date-fns';
import { useState, type ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import { DateTimeField } from '../../../shared/forms/DateTimeField';
import { FormTextField } from '../../../shared/forms/FormTextField';
import { RecordFormScreen } from '../../../shared/forms/RecordFormScreen';
import { useRecordForm } from '../../../shared/forms/useRecordForm';
import { Card, SwitchRow } from '../../../shared/ui';
import { PastTimeNotice } from '../../notifications/components/PastTimeNotice';
import { useNotificationPermission } from '../../notifications/hooks/useNotificationPermission';
import {
  getVisibleProjectId,
  ProjectField,
} from '../../projects/components/ProjectField';
import { ProjectRouteButton } from '../../projects/components/ProjectRouteButton';
import { useDeleteReminder, useSaveReminder } from '../api/reminders';
import {
  createReminderValues,
  MAX_TEXT_LENGTH,
  reminderSchema,
  toReminderInput,
  toReminderValues,
} from '../reminderForm';

interface Props {
  /** Undefined for a new reminder. */
  reminder: Schemas['Reminder'] | undefined;
  isDeleted: boolean;
}

export function ReminderForm({ reminder, isDeleted }: Props): ReactElement {
  const { t } = useTranslation();
  const saveMutation = useSaveReminder();
  const deleteMutation = useDeleteReminder();
  const permission = useNotificationPermission();
  const [newValues] = useState(() => createReminderValues(new Date()));
  const editor = useRecordForm({
    record: reminder,
    isDeleted,
    schema: reminderSchema,
    values: reminder ? toReminderValues(reminder) : newValues,
    toInput: toReminderInput,
    saveMutation,
    getProjectId: getVisibleProjectId,
    onSaved(values) {
      if (!values.done) {
        permission.request();
      }
    },
  });
  const { control } = editor.form;
  const dueAt = useController({ control, name: 'dueAt' });
  const done = useController({ control, name: 'done' });

  return (
    <RecordFormScreen
      title={t(`reminders.form.${reminder ? 'editTitle' : 'newTitle'}`)}
      editor={editor}
      deletion={{
        label: t('reminders.form.delete'),
        question: t('reminders.form.deleteQuestion'),
        mutation: deleteMutation,
      }}
    >
      <FormTextField
        control={control}
        name="text"
        label={t('reminders.form.text')}
        placeholder={t('reminders.form.textPlaceholder')}
        invalidMessage={t('reminders.form.invalidText', {
          maxLength: MAX_TEXT_LENGTH,
        })}
        autoFocus={!reminder}
        multiline
      />
      <DateTimeField
        label={t('reminders.form.dueAt')}
        value={dueAt.field.value}
        error={dueAt.fieldState.error && t('forms.invalidDate')}
        onChange={dueAt.field.onChange}
      />
      {dueAt.fieldState.isDirty && !done.field.value && (
        <PastTimeNotice at={parseISO(dueAt.field.value)} />
      )}
      <ProjectField />
      {reminder && <ProjectRouteButton routeName="Project" />}
      {reminder && (
        <Card>
          <SwitchRow
            title={t('reminders.form.done')}
            value={done.field.value}
            onValueChange={done.field.onChange}
          />
        </Card>
      )}
    </RecordFormScreen>
  );
}
