import { useQueryClient } from '@tanstack/react-query';
import { useCallback, useMemo } from 'react';
import { z } from 'zod';
import type { KeyValueStore } from '../../shared/device/core';
import { formDraftSchema } from '../../shared/forms/formDraft';
import {
  getStoredValueKey,
  removeStoredValues,
  useStoredValue,
  type StoredValue,
} from '../../shared/storage/storedValue';
import { useCurrentUser } from '../auth/currentUser';

const KEY_PREFIX = 'formDrafts.';

const draftRouteSchema = z.object({
  name: z.enum([
    'Appointment',
    'Reminder',
    'ObservationForm',
    'ObservationEntry',
    'PhotoReport',
  ]),
  params: z.record(z.string(), z.string()),
});

const storedDraftSchema = formDraftSchema.extend({ route: draftRouteSchema });

/** The screen of a draft. It has at most one. */
export type DraftRoute = z.infer<typeof draftRouteSchema>;
export type StoredDraft = z.infer<typeof storedDraftSchema>;

interface StoredDrafts {
  /** The last edited one is last. Undefined until they have been read. */
  drafts: StoredDraft[] | undefined;
  /** Has a stable identity. */
  updateDrafts(update: (drafts: StoredDraft[]) => StoredDraft[]): void;
}

export function getRouteKey({ name, params }: DraftRoute): string {
  return JSON.stringify([name, Object.entries(params).sort()]);
}

export function omitDraft(
  drafts: StoredDraft[],
  route: DraftRoute,
): StoredDraft[] {
  return drafts.filter(
    draft => getRouteKey(draft.route) !== getRouteKey(route),
  );
}

/** Returns the signed-in user's drafts. */
export function useStoredDrafts(): StoredDrafts {
  const ownerId = useCurrentUser().id;
  const queryClient = useQueryClient();
  const storedValue = useMemo<StoredValue<StoredDraft[]>>(
    () => ({
      key: `${KEY_PREFIX}${ownerId}.v1`,
      schema: z.array(storedDraftSchema),
      defaultValue: [],
    }),
    [ownerId],
  );
  const [drafts, setDrafts] = useStoredValue(storedValue);
  const updateDrafts = useCallback<StoredDrafts['updateDrafts']>(
    update => {
      // Sign-out empties the cache, so a late call stores nothing.
      const current = queryClient.getQueryData(getStoredValueKey(storedValue));
      if (current) {
        setDrafts(update(current));
      }
    },
    [queryClient, setDrafts, storedValue],
  );
  return { drafts, updateDrafts };
}

export function clearDrafts(keyValueStore: KeyValueStore): Promise<void> {
  return removeStoredValues(keyValueStore, KEY_PREFIX);
}
