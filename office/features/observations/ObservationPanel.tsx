import type { ReactElement } from 'react';
import { useSearchParam } from '../../shared/useSearchParam';
import { LazyObservationDialog } from './lazyDialogs';

/** Shows the observation that the URL names, at the side of the page. */
export function ObservationPanel(): ReactElement | null {
  const [id, setId] = useSearchParam('observation', '');
  return id ? (
    <LazyObservationDialog key={id} id={id} onClose={() => setId('')} />
  ) : null;
}
