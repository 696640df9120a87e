import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import { joinDetails } from '../../../shared/format';
import { IconTile, ListRow } from '../../../shared/ui';

interface Props {
  folder: Schemas['Folder'];
  onPress?(): void;
}

export function FolderRow({ folder, onPress }: Props): ReactElement {
  const { t } = useTranslation();
  const { folderCount, fileCount } = folder;
  const contents = joinDetails(
    folderCount > 0 && t('files.folderCount', { count: folderCount }),
    fileCount > 0 && t('files.fileCount', { count: fileCount }),
  );
  return (
    <ListRow
      title={folder.name}
      showsFullText
      subtitle={contents || t('files.emptyFolder')}
      leading={<IconTile icon="folderFilled" />}
      onPress={onPress}
    />
  );
}
