import { createLazyComponent } from '../../../shared/createLazyComponent';
import type { PlanViewProps } from './PlanView';

export const LazyPlanView = createLazyComponent<PlanViewProps>(
  async () => (await import('./PlanView')).PlanView,
);
