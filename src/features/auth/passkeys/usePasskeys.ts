import {
  useMutation,
  useQueryClient,
  type UseMutationResult,
  type UseQueryResult,
} from '@tanstack/react-query';
import {
  invalidateEntities,
  useApi,
  type DeleteMutation,
  type Schemas,
} from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import { useStoredValue } from '../../../shared/storage/storedValue';
import { useDeletePasskey, usePasskeyList } from '../api/passkeys';
import { useCurrentUser } from '../currentUser';
import { registerPasskey } from './ceremonies';
import { defineStoredCredentialId } from './devicePasskey';

interface Passkeys {
  query: UseQueryResult<Schemas['Passkey'][]>;
  /** The listed passkey that this device holds. */
  devicePasskey: Schemas['Passkey'] | undefined;
  registration: UseMutationResult<string, Error, void>;
  removal: DeleteMutation;
}

/** The signed-in user's passkeys. A mutation stays pending until the list shows its result. */
export function usePasskeys(): Passkeys {
  const api = useApi();
  const device = useDevice();
  const queryClient = useQueryClient();
  const [credentialId, setCredentialId] = useStoredValue(
    defineStoredCredentialId(useCurrentUser().id),
  );

  const query = usePasskeyList();
  const registration = useMutation({
    mutationFn: () => registerPasskey(api, device),
    onSuccess(registeredCredentialId) {
      setCredentialId(registeredCredentialId);
      return invalidateEntities(queryClient, ['passkey']);
    },
  });
  const removal = useDeletePasskey();

  return {
    query,
    devicePasskey: query.data?.find(
      passkey => passkey.credentialId === credentialId,
    ),
    registration,
    removal,
  };
}
