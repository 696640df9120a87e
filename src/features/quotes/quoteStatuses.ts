import type { Schemas } from '../../shared/api';
import type { Tone } from '../../shared/theme/tokens';

export const QUOTE_STATUSES = [
  'draft',
  'sent',
  'accepted',
  'rejected',
] as const;

export const TONE_BY_STATUS: Record<Schemas['QuoteStatus'], Tone> = {
  draft: 'textMuted',
  sent: 'accent',
  accepted: 'success',
  rejected: 'danger',
};
