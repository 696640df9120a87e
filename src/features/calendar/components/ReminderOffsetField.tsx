import { subMinutes } from 'date-fns';
import type { ReactElement } from 'react';
import { useController, type Control } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Chip, Field } from '../../../shared/ui';
import { PastTimeNotice } from '../../notifications/components/PastTimeNotice';
import { PermissionNotice } from '../../notifications/components/PermissionNotice';
import { useNotificationPermission } from '../../notifications/hooks/useNotificationPermission';
import { ChipGroup } from '../../observations/components/ChipGroup';
import { REMINDER_MINUTES, type AppointmentValues } from '../appointmentForm';

export function ReminderOffsetField({
  control,
}: {
  control: Control<AppointmentValues>;
}): ReactElement {
  const { t } = useTranslation();
  const permission = useNotificationPermission();
  const { field, fieldState } = useController({
    control,
    name: 'reminderMinutes',
  });
  const start = useController({ control, name: 'start' });
  // The saved time may have passed because its notification was delivered.
  const isTimeEdited = fieldState.isDirty || start.fieldState.isDirty;
  const label = t('calendar.form.reminder');
  return (
    <Field label={label}>
      <ChipGroup label={label}>
        {[null, ...REMINDER_MINUTES].map(minutes => (
          <Chip
            key={String(minutes)}
            label={t(`calendar.form.reminderOffsets.${minutes ?? 'none'}`)}
            isSelected={minutes === field.value}
            onPress={() => {
              field.onChange(minutes);
              if (minutes !== null) {
                permission.request();
              }
            }}
          />
        ))}
      </ChipGroup>
      {field.value !== null && isTimeEdited && (
        <PastTimeNotice at={subMinutes(start.field.value, field.value)} />
      )}
      {field.value !== null && <PermissionNotice />}
    </Field>
  );
}
