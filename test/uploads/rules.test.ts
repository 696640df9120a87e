import { createFileName } from '../../src/features/uploads/fileNames';
import type { UploadGroup, UploadItem } from '../../src/features/uploads/model';
import {
  selectPreparation,
  selectTransfer,
} from '../../src/features/uploads/queue/scheduling';
import { estimateRemainingMs } from '../../src/features/uploads/remainingTime';

const prepared = { uploadId: 'u', path: 'p', sizeBytes: 1, sha256: 'h' };

function createGroup(id: string, items: Partial<UploadItem>[]) {
  return {
    id,
    items: items.map((item, index) => ({
      id: `${id}${index}`,
      state: 'pending',
      ...item,
    })),
  } as UploadGroup;
}

test.each([
  ['IMG_0001.HEIC', 'IMG_0001.jpg'],
  ['../piano 1\\nord\0.png', '..-piano 1-nord-.jpg'],
  ['rilievo v1.2', 'rilievo v1.2.jpg'],
  [`${'🏠'.repeat(300)}.jpg`, `${'🏠'.repeat(200)}.jpg`],
  [' ', 'IMG_20270108_164510_000.jpg'],
])('a photo name is made acceptable to the server (%#)', (name, expected) => {
  const now = new Date(2027, 0, 8, 16, 45, 10).getTime();

  expect(createFileName(name, 'jpg', now)).toBe(expected);
});

test('the group that has waited longest gets the next transfer', () => {
  const groups = ['a', 'b', 'c'].map(id => createGroup(id, [{ prepared }]));
  const transferSequences = new Map(Object.entries({ a: 3, b: 1, c: 2 }));

  expect(
    selectTransfer(groups, new Set(), transferSequences, 0)?.group.id,
  ).toBe('b');
});

test('an item that waits for a retry does not occupy a transfer', () => {
  const group = createGroup('a', [{ prepared, retryAt: 2000 }, { prepared }]);

  expect(selectTransfer([group], new Set(), new Map(), 0)?.item.id).toBe('a1');
});

test('no new item starts while three wait for a retry', () => {
  const retries = Array(3).fill({ prepared, retryAt: 2000 });
  const group = createGroup('a', [...retries, { prepared }]);

  expect(selectTransfer([group], new Set(), new Map(), 0)).toBeUndefined();
});

test('preparation stops nine items ahead', () => {
  const group = createGroup('a', [...Array(9).fill({ prepared }), {}]);

  expect(selectPreparation([group])).toBeUndefined();
});

test('the remaining time includes the transfers of other groups', () => {
  const small = createGroup('a', Array(10).fill({}));
  const large = createGroup('b', Array(100).fill({}));
  const uploadEndTimes = [0, 1000, 2000, 3000, 4000, 5000];

  expect(
    [small, large].map(group =>
      estimateRemainingMs(group, [small, large], uploadEndTimes),
    ),
  ).toEqual([20_000, 110_000]);
});
