import {
  fetchAllPages,
  MAX_PAGE_SIZE,
  type ApiClient,
  type Schemas,
} from '../../../shared/api';
import { fetchPlans } from '../../plans/api/plans';

export interface SiteData {
  observations: Schemas['Observation'][];
  plans: Schemas['Plan'][];
  attendees: Schemas['PreviousAttendee'][];
  responsibleParties: string[];
}

/** Fetches what a visit needs. The requests run one at a time, which leaves the other connections to the screens. */
export async function fetchSiteData(
  api: ApiClient,
  projectId: string,
  signal: AbortSignal,
): Promise<SiteData> {
  const query = { projectId };
  const observations = await fetchAllPages(cursor =>
    api.get('/observations', {
      query: { projectId, status: ['open'], cursor, limit: MAX_PAGE_SIZE },
      signal,
    }),
  );
  const plans = await fetchPlans(api, projectId, signal);
  const attendees = await api.get('/previous-attendees', { query, signal });
  const parties = await api.get('/responsible-parties', { query, signal });
  return {
    observations,
    plans,
    attendees: attendees.items,
    responsibleParties: parties.items.map(({ name }) => name),
  };
}
