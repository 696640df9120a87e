import { addWeeks, parseISO } from 'date-fns';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard } from 'react-native';
import { useDevice } from '../../../shared/device';
import { useFormatters } from '../../../shared/format';
import { toIsoDate } from '../../../shared/format/isoDate';
import { Chip, Field } from '../../../shared/ui';
import { useToday } from '../hooks/useToday';
import { ChipGroup } from './ChipGroup';

const PRESET_WEEK_COUNTS = [1, 2];

interface Props {
  /** An ISO date. */
  value: string | undefined;
  onChange(value: string | undefined): void;
}

export function DueDateField({ value, onChange }: Props): ReactElement {
  const { t } = useTranslation();
  const { DatePicker } = useDevice();
  const { formatDate } = useFormatters();
  const today = useToday();
  const [isPickerOpen, setIsPickerOpen] = useState(false);
  const label = t('observations.form.dueDate');
  const presets = [
    { label: t('observations.form.noDueDate'), date: undefined },
    ...PRESET_WEEK_COUNTS.map(count => ({
      label: t('observations.form.weeks', { count }),
      date: toIsoDate(addWeeks(parseISO(today), count)),
    })),
  ];
  const customDate = presets.some(({ date }) => date === value)
    ? undefined
    : value;

  return (
    <Field label={label}>
      <ChipGroup label={label}>
        {presets.map(preset => (
          <Chip
            key={preset.label}
            label={preset.label}
            isSelected={preset.date === value}
            onPress={() => {
              setIsPickerOpen(false);
              onChange(preset.date);
            }}
          />
        ))}
        <Chip
          label={
            customDate
              ? formatDate(customDate)
              : t('observations.form.otherDate')
          }
          isSelected={customDate !== undefined}
          onPress={() => {
            Keyboard.dismiss();
            setIsPickerOpen(!isPickerOpen);
          }}
        />
      </ChipGroup>
      {isPickerOpen && (
        <DatePicker
          mode="date"
          value={parseISO(value ?? today)}
          label={t('forms.date', { label })}
          onChange={date => onChange(toIsoDate(date))}
          onClose={() => setIsPickerOpen(false)}
        />
      )}
    </Field>
  );
}
