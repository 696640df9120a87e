import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Card,
  IconTile,
  InlineMessage,
  ListRow,
  Section,
  Sheet,
  Thumbnail,
} from '../../../shared/ui';
import { FolderPicker } from '../../files/folderPicker/FolderPicker';
import { useProjectFolders } from '../../files/folderPicker/useProjectFolders';
import { useFolderTree } from '../../files/api/folders';
import { useProject } from '../../projects/api/projects';
import { useRecordRecentProject } from '../../projects/hooks/useRecordRecentProject';
import type { Destination } from '../../uploads/model';
import { DestinationPicker } from './DestinationPicker';
import { applyDefaultFolder } from './destinationRules';
import { useMissingPart } from './useMissingPart';

const MESSAGE_KEY_BY_MISSING_PART = {
  project: 'capture.destination.projectUnavailable',
  folder: 'capture.destination.folderUnavailable',
} as const;

interface Props {
  destination: Destination;
  onChange(destination: Destination): void;
}

/** Shows the project and folder that receive the files, each with its picker. */
export function DestinationSection({
  destination,
  onChange,
}: Props): ReactElement {
  const { t } = useTranslation();
  const [openPicker, setOpenPicker] = useState<'project' | 'folder'>();
  const project = useProject(destination.projectId).data;
  // A recent project can be chosen offline.
  useRecordRecentProject(project, useFolderTree(destination.projectId).data);
  const missingPart = useMissingPart(destination);
  const folders = useProjectFolders(destination.projectId);
  const { folderName } = applyDefaultFolder(destination, folders);

  function closePicker(): void {
    setOpenPicker(undefined);
  }

  function selectDestination(nextDestination: Destination): void {
    closePicker();
    onChange(nextDestination);
  }

  return (
    <>
      <Section title={t('capture.destination.saveTo')}>
        <Card>
          <ListRow
            title={destination.projectTitle}
            subtitle={t('capture.destination.projectCode', {
              code: destination.projectCode,
            })}
            leading={
              <Thumbnail
                fileId={project?.cover?.id}
                contentVersion={project?.cover?.contentVersion}
                size={36}
                fallbackIcon="building"
              />
            }
            onPress={() => setOpenPicker('project')}
          />
          <ListRow
            title={folderName ?? t('uploads.defaultFolder')}
            subtitle={t('capture.destination.folder')}
            leading={<IconTile icon="folderFilled" />}
            onPress={() => setOpenPicker('folder')}
          />
        </Card>
        {missingPart && (
          <InlineMessage
            message={t(MESSAGE_KEY_BY_MISSING_PART[missingPart])}
          />
        )}
      </Section>
      <Sheet
        isVisible={openPicker === 'project'}
        title={t('capture.destination.chooseProject')}
        onClose={closePicker}
        isFullHeight
      >
        <DestinationPicker onSelect={selectDestination} />
      </Sheet>
      <FolderPicker
        isVisible={openPicker === 'folder'}
        projectId={destination.projectId}
        selectedFolderId={destination.folderId}
        onClose={closePicker}
        onSelect={folder =>
          selectDestination({
            ...destination,
            folderId: folder?.id,
            folderName: folder?.name,
          })
        }
      />
    </>
  );
}
