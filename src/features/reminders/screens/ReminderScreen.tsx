import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ItemFormPlaceholder } from '../../../shared/forms/ItemFormScreen';
import { useEditedItem } from '../../../shared/forms/useEditedItem';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { useReminder } from '../api/reminders';
import { ReminderForm } from '../components/ReminderForm';

export function ReminderScreen({
  route,
}: StackScreenProps<'Reminder'>): ReactElement {
  const { t } = useTranslation();
  const id = route.params?.reminderId;
  const query = useReminder(id);
  const { item, isDeleted } = useEditedItem(id, query.data);
  return id && !item ? (
    <ItemFormPlaceholder title={t('reminders.form.editTitle')} query={query} />
  ) : (
    <ReminderForm key={id} reminder={item} isDeleted={isDeleted} />
  );
}
