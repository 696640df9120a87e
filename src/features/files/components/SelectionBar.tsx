import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { spacing } from '../../../shared/theme';
import { ActionSheet, Button } from '../../../shared/ui';
import { useIsNarrowLayout } from '../../../shared/useIsNarrowLayout';
import { useFileActions } from '../actions/useFileActions';
import type { FileSelection } from '../hooks/useFileSelection';
import { useShareFiles } from '../hooks/useShareFiles';
import { BottomBar } from './BottomBar';
import { DownloadProgress } from './DownloadProgress';
import { ToolbarButton } from './ToolbarButton';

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
  const { t } = useTranslation();
  const navigation = useNavigation();
  const isNarrow = useIsNarrowLayout();
  const { files } = selection;
  const [isMenuOpen, setIsMenuOpen] = useState(false);
  const { shareFiles, cancel, progress, markupSheet } = useShareFiles();
  const { actions, isDeleting, sheet } = useFileActions(files, {
    onUpdated: selection.end,
    onRemoved: selection.end,
  });
  const photos = files.filter(file => file.kind === 'photo');
  const isDisabled = files.length === 0 || isDeleting;
  const reportAction = {
    icon: 'report',
    label: t('files.selection.createReport'),
    isDisabled: isDisabled || photos.length === 0,
    onPress: () =>
      navigation.navigate('PhotoReport', {
        projectId,
        folderId,
        photos,
      }),
  } as const;
  // A colleague can delete the last selected file while the menu is open.
  if (isMenuOpen && isDisabled) {
    setIsMenuOpen(false);
  }
  return (
    <>
      <BottomBar>
        {isNarrow && progress === undefined && (
          <Button {...reportAction} variant="secondary" isCompact />
        )}
        {progress === undefined ? (
          <View style={styles.toolbar}>
            <ToolbarButton
              icon="share"
              label={t('files.share.action')}
              isDisabled={isDisabled}
              onPress={() => shareFiles(files)}
            />
            {!isNarrow && <ToolbarButton {...reportAction} />}
            <ToolbarButton {...actions.move} isDisabled={isDisabled} />
            <ToolbarButton
              {...actions.delete}
              isDisabled={isDisabled}
              isLoading={isDeleting}
            />
            <ToolbarButton
              icon="more"
              label={t('files.actions.more')}
              isDisabled={isDisabled}
              onPress={() => setIsMenuOpen(true)}
            />
          </View>
        ) : (
          <DownloadProgress
            label={t('files.share.preparing')}
            fraction={progress}
            onCancel={cancel}
          />
        )}
      </BottomBar>
      <ActionSheet
        isVisible={isMenuOpen}
        title={t('files.selection.title', { count: files.length })}
        actions={[actions.caption, files.length === 1 && actions.rename]}
        onClose={() => setIsMenuOpen(false)}
      />
      {sheet}
      {markupSheet}
    </>
  );
}

const styles = StyleSheet.create({
  toolbar: { flexDirection: 'row', marginHorizontal: -spacing.md },
});
