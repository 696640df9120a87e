import { useNavigation, usePreventRemove } from '@react-navigation/native';
import { useMutation } from '@tanstack/react-query';
import { useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { getErrorMessage, useApi, type Schemas } from '../../../shared/api';
import { useToast } from '../../../shared/ui';
import { fetchAllFiles, type FileScope } from '../api/files';
import { useSelectedFiles } from '../api/selectedFiles';
import { getDayRange } from '../fileDates';
import { groupFilesByDay } from '../folderItems';

type FileItem = Schemas['FileItem'];

const BACK_ACTION_TYPES = ['GO_BACK', 'POP'];

export interface FileSelection {
  isSelecting: boolean;
  files: FileItem[];
  /** The day whose remaining photos are being fetched. */
  loadingDate: string | undefined;
  start(): void;
  end(): void;
  hasFile(file: FileItem): boolean;
  hasDay(day: Schemas['PhotoDay']): boolean;
  /** Also starts selecting. */
  toggleFile(file: FileItem): void;
  /** Selects or deselects all photos of `day`, also those that `loadedPhotos` lacks. */
  toggleDay(day: Schemas['PhotoDay'], loadedPhotos: FileItem[]): void;
}

/** The selection of one screen. Going back ends it, and stays on the screen. */
export function useFileSelection(scope: FileScope): FileSelection {
  const { t } = useTranslation();
  const api = useApi();
  const navigation = useNavigation();
  const showToast = useToast();
  const [selection, setSelection] = useState<FileItem[]>();
  const dayMutation = useMutation({
    mutationFn: (date: string) =>
      fetchAllFiles(api, { ...scope, kind: 'photo', ...getDayRange(date) }),
  });

  const files = useSelectedFiles(scope, selection);
  const { fileIds, photosByDay } = useMemo(
    () => ({
      fileIds: new Set(files.map(file => file.id)),
      photosByDay: groupFilesByDay(files.filter(file => file.kind === 'photo')),
    }),
    [files],
  );

  function endSelection(): void {
    // A reset mutation no longer calls the callbacks that were passed to `mutate`.
    dayMutation.reset();
    setSelection(undefined);
  }

  function hasDay(day: Schemas['PhotoDay']): boolean {
    return (photosByDay.get(day.date)?.length ?? 0) >= day.photoCount;
  }

  function replaceDay(date: string, photos: FileItem[]): void {
    // A selected photo can have moved to `date` since it was selected.
    const replacedIds = new Set(
      [...(photosByDay.get(date) ?? []), ...photos].map(photo => photo.id),
    );
    setSelection((current = []) =>
      current.filter(({ id }) => !replacedIds.has(id)).concat(photos),
    );
  }

  usePreventRemove(selection !== undefined, ({ data: { action } }) => {
    if (navigation.isFocused() && BACK_ACTION_TYPES.includes(action.type)) {
      endSelection();
    } else {
      navigation.dispatch(action);
    }
  });

  return {
    isSelecting: selection !== undefined,
    files,
    loadingDate: dayMutation.isPending ? dayMutation.variables : undefined,
    start: () => setSelection([]),
    end: endSelection,
    hasFile: file => fileIds.has(file.id),
    hasDay,
    toggleFile: file =>
      setSelection((current = []) =>
        current.some(({ id }) => id === file.id)
          ? current.filter(({ id }) => id !== file.id)
          : [...current, file],
      ),
    toggleDay(day, loadedPhotos) {
      if (hasDay(day)) {
        replaceDay(day.date, []);
      } else if (loadedPhotos.length === day.photoCount) {
        replaceDay(day.date, loadedPhotos);
      } else {
        dayMutation.mutate(day.date, {
          onSuccess: photos => replaceDay(day.date, photos),
          onError: error => showToast(getErrorMessage(t, error)),
        });
      }
    },
  };
}
