import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { RecordFormPlaceholder } from '../../../shared/forms/RecordFormPlaceholder';
import { useEditedRecord } from '../../../shared/forms/useEditedRecord';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { FormDraftScope } from '../../drafts/FormDraftScope';
import { useAppointment } from '../api/appointments';
import { AppointmentForm } from '../components/AppointmentForm';

export function AppointmentScreen({
  route,
}: StackScreenProps<'Appointment'>): ReactElement {
  const { t } = useTranslation();
  const { appointmentId: id, start } = route.params ?? {};
  const query = useAppointment(id);
  const { record, isDeleted } = useEditedRecord(id, query.data);
  return id && !record ? (
    <RecordFormPlaceholder title={t('calendar.form.editTitle')} query={query} />
  ) : (
    <FormDraftScope route={route}>
      <AppointmentForm
        appointment={record}
        initialStart={start}
        isDeleted={isDeleted}
      />
    </FormDraftScope>
  );
}
