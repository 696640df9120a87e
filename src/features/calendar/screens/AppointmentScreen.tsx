import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ItemFormPlaceholder } from '../../../shared/forms/ItemFormScreen';
import { useEditedItem } from '../../../shared/forms/useEditedItem';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { useAppointment } from '../api/appointments';
import { AppointmentForm } from '../components/AppointmentForm';

export function AppointmentScreen({
  route,
}: StackScreenProps<'Appointment'>): ReactElement {
  const { t } = useTranslation();
  const { appointmentId: id, start } = route.params ?? {};
  const query = useAppointment(id);
  const { item, isDeleted } = useEditedItem(id, query.data);
  return id && !item ? (
    <ItemFormPlaceholder title={t('calendar.form.editTitle')} query={query} />
  ) : (
    <AppointmentForm
      key={id}
      appointment={item}
      initialStart={start}
      isDeleted={isDeleted}
    />
  );
}
