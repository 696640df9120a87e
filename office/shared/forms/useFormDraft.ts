import { v4 as createUuid } from '@lukeed/uuid/secure';
import { useEffect, useEffectEvent, useRef, useState } from 'react';
import {
  useForm,
  type DefaultValues,
  type FieldValues,
  type Path,
  type Resolver,
  type UseFormReturn,
} from 'react-hook-form';
import { readDraft, writeDraft } from './draftStorage';
import { areValuesEqual, mergeValues, type FieldMergers } from './mergeValues';

/** The stored record that the edits are based on. */
interface Base<Values> {
  id: string;
  /** Undefined while the record does not exist. */
  version: number | undefined;
  values: Values;
  /** The fields that both the user and a colleague changed, until the user chooses. */
  conflictNames: string[];
}

interface Options<Values extends FieldValues, Output> {
  storageKey: string;
  record: { id: string; version: number } | undefined;
  isDeleted: boolean;
  storedValues: Values;
  resolver: Resolver<Values, unknown, Output>;
  mergers: FieldMergers<Values> | undefined;
  /** A change that arrives during a save can be that save's own, so it is merged afterwards. */
  isSaving: boolean;
}

export interface FormDraft<Values extends FieldValues, Output> {
  form: UseFormReturn<Values, unknown, Output>;
  base: Base<Values>;
  /** Whether the values come from an earlier visit to the form. */
  isRestored: boolean;
  hasChanges(): boolean;
  resolveConflict(name: string, choice: 'own' | 'stored'): void;
  markSaved(values: Values, version: number | undefined): void;
  discardChanges(): void;
}

/** Holds a form's values, keeps them in the tab's storage while they are unsaved, and merges colleagues' changes into them. */
export function useFormDraft<Values extends FieldValues, Output>({
  storageKey,
  record,
  isDeleted,
  storedValues,
  resolver,
  mergers,
  isSaving,
}: Options<Values, Output>): FormDraft<Values, Output> {
  const [storedDraft] = useState(() =>
    readDraft<{ base: Base<Values>; values: Values }>(storageKey),
  );
  const [isRestored, setIsRestored] = useState(storedDraft !== undefined);
  const [base, setBase] = useState<Base<Values>>(
    () =>
      storedDraft?.base ?? {
        id: record?.id ?? createUuid(),
        version: record?.version,
        values: storedValues,
        conflictNames: [],
      },
  );
  // A navigation right after a save asks `hasChanges` before the next render.
  const latestBase = useRef(base);
  const form = useForm<Values, unknown, Output>({
    resolver,
    defaultValues: (storedDraft?.values ??
      storedValues) as DefaultValues<Values>,
  });

  function hasChanges(): boolean {
    return !areValuesEqual(form.getValues(), latestBase.current.values);
  }

  function persistDraft(): void {
    const draft = { base: latestBase.current, values: form.getValues() };
    writeDraft(storageKey, hasChanges() ? draft : undefined);
  }

  function updateBase(changes: Partial<Base<Values>>): void {
    latestBase.current = { ...latestBase.current, ...changes };
    setBase(latestBase.current);
    persistDraft();
  }

  // Unlike `reset`, this leaves the other fields mounted, with their focus and errors.
  function setChangedValues(values: FieldValues): void {
    for (const [name, value] of Object.entries(values)) {
      const path = name as Path<Values>;
      if (!areValuesEqual(form.getValues(path), value)) {
        form.setValue(path, value);
        form.clearErrors(path);
      }
    }
  }

  const handleValuesChange = useEffectEvent(persistDraft);
  useEffect(
    () =>
      form.subscribe({
        formState: { values: true },
        callback: () => handleValuesChange(),
      }),
    [form],
  );

  const mergeStoredValues = useEffectEvent(() => {
    const previous = latestBase.current;
    const isCacheBehind = (record?.version ?? 0) < (previous.version ?? 0);
    const isUnchanged =
      record?.version === previous.version &&
      areValuesEqual(storedValues, previous.values);
    if (isSaving || isDeleted || isCacheBehind || isUnchanged) {
      return;
    }
    const { values, conflictNames } = mergeValues({
      base: previous.values,
      own: form.getValues(),
      stored: storedValues,
      mergers,
    });
    setChangedValues(values);
    // The values of a new record are suggestions, which what the user typed simply replaces.
    const openConflictNames = record
      ? [...new Set([...previous.conflictNames, ...conflictNames])]
      : [];
    updateBase({
      version: record?.version,
      values: storedValues,
      conflictNames: openConflictNames.filter(
        name => !areValuesEqual(values[name], storedValues[name]),
      ),
    });
  });
  useEffect(() => mergeStoredValues(), [storedValues, record, isSaving]);

  // The next save creates the record again.
  const clearVersion = useEffectEvent(() => updateBase({ version: undefined }));
  useEffect(() => {
    if (isDeleted) {
      clearVersion();
    }
  }, [isDeleted]);

  return {
    form,
    base,
    isRestored,
    hasChanges,
    resolveConflict(name, choice) {
      if (choice === 'stored') {
        setChangedValues({ [name]: base.values[name] });
      }
      updateBase({
        conflictNames: base.conflictNames.filter(other => other !== name),
      });
    },
    markSaved(values, version) {
      setIsRestored(false);
      updateBase({ values, version });
    },
    discardChanges() {
      setIsRestored(false);
      form.reset(latestBase.current.values);
      // A lost response may have created the record, which different values must not overwrite.
      updateBase({
        ...(!record && { id: createUuid(), version: undefined }),
        conflictNames: [],
      });
    },
  };
}
