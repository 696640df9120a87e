import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { getErrorMessage, type Schemas } from '../../../shared/api';
import { joinDetails } from '../../../shared/format';
import {
  Button,
  Divider,
  IconTile,
  InlineMessage,
  ListRow,
  Sheet,
  Text,
  useToast,
} from '../../../shared/ui';
import { useProject } from '../../projects/api/projects';
import { ProjectBrowser } from '../../projects/components/ProjectBrowser';
import { useMoveFiles } from '../api/fileMutations';
import { BottomBar } from '../components/BottomBar';
import {
  FolderTreeList,
  type ChosenFolder,
} from '../folderPicker/FolderTreeList';

interface Props {
  /** At least one, and all of one project. */
  files: Schemas['FileItem'][];
  isVisible: boolean;
  onClose(): void;
  onMoved(): void;
}

/** Chooses a folder of any visible project, and moves `files` there. */
export function MoveSheet({
  files,
  isVisible,
  onClose,
  onMoved,
}: Props): ReactElement {
  const { t } = useTranslation();
  const showToast = useToast();
  const sourceProjectId = files[0]!.projectId;
  const [projectId, setProjectId] = useState(sourceProjectId);
  const [isChoosingProject, setIsChoosingProject] = useState(false);
  const [search, setSearch] = useState('');
  const [folder, setFolder] = useState<ChosenFolder>();
  const project = useProject(projectId).data;
  const move = useMoveFiles();
  const count = files.length;
  const isOtherProject = projectId !== sourceProjectId;
  const folderIds = [...new Set(files.map(file => file.folderId))];
  const currentFolderId = folderIds.length === 1 ? folderIds[0] : undefined;

  function moveFiles({ id: folderId, name }: ChosenFolder): void {
    move.mutateAsync({ fileIds: files.map(file => file.id), folderId }).then(
      () => {
        const destination = joinDetails(isOtherProject && project?.code, name);
        showToast(t('files.move.done', { count, destination }));
        onClose();
        onMoved();
      },
      // The sheet shows the error, but the user may have closed it.
      error => showToast(getErrorMessage(t, error)),
    );
  }

  function selectProject({ id }: Schemas['Project']): void {
    if (id !== projectId) {
      setProjectId(id);
      setFolder(undefined);
    }
    setIsChoosingProject(false);
  }

  if (isChoosingProject) {
    return (
      <Sheet
        isVisible={isVisible}
        title={t('capture.destination.chooseProject')}
        onClose={() => setIsChoosingProject(false)}
        isFullHeight
      >
        <ProjectBrowser
          search={search}
          onSearch={setSearch}
          onSelect={selectProject}
        />
      </Sheet>
    );
  }
  return (
    <Sheet
      isVisible={isVisible}
      title={t('files.move.title', { count })}
      onClose={onClose}
      isFullHeight
    >
      <ListRow
        title={joinDetails(project?.code, project?.title)}
        subtitle={t('files.move.changeProject')}
        subtitleColor="accent"
        leading={<IconTile icon="building" />}
        onPress={() => setIsChoosingProject(true)}
      />
      <Divider />
      <FolderTreeList
        key={projectId}
        projectId={projectId}
        checkedFolderId={folder?.id}
        currentFolderId={currentFolderId}
        onSelect={setFolder}
      />
      <BottomBar>
        {move.isError && (
          <InlineMessage message={getErrorMessage(t, move.error)} />
        )}
        {isOtherProject && (
          <Text variant="secondary" color="textMuted" isCentered>
            {t('files.move.visibility', { count })}
          </Text>
        )}
        <Button
          icon="move"
          label={t('files.move.confirm')}
          isDisabled={!folder || folder.id === currentFolderId}
          isLoading={move.isPending}
          onPress={() => folder && moveFiles(folder)}
        />
      </BottomBar>
    </Sheet>
  );
}
