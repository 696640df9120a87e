import { z } from 'zod';
import { useStoredValue } from '../../../shared/storage/storedValue';
import { useCurrentUser } from '../../auth/currentUser';

/** The remembered geotag switch. Each user of the phone opts in separately. */
export function useGeotagPreference(): [boolean, (isEnabled: boolean) => void] {
  const userId = useCurrentUser().id;
  const [isEnabled = false, setIsEnabled] = useStoredValue({
    key: `geotag.${userId}.v1`,
    schema: z.boolean(),
    defaultValue: false,
  });
  return [isEnabled, setIsEnabled];
}
