import { areValuesEqual } from '../../../shared/forms/mergeValues';
import {
  isBlankLine,
  LINE_FIELDS,
  normalizeNumberField,
  type LineField,
  type LineValues,
} from './lineValues';

type Edits<Value> = Record<'base' | 'own' | 'stored', Value>;

/** Typing 500 over 500,00 is no change. */
function hasSameField(
  first: LineValues,
  second: LineValues,
  field: LineField,
): boolean {
  return field === 'qty' || field === 'unitPrice'
    ? normalizeNumberField(field, first[field]) ===
        normalizeNumberField(field, second[field])
    : first[field].trim() === second[field].trim();
}

function hasSameContent(first: LineValues, second: LineValues): boolean {
  return LINE_FIELDS.every(field => hasSameField(first, second, field));
}

function mergeFields({ base, own, stored }: Edits<LineValues>): LineValues {
  const { conflict, ...ownFields } = own;
  const openFields = conflict?.type === 'changedByBoth' ? conflict.fields : [];
  const line: LineValues = ownFields;
  const fields: LineField[] = [];
  for (const field of LINE_FIELDS.filter(
    name => !hasSameField(own, stored, name),
  )) {
    if (hasSameField(own, base, field)) {
      Object.assign(line, { [field]: stored[field] });
    } else if (
      !hasSameField(stored, base, field) ||
      openFields.includes(field)
    ) {
      fields.push(field);
    }
  }
  if (fields.length > 0) {
    return { ...line, conflict: { type: 'changedByBoth', fields } };
  }
  return conflict?.type === 'removedByUser' ? { ...line, conflict } : line;
}

/** Returns undefined for a line that one side removed and the other did not change. */
function mergeLine({
  base,
  own,
  stored,
}: Edits<LineValues | undefined>): LineValues | undefined {
  if (own && stored) {
    return mergeFields({ base: base ?? stored, own, stored });
  }
  // A blank line was never stored.
  if (!base || isBlankLine(base)) {
    return own ?? (stored && isBlankLine(stored) ? undefined : stored);
  }
  const remaining = own ?? stored;
  if (!remaining || hasSameContent(remaining, base)) {
    return undefined;
  }
  return {
    ...remaining,
    conflict: { type: own ? 'removedByColleague' : 'removedByUser' },
  };
}

/** Returns `ids` with each missing one of `otherIds` after its predecessor there. */
function insertMissingIds(ids: string[], otherIds: string[]): string[] {
  const mergedIds = [...ids];
  let insertionIndex = 0;
  for (const id of otherIds) {
    const index = mergedIds.indexOf(id);
    if (index === -1) {
      mergedIds.splice(insertionIndex++, 0, id);
    } else {
      insertionIndex = index + 1;
    }
  }
  return mergedIds;
}

function indexLines(lines: LineValues[]): Map<string, LineValues> {
  return new Map(lines.map(line => [line.id, line]));
}

/**
 * Merges two edits of a quote's lines, field by field. What both changed keeps the user's text and gets a `conflict`.
 * The order is the stored one, unless the user has moved a line.
 */
export function mergeLines(edits: Edits<LineValues[]>): LineValues[] {
  const base = indexLines(edits.base);
  const own = indexLines(edits.own);
  const stored = indexLines(edits.stored);
  const ownIds = [...own.keys()];
  const storedIds = [...stored.keys()];
  const hasOwnOrder = !areValuesEqual(
    ownIds.filter(id => base.has(id)),
    [...base.keys()].filter(id => own.has(id)),
  );
  const ids = hasOwnOrder
    ? insertMissingIds(ownIds, storedIds)
    : insertMissingIds(storedIds, ownIds);
  return ids.flatMap(
    id =>
      mergeLine({
        base: base.get(id),
        own: own.get(id),
        stored: stored.get(id),
      }) ?? [],
  );
}

/** Returns the line after the user's choice, or undefined if that removes it. */
export function resolveLineConflict(
  { conflict, ...line }: LineValues,
  storedLine: LineValues | undefined,
  choice: 'own' | 'stored',
): LineValues | undefined {
  if (conflict?.type === 'changedByBoth') {
    const storedFields =
      choice === 'stored' && storedLine
        ? conflict.fields.map(field => [field, storedLine[field]])
        : [];
    return { ...line, ...Object.fromEntries(storedFields) };
  }
  const removingChoice = conflict?.type === 'removedByUser' ? 'own' : 'stored';
  return choice === removingChoice ? undefined : line;
}
