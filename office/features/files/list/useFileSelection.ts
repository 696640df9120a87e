import { useHotkeys } from '@mantine/hooks';
import { useMutation, type UseMutationResult } from '@tanstack/react-query';
import {
  fetchAllFiles,
  type FileFilter,
  type FileScope,
} from '../../../../src/features/files/api/files';
import { useSelectedFiles } from '../../../../src/features/files/api/selectedFiles';
import { useApi, type Schemas } from '../../../../src/shared/api';
import { useErrorToast } from '../../../shared/ui/useErrorToast';
import { useFileActions } from '../actions/fileActionsContext';
import { useSelection, type Selection } from './useSelection';

type FileItem = Schemas['FileItem'];

interface FileSelection {
  selection: Selection<FileItem>;
  /** The selected files as they are now, without those that have left the scope. */
  selectedFiles: FileItem[];
  /** Selects every file that matches the filter, loaded or not. */
  selectAll: UseMutationResult<FileItem[], Error, void>;
}

/** Wraps a shortcut that must leave an open dialog or menu its keys. */
function onPageOnly(action: () => unknown): (event: KeyboardEvent) => void {
  return event => {
    const isTyping = (event.target as Element).matches(
      'input:not([type=checkbox])',
    );
    if (!isTyping && !document.querySelector('[role=dialog], [role=menu]')) {
      event.preventDefault();
      action();
    }
  };
}

/** The selection of a file list, with its keyboard shortcuts. */
export function useFileSelection(
  scope: FileScope,
  filter: FileFilter,
  listedFiles: FileItem[],
): FileSelection {
  const api = useApi();
  const showError = useErrorToast();
  const { trashFiles, isTrashing } = useFileActions();
  const selection = useSelection(listedFiles);
  const selectedFiles = useSelectedFiles(scope, selection.items);
  const selectAll = useMutation({
    mutationFn: () => fetchAllFiles(api, filter),
    onSuccess: selection.addItems,
    onError: error => showError(error),
  });
  const isSelecting = selectedFiles.length > 0;
  useHotkeys(
    [
      [
        'mod+A',
        onPageOnly(() => selectAll.mutate()),
        { preventDefault: false },
      ],
      ['Escape', onPageOnly(selection.clearItems), { preventDefault: false }],
      [
        'Delete',
        onPageOnly(
          () =>
            isSelecting &&
            !isTrashing &&
            trashFiles(selectedFiles, selection.clearItems),
        ),
        { preventDefault: false },
      ],
    ],
    [],
  );

  return { selection, selectedFiles, selectAll };
}
