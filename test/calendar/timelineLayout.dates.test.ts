import { parseISO } from 'date-fns';
import {
  layOutDay,
  selectFirstVisibleHour,
  selectFirstWeekHour,
} from '../../src/features/calendar/timelineLayout';
import { createAppointment } from './calendarRecords';

/** Lays out ranges such as 09:00-10:00 on one day. */
function layOutRanges(ranges: string[], day = '2027-01-12') {
  const appointments = ranges.map(range => {
    const [start, end] = range.split('-');
    return createAppointment(`${day}T${start}`, `${day}T${end}`);
  });
  return layOutDay(appointments, parseISO(day));
}

function listColumns(ranges: string[]) {
  return layOutRanges(ranges).map(
    block => `${block.columnIndex + 1}/${block.columnCount}`,
  );
}

// The clocks change on 28 March and 31 October in Rome, and on 14 March and 7 November in Los Angeles.
test.each([
  '2027-03-27',
  '2027-03-28',
  '2027-10-31',
  '2027-03-14',
  '2027-11-07',
])('an appointment at 10:00 on %s is on the 10:00 row', day => {
  expect(layOutRanges(['10:00-11:00'], day)).toMatchObject([
    { startMinute: 600, endMinute: 660 },
  ]);
});

test('overlapping appointments are side by side', () => {
  expect(listColumns(['13:00-14:30', '14:00-15:30'])).toEqual(['1/2', '2/2']);
});

test('an appointment that starts when another ends has the full width', () => {
  expect(listColumns(['09:00-10:00', '10:00-11:00'])).toEqual(['1/1', '1/1']);
});

test('a column is reused once it is free', () => {
  expect(listColumns(['09:00-12:00', '09:30-10:30', '11:00-13:00'])).toEqual([
    '1/2',
    '2/2',
    '2/2',
  ]);
});

test('short appointments whose blocks would cover each other are side by side', () => {
  expect(listColumns(['09:00-09:05', '09:10-09:15'])).toEqual(['1/2', '2/2']);
});

test('a short appointment before midnight stays inside the day', () => {
  expect(layOutRanges(['23:50-23:55'])).toMatchObject([
    { startMinute: 1410, endMinute: 1440 },
  ]);
});

test('an overnight appointment is split at midnight', () => {
  const appointments = [
    createAppointment('2027-01-12T22:00', '2027-01-13T02:00'),
  ];

  const actual = ['2027-01-12', '2027-01-13'].flatMap(day =>
    layOutDay(appointments, parseISO(day)),
  );

  expect(actual).toMatchObject([
    { startMinute: 1320, endMinute: 1440 },
    { startMinute: 0, endMinute: 120 },
  ]);
});

test.each([
  [[], 8],
  [['06:30-07:00', '10:00-11:00'], 6],
  [['11:00-12:00'], 8],
  [['00:00-00:30', '10:00-11:00'], 8],
  [['00:00-04:00'], 0],
  [['19:00-20:00'], 18],
])('a timeline with %j opens at hour %i', (ranges, expected) => {
  expect(selectFirstVisibleHour(layOutRanges(ranges))).toBe(expected);
});

test.each([
  [[], 14],
  [['09:00-10:00', '17:00-18:00'], 14],
  [['09:00-10:00'], 8],
])(
  "at 15:20, today's timeline with %j opens at hour %i",
  (ranges, expected) => {
    const now = parseISO('2027-01-12T15:20');

    expect(selectFirstVisibleHour(layOutRanges(ranges), now)).toBe(expected);
  },
);

test.each([
  [[], 8],
  [['00:00-00:30', '22:00-23:59'], 8],
  [['00:00-00:30', '06:30-07:00'], 6],
])('a week with %j opens at hour %i', (ranges, expected) => {
  expect(selectFirstWeekHour(layOutRanges(ranges))).toBe(expected);
});
