import { useContext, useEffect, useEffectEvent, useState } from 'react';
import type { FieldValues, UseFormReturn } from 'react-hook-form';
import { FormDraftContext, type FormDraft } from './formDraft';

interface RestoredDraft {
  /** False until the form has the draft's values. */
  isRestored: boolean;
  /** The version of the draft, if one of its fields has since changed elsewhere. The server refuses it. */
  staleVersion: number | undefined;
  /** Call it once the user has been told of the conflict. */
  clearStaleVersion(): void;
}

function findStaleVersion(
  { base, values }: FormDraft,
  storedValues: FieldValues,
): number | undefined {
  const hasChanged = (name: string): boolean =>
    JSON.stringify(base?.values[name]) !== JSON.stringify(storedValues[name]);
  const hasConflict = base?.hasConflict || Object.keys(values).some(hasChanged);
  return hasConflict ? base?.version : undefined;
}

/** Enters the values of the screen's draft into a form, as edits of `storedValues`. */
export function useRestoredDraft(
  setValue: UseFormReturn['setValue'],
  storedValues: FieldValues,
): RestoredDraft {
  const draft = useContext(FormDraftContext)?.restoredDraft;
  const [isRestored, setIsRestored] = useState(!draft);
  const [staleVersion, setStaleVersion] = useState(
    () => draft && findStaleVersion(draft, storedValues),
  );
  const restoreValues = useEffectEvent(() => {
    for (const [name, value] of Object.entries(draft?.values ?? {})) {
      setValue(name, value, { shouldDirty: true });
    }
    setIsRestored(true);
  });
  useEffect(() => restoreValues(), []);
  return {
    isRestored,
    staleVersion,
    clearStaleVersion: () => setStaleVersion(undefined),
  };
}
