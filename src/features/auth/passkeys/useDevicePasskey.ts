import {
  useMutation,
  useQueryClient,
  type UseMutationResult,
} from '@tanstack/react-query';
import { invalidateEntities, useApi } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import { useStoredValue } from '../../../shared/storage/storedValue';
import { useCurrentUser } from '../currentUser';
import { registerPasskey } from './ceremonies';
import { defineStoredCredentialId } from './devicePasskey';

/** The signed-in user's passkey on this device. `registration` stays pending until the list shows its result. */
export function useDevicePasskey(): {
  credentialId: string | null | undefined;
  registration: UseMutationResult<string, Error, void>;
} {
  const api = useApi();
  const device = useDevice();
  const queryClient = useQueryClient();
  const [credentialId, setCredentialId] = useStoredValue(
    defineStoredCredentialId(useCurrentUser().id),
  );
  const registration = useMutation({
    mutationFn: () => registerPasskey(api, device),
    onSuccess(registeredCredentialId) {
      setCredentialId(registeredCredentialId);
      return invalidateEntities(queryClient, ['passkey']);
    },
  });
  return { credentialId, registration };
}
