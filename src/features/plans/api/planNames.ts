import {
  useIdempotentMutation,
  type SaveMutation,
  type Schemas,
} from '../../../shared/api';

/** Also renames a plan whose file is missing. */
export function useRenamePlan(): SaveMutation<
  Schemas['Plan'],
  { name: string }
> {
  return useIdempotentMutation({
    invalidates: ['plan'],
    request: (api, { id, version, input }) =>
      api.patch('/plans/{id}', { path: { id }, body: { ...input, version } }),
  });
}
