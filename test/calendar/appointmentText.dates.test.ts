import { parseISO } from 'date-fns';
import { formatContinuation } from '../../src/features/calendar/appointmentText';
import { createI18n } from '../../src/i18n';
import { createFormatters } from '../../src/shared/format/formatters';
import { createAppointment } from './calendarRecords';

const { t } = createI18n('en');
const appointment = createAppointment('2027-03-26T22:00', '2027-03-28T04:00');

test.each([
  ['2027-03-26', undefined],
  ['2027-03-27', 'until 28 Mar'],
  ['2027-03-28', 'until 04:00'],
])(
  'on %s, an appointment from 26 to 28 March continues: %s',
  (day, expected) => {
    const actual = formatContinuation(
      appointment,
      parseISO(day),
      t,
      createFormatters(t, 'en'),
    );

    expect(actual?.join(' ')).toBe(expected);
  },
);
