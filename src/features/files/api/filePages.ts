import type { Schemas } from '../../../shared/api';

type FileItem = Schemas['FileItem'];
type FilePage = Schemas['FilePage'];

/** Returns each file once, because a stale page can repeat a file that has moved to the page before it. */
export function mergePages(pages: FilePage[]): FileItem[] {
  const filesById = new Map<string, FileItem>();
  for (const file of pages.flatMap(page => page.items)) {
    if (!filesById.has(file.id)) {
      filesById.set(file.id, file);
    }
  }
  return [...filesById.values()];
}

/** Returns the files of `previousPage` that insertions have pushed beyond the end of `page`, its refetched version. */
export function findDisplacedFiles(
  previousPage: FilePage,
  page: FilePage,
): FileItem[] {
  const lastIndex = previousPage.items.findIndex(
    ({ id }) => id === page.items.at(-1)?.id,
  );
  return page.nextCursor && lastIndex >= 0
    ? previousPage.items.slice(lastIndex + 1)
    : [];
}

/** Returns the inclusive range of the pages that contain `files`, or of all pages if one of `files` is in none. */
export function findPageRange(
  pages: FilePage[],
  files: FileItem[],
): { firstIndex: number; lastIndex: number } {
  const pageIndexes = files.map(({ id }) =>
    pages.findIndex(page => page.items.some(file => file.id === id)),
  );
  return pageIndexes.includes(-1)
    ? { firstIndex: 0, lastIndex: pages.length - 1 }
    : {
        firstIndex: Math.min(...pageIndexes),
        lastIndex: Math.max(...pageIndexes),
      };
}
