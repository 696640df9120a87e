import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { getErrorMessage, type Schemas } from '../../../shared/api';
import { useSheet, useToast, type SheetAction } from '../../../shared/ui';
import { useTrashFiles, useUpdateFiles } from '../api/fileMutations';
import { getExtension, getStem } from '../fileNames';
import { CaptionSheet } from './CaptionSheet';
import { MoveSheet } from './MoveSheet';
import { NameSheet } from './NameSheet';
import { useFileRestoration } from './useFileRestoration';

type FileItem = Schemas['FileItem'];
type SheetName = 'caption' | 'rename' | 'move';

interface Callbacks {
  /** Called after a caption or a name was saved. */
  onUpdated?(): void;
  /** Called after the files were moved or deleted. */
  onRemoved(): void;
}

interface FileActions {
  /** `rename` needs exactly one file, and the others at least one. */
  actions: Record<SheetName | 'delete', SheetAction>;
  isDeleting: boolean;
  /** The caller renders it. */
  sheet: ReactNode;
}

/** The corrections that the viewer and a selection offer for `files`. */
export function useFileActions(
  files: FileItem[],
  { onUpdated, onRemoved }: Callbacks,
): FileActions {
  const { t } = useTranslation();
  const showToast = useToast();
  const sheet = useSheet<{ name: SheetName; files: FileItem[] }>();
  const updateMutation = useUpdateFiles();
  const trashMutation = useTrashFiles();
  const { restoreFiles } = useFileRestoration();

  async function deleteFiles(): Promise<void> {
    try {
      await trashMutation.mutateAsync(files.map(file => file.id));
    } catch (error) {
      showToast(getErrorMessage(t, error));
      return;
    }
    showToast(t('files.trash.deleted', { count: files.length }), {
      label: t('common.undo'),
      onPress: () => restoreFiles(files),
    });
    onRemoved();
  }

  async function updateFiles(
    editedFiles: FileItem[],
    update: Schemas['FileUpdate'],
  ): Promise<void> {
    await updateMutation.mutateAsync(
      editedFiles.map(({ id }) => ({ id, update })),
    );
    showToast(t(update.name ? 'files.name.saved' : 'files.caption.saved'));
    onUpdated?.();
  }

  function renderSheet(name: SheetName, initialFiles: FileItem[]): ReactNode {
    // A colleague can remove a file while the sheet is open. None is left during its closing animation.
    const fileIds = new Set(files.map(file => file.id));
    const remainingFiles = initialFiles.filter(({ id }) => fileIds.has(id));
    const editedFiles =
      remainingFiles.length > 0 ? remainingFiles : initialFiles;
    switch (name) {
      case 'caption':
        return (
          <CaptionSheet
            key={sheet.key}
            {...sheet.props}
            files={editedFiles}
            save={caption => updateFiles(editedFiles, { caption })}
          />
        );
      case 'rename':
        return (
          <NameSheet
            key={sheet.key}
            {...sheet.props}
            title={t('files.actions.rename')}
            initialStem={getStem(editedFiles[0]!.name)}
            extension={getExtension(editedFiles[0]!.name)}
            save={fileName => updateFiles(editedFiles, { name: fileName })}
          />
        );
      case 'move':
        return (
          <MoveSheet
            key={sheet.key}
            {...sheet.props}
            files={editedFiles}
            onMoved={onRemoved}
          />
        );
    }
  }

  const hasCaption = files.some(file => file.caption);
  return {
    actions: {
      caption: {
        icon: 'caption',
        label: t(
          hasCaption ? 'files.actions.editCaption' : 'files.actions.addCaption',
        ),
        onPress: () => sheet.open({ name: 'caption', files }),
      },
      rename: {
        icon: 'edit',
        label: t('files.actions.rename'),
        onPress: () => sheet.open({ name: 'rename', files }),
      },
      move: {
        icon: 'move',
        label: t('files.actions.move'),
        onPress: () => sheet.open({ name: 'move', files }),
      },
      delete: {
        icon: 'delete',
        label: t('common.delete'),
        isDestructive: true,
        onPress: deleteFiles,
      },
    },
    isDeleting: trashMutation.isPending,
    sheet:
      sheet.subject && renderSheet(sheet.subject.name, sheet.subject.files),
  };
}
