import { useState } from 'react';
import type { FieldValues } from 'react-hook-form';

interface Snapshot {
  version: number | undefined;
  values: FieldValues;
}

interface BaseVersion {
  version: number | undefined;
  /** Bases the edits on the stored record from now on. Call it once the user has been told of the conflict. */
  acceptStoredVersion(): void;
}

/**
 * Returns the version that a save must send. A form shows outside changes only in the fields that the user has not
 * edited, so after a change to one of `editedNames` this stays the earlier version, which the server refuses.
 */
export function useBaseVersion(
  stored: Snapshot,
  editedNames: string[],
): BaseVersion {
  const [base, setBase] = useState<Snapshot | undefined>(stored);
  const hasHiddenChange =
    base !== undefined &&
    editedNames.some(name => base.values[name] !== stored.values[name]);
  if (base && !hasHiddenChange && base.version !== stored.version) {
    setBase(stored);
  }
  return {
    version: hasHiddenChange ? base.version : stored.version,
    acceptStoredVersion: () => setBase(undefined),
  };
}
