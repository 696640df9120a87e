import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Sheet } from '../../../shared/ui';
import { FolderOption } from './FolderOption';
import { FolderTreeList, type ChosenFolder } from './FolderTreeList';
import { useProjectFolders } from './useProjectFolders';

interface ListProps {
  projectId: string;
  /** Undefined selects the project's default folder. */
  selectedFolderId?: string;
  /** Undefined is the default folder that the server has yet to create. */
  onSelect(folder: ChosenFolder | undefined): void;
}

function DestinationFolders({
  projectId,
  selectedFolderId,
  onSelect,
}: ListProps): ReactElement {
  const { t } = useTranslation();
  const defaultFolder = useProjectFolders(projectId)?.find(
    folder => folder.isDefault,
  );
  return (
    <FolderTreeList
      projectId={projectId}
      checkedFolderId={selectedFolderId ?? defaultFolder?.id}
      onSelect={onSelect}
      firstOption={
        !defaultFolder && (
          <FolderOption
            name={t('uploads.defaultFolder')}
            hint={t('capture.destination.defaultFolderHint')}
            depth={0}
            isSelected={selectedFolderId === undefined}
            onPress={() => onSelect(undefined)}
          />
        )
      }
    />
  );
}

/** A sheet that chooses the folder of an upload. It works offline for a recent project. */
export function FolderPicker({
  isVisible,
  onClose,
  ...listProps
}: ListProps & { isVisible: boolean; onClose(): void }): ReactElement {
  const { t } = useTranslation();
  return (
    <Sheet
      isVisible={isVisible}
      title={t('capture.destination.chooseFolder')}
      onClose={onClose}
      isFullHeight
    >
      <DestinationFolders {...listProps} />
    </Sheet>
  );
}
