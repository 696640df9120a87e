import { parseISO } from 'date-fns';
import { useState, type ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { useApi, type Schemas } from '../../../shared/api';
import { DateTimeField } from '../../../shared/forms/DateTimeField';
import { FormTextField } from '../../../shared/forms/FormTextField';
import { ItemFormScreen } from '../../../shared/forms/ItemFormScreen';
import { OpenProjectButton } from '../../../shared/forms/OpenProjectButton';
import { useItemForm } from '../../../shared/forms/useItemForm';
import { Card, SwitchRow } from '../../../shared/ui';
import { PastTimeNotice } from '../../notifications/components/PastTimeNotice';
import { useNotificationPermission } from '../../notifications/hooks/useNotificationPermission';
import { ProjectField } from '../../projects/components/ProjectField';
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
  const api = useApi();
  const permission = useNotificationPermission();
  const [newValues] = useState(() => createReminderValues(new Date()));
  const { form, actions } = useItemForm({
    entity: 'reminder',
    itemId: reminder?.id,
    isDeleted,
    schema: reminderSchema,
    values: reminder ? toReminderValues(reminder) : newValues,
    createItem: (id, values) =>
      api.post('/reminders', { body: { id, ...toReminderInput(values) } }),
    updateItem: (id, values) =>
      api.put('/reminders/{id}', {
        path: { id },
        body: toReminderInput(values),
      }),
    deleteItem: id => api.delete('/reminders/{id}', { path: { id } }),
    onSaved(values) {
      if (!values.done) {
        permission.request();
      }
    },
  });
  const { control } = form;
  const dueAt = useController({ control, name: 'dueAt' });
  const done = useController({ control, name: 'done' });

  return (
    <ItemFormScreen
      title={t(`reminders.form.${reminder ? 'editTitle' : 'newTitle'}`)}
      isNew={!reminder}
      deleteLabel={t('reminders.form.delete')}
      form={form}
      actions={actions}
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
        error={dueAt.fieldState.error && t('calendar.itemForm.invalidDate')}
        onChange={dueAt.field.onChange}
      />
      {dueAt.fieldState.isDirty && !done.field.value && (
        <PastTimeNotice at={parseISO(dueAt.field.value)} />
      )}
      <ProjectField />
      {reminder && <OpenProjectButton />}
      {reminder && (
        <Card>
          <SwitchRow
            title={t('reminders.form.done')}
            value={done.field.value}
            onValueChange={done.field.onChange}
          />
        </Card>
      )}
    </ItemFormScreen>
  );
}
