import { parseISO } from 'date-fns';
import { useState, type ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import { joinDetails, useFormatters } from '../../../shared/format';
import { DateTimeField } from '../../../shared/forms/DateTimeField';
import { FormTextField } from '../../../shared/forms/FormTextField';
import { RecordFormScreen } from '../../../shared/forms/RecordFormScreen';
import { useRecordForm } from '../../../shared/forms/useRecordForm';
import { useToast } from '../../../shared/ui';
import {
  getVisibleProjectId,
  ProjectField,
} from '../../projects/components/ProjectField';
import { ProjectRouteButton } from '../../projects/components/ProjectRouteButton';
import { useDeleteAppointment, useSaveAppointment } from '../api/appointments';
import {
  appointmentSchema,
  createAppointmentValues,
  getEndForStart,
  MAX_LENGTHS,
  toAppointmentInput,
  toAppointmentValues,
} from '../appointmentForm';
import { useProjectPlace } from '../hooks/useProjectPlace';
import { suggestStart } from '../periods';
import { ReminderOffsetField } from './ReminderOffsetField';

interface Props {
  /** Undefined for a new appointment. */
  appointment: Schemas['Appointment'] | undefined;
  /** The ISO timestamp at which a new appointment starts. */
  initialStart: string | undefined;
  isDeleted: boolean;
}

export function AppointmentForm({
  appointment,
  initialStart,
  isDeleted,
}: Props): ReactElement {
  const { t } = useTranslation();
  const saveMutation = useSaveAppointment();
  const deleteMutation = useDeleteAppointment();
  const showToast = useToast();
  const { formatDayAndTime } = useFormatters();
  const [newValues] = useState(() => {
    const now = new Date();
    return createAppointmentValues(
      initialStart ? parseISO(initialStart) : suggestStart(now, now),
    );
  });
  const editor = useRecordForm({
    record: appointment,
    isDeleted,
    schema: appointmentSchema,
    values: appointment ? toAppointmentValues(appointment) : newValues,
    toInput: toAppointmentInput,
    saveMutation,
    getProjectId: getVisibleProjectId,
    // The screen below may show another day or hour.
    onSaved: values =>
      showToast(
        joinDetails(
          t('calendar.form.saved'),
          formatDayAndTime(values.start, new Date()),
        ),
      ),
  });
  const { form } = editor;
  const { control } = form;
  const start = useController({ control, name: 'start' });
  const end = useController({ control, name: 'end' });
  const updatePlace = useProjectPlace(form, appointment?.projectId);

  function moveStart(nextStart: string): void {
    const nextEnd = getEndForStart(form.getValues(), nextStart);
    start.field.onChange(nextStart);
    end.field.onChange(nextEnd);
  }

  return (
    <RecordFormScreen
      title={t(`calendar.form.${appointment ? 'editTitle' : 'newTitle'}`)}
      editor={editor}
      deletion={{
        label: t('calendar.form.delete'),
        question: t('calendar.form.deleteQuestion'),
        mutation: deleteMutation,
      }}
    >
      <FormTextField
        control={control}
        name="title"
        label={t('calendar.form.title')}
        placeholder={t('calendar.form.titlePlaceholder')}
        invalidMessage={t('calendar.form.invalidTitle', {
          maxLength: MAX_LENGTHS.title,
        })}
        autoFocus={!appointment}
        returnKeyType="done"
      />
      <DateTimeField
        label={t('calendar.form.start')}
        value={start.field.value}
        error={start.fieldState.error && t('forms.invalidDate')}
        onChange={moveStart}
      />
      <DateTimeField
        label={t('calendar.form.end')}
        value={end.field.value}
        error={end.fieldState.error && t('calendar.form.invalidEnd')}
        onChange={end.field.onChange}
      />
      <ProjectField onSelect={updatePlace} />
      {appointment && <ProjectRouteButton routeName="Project" />}
      {appointment && <ProjectRouteButton routeName="StartVisit" />}
      <FormTextField
        control={control}
        name="place"
        label={t('calendar.form.place')}
        invalidMessage={t('calendar.form.tooLong', {
          maxLength: MAX_LENGTHS.place,
        })}
        autoComplete="street-address"
        returnKeyType="done"
      />
      <ReminderOffsetField control={control} />
      <FormTextField
        control={control}
        name="notes"
        label={t('calendar.form.notes')}
        invalidMessage={t('calendar.form.tooLong', {
          maxLength: MAX_LENGTHS.notes,
        })}
        multiline
      />
    </RecordFormScreen>
  );
}
