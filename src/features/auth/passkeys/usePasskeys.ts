import {
  useMutation,
  useQueryClient,
  type UseMutationResult,
  type UseQueryResult,
} from '@tanstack/react-query';
import {
  ignoreNotFoundError,
  invalidateEntities,
  useApi,
  type Schemas,
} from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import { useStoredValue } from '../../../shared/storage/storedValue';
import { usePasskeyList } from '../api/passkeys';
import { useCurrentUser } from '../currentUser';
import { registerPasskey } from './ceremonies';
import { defineStoredCredentialId } from './devicePasskey';

interface Passkeys {
  query: UseQueryResult<Schemas['Passkey'][]>;
  /** The listed passkey that this device holds. */
  devicePasskey: Schemas['Passkey'] | undefined;
  registration: UseMutationResult<string, Error, void>;
  /** Takes the passkey's `id`. */
  removal: UseMutationResult<void, Error, string>;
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
  const refetchPasskeys = (): Promise<void> =>
    invalidateEntities(queryClient, ['passkey']);

  const registration = useMutation({
    mutationFn: () => registerPasskey(api, device),
    onSuccess(registeredCredentialId) {
      setCredentialId(registeredCredentialId);
      return refetchPasskeys();
    },
  });
  const removal = useMutation({
    mutationFn: (id: string) =>
      api
        .delete('/auth/passkeys/{id}', { path: { id } })
        .catch(ignoreNotFoundError),
    onSuccess: refetchPasskeys,
  });

  return {
    query,
    devicePasskey: query.data?.find(
      passkey => passkey.credentialId === credentialId,
    ),
    registration,
    removal,
  };
}
