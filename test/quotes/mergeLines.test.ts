import type { LineValues } from '../../office/features/quotes/editor/lineValues';
import {
  mergeLines,
  resolveLineConflict,
} from '../../office/features/quotes/editor/mergeLines';

function createLine(id: string): LineValues {
  return { id, description: id, kind: 'fee', qty: '1', unitPrice: '500,00' };
}

const a = createLine('a');
const b = createLine('b');
const c = createLine('c');
const d = createLine('d');

test('changes to different fields of one line are both kept', () => {
  const actual = mergeLines({
    base: [a],
    own: [{ ...a, qty: '2' }],
    stored: [{ ...a, description: 'Rilievo' }],
  });

  expect(actual).toEqual([{ ...a, qty: '2', description: 'Rilievo' }]);
});

test('lines that both added are kept after their predecessors', () => {
  expect(
    mergeLines({ base: [a, b], own: [a, c, b], stored: [a, b, d] }),
  ).toEqual([a, c, b, d]);
});

test('a change follows the line that a colleague moved', () => {
  const changed = { ...a, qty: '2' };

  expect(
    mergeLines({ base: [a, b], own: [changed, b], stored: [b, a] }),
  ).toEqual([b, changed]);
});

test('the user’s order survives a colleague’s new line', () => {
  expect(mergeLines({ base: [a, b], own: [b, a], stored: [c, a, b] })).toEqual([
    c,
    b,
    a,
  ]);
});

test('an unchanged line stays removed, whoever removed it', () => {
  expect(mergeLines({ base: [a, b, c], own: [b, c], stored: [a, b] })).toEqual([
    b,
  ]);
});

test('the same amount in another notation is no conflict', () => {
  const own = { ...a, unitPrice: '1200' };

  expect(
    mergeLines({
      base: [a],
      own: [own],
      stored: [{ ...a, unitPrice: '1.200,00' }],
    }),
  ).toEqual([own]);
});

test('text typed into a blank line during a save is no conflict', () => {
  const blank = { ...b, description: '', unitPrice: '' };

  expect(mergeLines({ base: [a, blank], own: [a, b], stored: [a] })).toEqual([
    a,
    b,
  ]);
});

describe('a field that both changed', () => {
  const own = { ...a, qty: '2', unitPrice: '600' };
  const stored = { ...a, unitPrice: '700,00' };
  const merged = mergeLines({ base: [a], own: [own], stored: [stored] });

  test('keeps the user’s text and is named', () => {
    expect(merged).toEqual([
      { ...own, conflict: { type: 'changedByBoth', fields: ['unitPrice'] } },
    ]);
  });

  test('stays in conflict after a further save of another line', () => {
    expect(
      mergeLines({ base: [stored], own: merged, stored: [stored, b] }),
    ).toEqual([...merged, b]);
  });

  test('is the only one that the colleague’s version replaces', () => {
    expect(resolveLineConflict(merged[0]!, stored, 'stored')).toEqual({
      ...own,
      unitPrice: '700,00',
    });
  });
});

describe.each([
  ['removedByColleague', 'own', 'stored'],
  ['removedByUser', 'stored', 'own'],
] as const)('a changed line that is %s', (type, changingSide, removingSide) => {
  const changed = { ...a, qty: '2' };
  const edits = { base: [a], own: [], stored: [], [changingSide]: [changed] };
  const merged = mergeLines(edits);

  test('is shown with its change', () => {
    expect(merged).toEqual([{ ...changed, conflict: { type } }]);
  });

  test('ends as the chosen side has it', () => {
    expect(resolveLineConflict(merged[0]!, undefined, changingSide)).toEqual(
      changed,
    );
    expect(
      resolveLineConflict(merged[0]!, undefined, removingSide),
    ).toBeUndefined();
  });
});
