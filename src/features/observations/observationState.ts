import type { Schemas } from '../../shared/api';
import type { Tone } from '../../shared/theme';

/** The status, with the open observations that are past their due date set apart. */
export type ObservationState = Schemas['ObservationStatus'] | 'overdue';

export const STATE_TONES: Record<ObservationState, Tone> = {
  open: 'accent',
  overdue: 'danger',
  resolved: 'success',
  void: 'textMuted',
};

/** `today` is an ISO date. */
export function getObservationState(
  { status, dueDate }: Pick<Schemas['Observation'], 'status' | 'dueDate'>,
  today: string,
): ObservationState {
  return status === 'open' && dueDate && dueDate < today ? 'overdue' : status;
}
