import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { FileSelection } from '../hooks/useFileSelection';
import { useShareFiles } from '../hooks/useShareFiles';
import { BottomBar } from './BottomBar';
import { ButtonRow } from './ButtonRow';
import { DownloadProgress } from './DownloadProgress';

interface Props {
  projectId: string;
  /** Undefined for a selection across folders. */
  folderId?: string;
  selection: FileSelection;
}

/** The actions for the selected files. A report takes only the photos among them. */
export function SelectionBar({
  projectId,
  folderId,
  selection,
}: Props): ReactElement {
  const { files } = selection;
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { shareFiles, cancel, progress } = useShareFiles();
  const photos = files.filter(file => file.kind === 'photo');
  return (
    <BottomBar>
      {progress === undefined ? (
        <ButtonRow
          buttons={[
            {
              label: t('files.share.action'),
              icon: 'share',
              variant: 'secondary',
              isDisabled: files.length === 0,
              onPress: () => shareFiles(files),
            },
            {
              label: t('files.selection.createReport'),
              icon: 'report',
              isDisabled: photos.length === 0,
              onPress: () =>
                navigation.navigate('PhotoReport', {
                  projectId,
                  folderId: folderId ?? photos[0]!.folderId,
                  photos,
                }),
            },
          ]}
        />
      ) : (
        <DownloadProgress
          label={t('files.share.preparing')}
          fraction={progress}
          onCancel={cancel}
        />
      )}
    </BottomBar>
  );
}
