import { parseISO } from 'date-fns';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard, StyleSheet, View } from 'react-native';
import { useDevice } from '../device';
import type { DatePickerProps } from '../device/calendar';
import { useFormatters } from '../format';
import { MIN_TOUCH_SIZE, spacing } from '../theme';
import { Field, Text, Touchable, useInputBoxStyle } from '../ui';
import { applyPickedDate } from './pickedDate';

const PICKER_MODES = ['date', 'time'] as const;

interface Props {
  label: string;
  /** An ISO timestamp. */
  value: string;
  error?: string;
  onChange(value: string): void;
}

/** Has one button for the day and one for the time, because Android has no dialog for both. */
export function DateTimeField({
  label,
  value,
  error,
  onChange,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { DatePicker } = useDevice();
  const { formatPattern, formatTime } = useFormatters();
  const [openMode, setOpenMode] = useState<DatePickerProps['mode']>();
  const boxStyle = useInputBoxStyle({
    isFocused: openMode !== undefined,
    isInvalid: Boolean(error),
  });
  const date = parseISO(value);
  const texts = {
    date: formatPattern(date, 'EEE d MMM yyyy'),
    time: formatTime(date),
  };

  return (
    <Field label={label} error={error}>
      <View style={boxStyle}>
        {PICKER_MODES.map(mode => (
          <Touchable
            key={mode}
            aria-label={`${t(`forms.${mode}`, { label })}: ${texts[mode]}`}
            aria-expanded={mode === openMode}
            onPress={() => {
              Keyboard.dismiss();
              setOpenMode(mode === openMode ? undefined : mode);
            }}
            style={[styles.button, mode === 'date' && styles.dateButton]}
          >
            <Text isTabular color={mode === openMode ? 'accent' : 'text'}>
              {texts[mode]}
            </Text>
          </Touchable>
        ))}
      </View>
      {openMode && (
        <DatePicker
          mode={openMode}
          value={date}
          label={t(`forms.${openMode}`, { label })}
          onChange={pickedValue =>
            onChange(applyPickedDate(date, pickedValue, openMode).toISOString())
          }
          onClose={() => setOpenMode(undefined)}
        />
      )}
    </Field>
  );
}

const styles = StyleSheet.create({
  button: {
    minHeight: MIN_TOUCH_SIZE,
    justifyContent: 'center',
    paddingHorizontal: spacing.md,
  },
  dateButton: { flex: 1 },
});
