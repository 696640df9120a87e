import { act, renderHook } from '@testing-library/react-native';
import { useHeldReminders } from '../../src/features/reminders/hooks/useHeldReminders';
import { createReminder } from '../calendar/calendarRecords';

const toggledReminder = createReminder('2027-01-12T15:00');
const nextReminder = createReminder('2027-01-12T16:00');

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

function completeFirstReminder() {
  const { result, rerender } = renderHook(useHeldReminders, {
    initialProps: [toggledReminder, nextReminder],
  });
  act(() => result.current.holdRows(toggledReminder));
  rerender([nextReminder]);
  return result;
}

test('a completed row stays after the server has removed it', () => {
  const result = completeFirstReminder();

  expect(result.current.reminders).toEqual([
    { ...toggledReminder, done: true },
    nextReminder,
  ]);
});

test('a completed row leaves after a second', () => {
  const result = completeFirstReminder();

  act(() => jest.advanceTimersByTime(1000));

  expect(result.current.reminders).toEqual([nextReminder]);
});
