import { useState } from 'react';
import type { FieldValues } from 'react-hook-form';

interface Snapshot {
  version: number | undefined;
  values: FieldValues;
}

interface BaseVersion {
  version: number | undefined;
  /** Bases the edits on the first stored version after this one. Call it once the user has been told of the conflict. */
  acceptNextVersion(): void;
}

/**
 * Returns the version that a save must send. A form shows outside changes only in the fields that the user has not
 * edited, so after a change to one of `editedNames` this stays the earlier version, which the server refuses.
 */
export function useBaseVersion(
  stored: Snapshot,
  editedNames: string[],
): BaseVersion {
  const [base, setBase] = useState(stored);
  const [refusedBase, setRefusedBase] = useState<Snapshot>();
  const hasHiddenChange =
    base !== refusedBase &&
    editedNames.some(name => base.values[name] !== stored.values[name]);
  if (!hasHiddenChange && base.version !== stored.version) {
    setBase(stored);
  }
  return {
    version: hasHiddenChange ? base.version : stored.version,
    acceptNextVersion: () => setRefusedBase(base),
  };
}
