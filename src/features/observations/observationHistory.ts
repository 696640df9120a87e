import type { Schemas } from '../../shared/api';

type Entry = Schemas['ObservationEntry'];

export interface HistoryItem extends Entry {
  event: 'opened' | 'comment' | 'stillOpen' | 'reopened' | 'resolved' | 'void';
}

/** Returns the opening of the observation and its entries, oldest first. */
export function listHistoryItems(
  observation: Schemas['ObservationDetail'],
): HistoryItem[] {
  // The screen shows the observation's own text above the history.
  const items: HistoryItem[] = [
    { ...observation, text: undefined, event: 'opened' },
  ];
  let status: Schemas['ObservationStatus'] = 'open';
  for (const entry of observation.entries) {
    const openEvent = status === 'open' ? 'stillOpen' : 'reopened';
    const event = entry.status === 'open' ? openEvent : entry.status;
    items.push({ ...entry, event: event ?? 'comment' });
    status = entry.status ?? status;
  }
  return items;
}

/**
 * Returns the `recordedAt` of a new entry. The user has seen the history, so the entry follows all of it
 * even if the phone's clock is behind, and its status takes effect.
 */
export function getNextEntryTime(
  observation: Schemas['ObservationDetail'],
  now: Date,
): string {
  const { recordedAt } = observation.entries.at(-1) ?? observation;
  return Date.parse(recordedAt) >= now.getTime()
    ? recordedAt
    : now.toISOString();
}
