import type { Schemas } from '../../shared/api';
import type { Tone } from '../../shared/theme/tokens';

export const TONE_BY_PROJECT_STATUS: Record<Schemas['ProjectStatus'], Tone> = {
  in_progress: 'accent',
  completed: 'success',
  suspended: 'warning',
};
