import { z } from 'zod';
import { useStoredValue } from '../../../shared/storage/storedValue';
import { useCurrentUser } from '../../auth/currentUser';

const preferenceSchema = z.boolean();

/** The remembered geotag switch. Each user of the phone opts in separately. */
export function useGeotagPreference(): [boolean, (isEnabled: boolean) => void] {
  const userId = useCurrentUser().id;
  const [isEnabled = false, setIsEnabled] = useStoredValue({
    key: `geotag.${userId}.v1`,
    schema: preferenceSchema,
    defaultValue: false,
  });
  return [isEnabled, setIsEnabled];
}
