import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useUpdateFiles } from '../../../../src/features/files/api/fileMutations';
import { useSelectedFiles } from '../../../../src/features/files/api/selectedFiles';
import {
  getExtension,
  getStem,
} from '../../../../src/features/files/fileNames';
import { MAX_CAPTION_LENGTH } from '../../../../src/features/uploads/model';
import type { Schemas } from '../../../../src/shared/api';
import { FormTextarea } from '../../../shared/forms/FormTextarea';
import { createOptionalText } from '../../../shared/forms/textSchemas';
import { useToast } from '../../../shared/ui/ToastProvider';
import { UseAsPlanDialog } from '../../site/UseAsPlanDialog';
import { PhotoReportDialog } from '../report/PhotoReportDialog';
import type { FileDialogName } from './fileActionsContext';
import { MoveDialog } from './MoveDialog';
import { NameDialog } from './NameDialog';
import { TextDialog } from './TextDialog';

export interface FileDialogProps {
  name: FileDialogName;
  /** At least one, all of one project. */
  files: Schemas['FileItem'][];
  onRemoved?(): void;
  onClose(): void;
}

export function FileDialog({
  name,
  files: initialFiles,
  onRemoved,
  onClose,
}: FileDialogProps): ReactElement {
  const { t } = useTranslation();
  const showToast = useToast();
  const updateMutation = useUpdateFiles();
  const { id: firstId, projectId } = initialFiles[0]!;
  const currentFiles = useSelectedFiles({ projectId }, initialFiles);
  // If a colleague has removed them all, saving reports it.
  const files = currentFiles.length > 0 ? currentFiles : initialFiles;
  const file = files[0]!;
  const selectionId = `${firstId}:${initialFiles.length}`;

  async function updateFiles(update: Schemas['FileUpdate']): Promise<void> {
    await updateMutation.mutateAsync(files.map(({ id }) => ({ id, update })));
    showToast({
      message: t(update.name ? 'files.name.saved' : 'files.caption.saved'),
    });
  }

  switch (name) {
    case 'rename':
      return (
        <NameDialog
          title={t('files.actions.rename')}
          draftName="fileName"
          recordId={file.id}
          stem={getStem(file.name)}
          extension={getExtension(file.name)}
          save={fileName => updateFiles({ name: fileName })}
          onClose={onClose}
        />
      );
    case 'caption': {
      const hasDifferentCaptions = files.some(
        ({ caption }) => caption !== file.caption,
      );
      return (
        <TextDialog
          title={t('files.caption.title', { count: files.length })}
          label={t('files.caption.label')}
          draftName="caption"
          recordId={selectionId}
          text={hasDifferentCaptions ? '' : (file.caption ?? '')}
          // Saving the empty field would erase captions that the dialog never showed.
          schema={createOptionalText(t, MAX_CAPTION_LENGTH).min(
            hasDifferentCaptions ? 1 : 0,
            t('files.caption.required'),
          )}
          save={caption => updateFiles({ caption })}
          onClose={onClose}
        >
          <FormTextarea
            name="text"
            label={t('files.caption.label')}
            description={t(
              hasDifferentCaptions
                ? 'files.caption.replaces'
                : 'files.caption.hint',
            )}
            rows={3}
            data-autofocus
          />
        </TextDialog>
      );
    }
    case 'move':
      return <MoveDialog files={files} onMoved={onRemoved} onClose={onClose} />;
    case 'report':
      return (
        <PhotoReportDialog
          photos={initialFiles}
          selectionId={selectionId}
          onClose={onClose}
        />
      );
    case 'plan':
      return <UseAsPlanDialog file={file} onClose={onClose} />;
  }
}
