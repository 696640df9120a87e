import { getHours, getMinutes, isSameDay } from 'date-fns';
import { minutesInDay, minutesInHour } from 'date-fns/constants';
import type { Schemas } from '../../shared/api';
import { isMultiDay } from './appointmentsByDay';

type Appointment = Schemas['Appointment'];

/** A shorter appointment is drawn this long, so that its title fits. */
const MIN_BLOCK_MINUTES = 30;
const DEFAULT_FIRST_HOUR = 8;
const EARLIEST_WORKING_HOUR = 5;
const LAST_HOUR_IN_FIRST_VIEWPORT = 12;

export const HOURS = Array.from({ length: 24 }, (_, hour) => hour);

export interface TimelineBlock {
  appointment: Appointment;
  startMinute: number;
  endMinute: number;
  columnIndex: number;
  columnCount: number;
}

/** Reads the wall clock. The time elapsed since midnight differs from it on the day of a clock change. */
export function getMinuteOfDay(time: Date | string): number {
  return getHours(time) * minutesInHour + getMinutes(time);
}

function createBlock(appointment: Appointment, day: Date): TimelineBlock {
  const { start, end } = appointment;
  const startMinute = Math.min(
    isSameDay(start, day) ? getMinuteOfDay(start) : 0,
    minutesInDay - MIN_BLOCK_MINUTES,
  );
  const endMinute = Math.max(
    isSameDay(end, day) ? getMinuteOfDay(end) : minutesInDay,
    startMinute + MIN_BLOCK_MINUTES,
  );
  return {
    appointment,
    startMinute,
    endMinute,
    columnIndex: 0,
    columnCount: 1,
  };
}

/** Splits blocks that are ordered by start into groups that do not overlap each other. */
export function groupOverlappingBlocks(
  blocks: TimelineBlock[],
): TimelineBlock[][] {
  const groups: TimelineBlock[][] = [];
  let groupEndMinute = 0;
  for (const block of blocks) {
    if (block.startMinute >= groupEndMinute) {
      groups.push([]);
    }
    groups.at(-1)?.push(block);
    groupEndMinute = Math.max(groupEndMinute, block.endMinute);
  }
  return groups;
}

/** Puts each block of a group in the first column that is free at its start. */
function assignColumns(group: TimelineBlock[]): TimelineBlock[] {
  const columnEndMinutes: number[] = [];
  const blocks = group.map(block => {
    const freeIndex = columnEndMinutes.findIndex(
      endMinute => endMinute <= block.startMinute,
    );
    const columnIndex = freeIndex === -1 ? columnEndMinutes.length : freeIndex;
    columnEndMinutes[columnIndex] = block.endMinute;
    return { ...block, columnIndex };
  });
  const columnCount = columnEndMinutes.length;
  return blocks.map(block => ({ ...block, columnCount }));
}

/** Positions the appointments that overlap `day`, except the multi-day ones. */
export function layOutDay(
  appointments: Appointment[],
  day: Date,
): TimelineBlock[] {
  const blocks = appointments
    .filter(appointment => !isMultiDay(appointment))
    .map(appointment => createBlock(appointment, day))
    .sort(
      (first, second) =>
        first.startMinute - second.startMinute ||
        second.endMinute - first.endMinute,
    );
  return groupOverlappingBlocks(blocks).flatMap(assignColumns);
}

function listWorkingHourBlocks(blocks: TimelineBlock[]): TimelineBlock[] {
  return blocks.filter(
    block => block.startMinute >= EARLIEST_WORKING_HOUR * minutesInHour,
  );
}

function getEarliestHour(blocks: TimelineBlock[]): number {
  return Math.floor(
    Math.min(...blocks.map(block => block.startMinute)) / minutesInHour,
  );
}

/** Returns the hour at the top of a week that has just opened: the start of its earliest working day. */
export function selectFirstWeekHour(blocks: TimelineBlock[]): number {
  return Math.min(
    getEarliestHour(listWorkingHourBlocks(blocks)),
    DEFAULT_FIRST_HOUR,
  );
}

/**
 * Returns the hour at the top of a day that has just opened, such that its earliest block is in view. A block in the
 * night counts only if the day has no other.
 * Today's timeline passes `now` and opens near it, unless no block would be in view there.
 */
export function selectFirstVisibleHour(
  blocks: TimelineBlock[],
  now?: Date,
): number {
  const previousHour = now && Math.max(0, getHours(now) - 1);
  if (blocks.length === 0) {
    return previousHour ?? DEFAULT_FIRST_HOUR;
  }
  if (
    previousHour !== undefined &&
    blocks.some(block => block.endMinute > previousHour * minutesInHour)
  ) {
    return previousHour;
  }
  const workingHourBlocks = listWorkingHourBlocks(blocks);
  const earliestHour = getEarliestHour(
    workingHourBlocks.length > 0 ? workingHourBlocks : blocks,
  );
  return earliestHour > LAST_HOUR_IN_FIRST_VIEWPORT
    ? earliestHour - 1
    : Math.min(earliestHour, DEFAULT_FIRST_HOUR);
}
