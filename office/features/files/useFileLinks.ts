import { useSearchParams, type LinkProps } from 'react-router';
import { useCacheFile } from '../../../src/features/files/api/files';
import type { Schemas } from '../../../src/shared/api';

type FileLinkProps = Pick<
  LinkProps,
  'to' | 'state' | 'preventScrollReset' | 'onClick' | 'draggable'
>;

interface FileLinks {
  /** Returns the page's query string with another preview, or without one. */
  getPreviewSearch(fileId?: string, contentVersion?: number): string;
  /** Returns the props of a list's link to the preview of `file`. */
  getFileLink(file: Schemas['FileItem']): FileLinkProps;
  /** Opens a folder's ID, `trash`, or all files. */
  getFolderSearch(folder?: string): string;
}

function formatSearch(params: Record<string, string | undefined>): string {
  const entries = Object.entries(params).filter(
    (entry): entry is [string, string] => entry[1] !== undefined,
  );
  return `?${new URLSearchParams(entries)}`;
}

export function useFileLinks(): FileLinks {
  const params = Object.fromEntries(useSearchParams()[0]);
  const cacheFile = useCacheFile();
  const getPreviewSearch: FileLinks['getPreviewSearch'] = (file, version) =>
    formatSearch({ ...params, file, version: version?.toString() });
  return {
    getPreviewSearch,
    getFileLink: file => ({
      to: getPreviewSearch(file.id),
      state: { isFromList: true },
      preventScrollReset: true,
      draggable: false,
      onClick: () => cacheFile(file),
    }),
    getFolderSearch: folder => formatSearch({ folder, view: params.view }),
  };
}
