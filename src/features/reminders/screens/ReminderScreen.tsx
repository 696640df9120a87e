import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { RecordFormPlaceholder } from '../../../shared/forms/RecordFormPlaceholder';
import { useEditedRecord } from '../../../shared/forms/useEditedRecord';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { FormDraftScope } from '../../drafts/FormDraftScope';
import { useReminder } from '../api/reminders';
import { ReminderForm } from '../components/ReminderForm';

export function ReminderScreen({
  route,
}: StackScreenProps<'Reminder'>): ReactElement {
  const { t } = useTranslation();
  const id = route.params?.reminderId;
  const query = useReminder(id);
  const { record, isDeleted } = useEditedRecord(id, query.data);
  return id && !record ? (
    <RecordFormPlaceholder
      title={t('reminders.form.editTitle')}
      query={query}
    />
  ) : (
    <FormDraftScope route={route}>
      <ReminderForm reminder={record} isDeleted={isDeleted} />
    </FormDraftScope>
  );
}
