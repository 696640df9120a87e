import {
  findPageRange,
  mergePages,
} from '../../src/features/files/api/filePages';
import type { Schemas } from '../../src/shared/api';

function createFile(id: string, name = id) {
  return { id, name } as Schemas['FileItem'];
}

function createPage(...items: Schemas['FileItem'][]) {
  return { items, nextCursor: null };
}

const [first, second, third] = [
  createFile('1'),
  createFile('2'),
  createFile('3'),
];
const pages = [createPage(first), createPage(second), createPage(third)];

test('a file that a stale page repeats is listed once, in its refetched version', () => {
  const renamed = createFile('2', 'Facciata.jpg');

  const files = mergePages([
    createPage(first, renamed),
    createPage(second, third),
  ]);

  expect(files).toEqual([first, renamed, third]);
});

test('files on both sides of a page boundary select both pages', () => {
  expect(findPageRange(pages, [second, third])).toEqual({
    firstIndex: 1,
    lastIndex: 2,
  });
});

test('a file that is in no page selects all pages', () => {
  expect(findPageRange(pages, [second, createFile('4')])).toEqual({
    firstIndex: 0,
    lastIndex: 2,
  });
});
