import { useNavigation } from '@react-navigation/native';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Dialog } from '../../../shared/ui';
import {
  countUnsentItems,
  findDocument,
  listRunnableItems,
} from '../groupRules';
import type { UploadGroup } from '../model';
import { useSave } from './useSave';
import { useUploadGroup, useUploadQueue } from './useUploadQueue';

interface CancelDialog {
  /** Stops the group at once, so that nothing more reaches a wrong project while the user decides. */
  openDialog(group: UploadGroup): void;
  dialog: ReactNode;
}

export function useCancelDialog(): CancelDialog {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const queue = useUploadQueue();
  const save = useSave();
  // The group as it was at the tap. It outlives `isVisible`, so that the text stays during the closing animation.
  const [group, setGroup] = useState<UploadGroup>();
  const [isVisible, setIsVisible] = useState(false);
  // The stopped group can turn out to have files on the server.
  const currentGroup = useUploadGroup(group?.id ?? '');
  const unsentCount = currentGroup ? countUnsentItems(currentGroup) : 0;

  function openDialog(selectedGroup: UploadGroup): void {
    setGroup(selectedGroup);
    setIsVisible(true);
    if (listRunnableItems(selectedGroup).length > 0) {
      void save(queue.cancelGroup(selectedGroup.id));
    }
  }

  if (!group) {
    return { openDialog, dialog: null };
  }
  const groupId = group.id;
  const count = unsentCount || countUnsentItems(group);
  const document = findDocument(group);
  const documentKey =
    document && (document.source === 'document' ? 'picked' : 'pdf');

  const keepGroup = (): void => {
    setIsVisible(false);
    if (!group.isCancelled) {
      void save(queue.resumeGroup(groupId));
    }
  };
  const discardGroup = (): void => {
    setIsVisible(false);
    void save(queue.discardGroup(groupId));
  };
  const chooseDestination = (): void => {
    setIsVisible(false);
    navigation.navigate('ChangeDestination', { groupId });
  };

  const dialog = (
    <Dialog
      isVisible={isVisible && unsentCount > 0}
      title={t('uploads.cancel.title')}
      message={
        documentKey
          ? t(`uploads.cancel.${documentKey}.message`)
          : t('uploads.cancel.message', { count })
      }
      onDismiss={keepGroup}
      actions={[
        {
          label: t('uploads.cancel.changeDestination'),
          onPress: chooseDestination,
        },
        {
          label: documentKey
            ? t(`uploads.cancel.${documentKey}.discard`)
            : t('uploads.cancel.discard', { count }),
          variant: 'danger',
          onPress: discardGroup,
        },
        {
          label: t('uploads.cancel.keep'),
          variant: 'secondary',
          onPress: keepGroup,
        },
      ]}
    />
  );
  return { openDialog, dialog };
}
