import type { Schemas } from '../../shared/api';

export const MAX_TEXT_LENGTH = 5000;
export const MAX_PARTY_LENGTH = 200;

/** What the user enters for an observation, apart from its photos. */
export type ObservationValues = Pick<
  Schemas['NewObservation'],
  'text' | 'responsibleParty' | 'dueDate' | 'pin'
>;
