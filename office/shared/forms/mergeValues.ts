import { hashKey } from '@tanstack/react-query';

type Values = Record<string, unknown>;

/** Compares JSON values, whatever the order of their keys. */
export function areValuesEqual(first: unknown, second: unknown): boolean {
  return hashKey([first]) === hashKey([second]);
}

/** Merges two edits of one field that has parts, such as a list. The result must itself show any conflict to the user. */
export type FieldMergers<Fields> = {
  [Name in keyof Fields]?: (
    edits: Record<'base' | 'own' | 'stored', Fields[Name]>,
  ) => Fields[Name];
};

/**
 * Merges two edits of `base`, field by field. A field that both changed to different values keeps its `own` value,
 * and is listed in `conflictNames`, unless it has one of `mergers`.
 */
export function mergeValues<Fields extends Values>({
  base,
  own,
  stored,
  mergers,
}: Record<'base' | 'own' | 'stored', Fields> & {
  mergers?: FieldMergers<Fields>;
}): {
  values: Fields;
  conflictNames: string[];
} {
  const values: Values = { ...own };
  const conflictNames: string[] = [];
  for (const name of Object.keys({ ...base, ...stored })) {
    const mergeField = (mergers as FieldMergers<Values> | undefined)?.[name];
    if (areValuesEqual(own[name], base[name])) {
      values[name] = stored[name];
    } else if (mergeField) {
      values[name] = mergeField({
        base: base[name],
        own: own[name],
        stored: stored[name],
      });
    } else if (
      !areValuesEqual(stored[name], base[name]) &&
      !areValuesEqual(stored[name], own[name])
    ) {
      conflictNames.push(name);
    }
  }
  return { values: values as Fields, conflictNames };
}
