import { CommonActions } from '@react-navigation/native';
import type { TFunction } from 'i18next';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { useScreenDispatch } from '../../../shared/navigation/useScreenDispatch';
import {
  Button,
  EmptyState,
  Screen,
  ScrollContent,
  Text,
} from '../../../shared/ui';
import { useProjectFolders } from '../../files/folderPicker/useProjectFolders';
import {
  countUnsentItems,
  findDocument,
  listRestorableItems,
} from '../../uploads/groupRules';
import { useSave } from '../../uploads/hooks/useSave';
import {
  useUploadGroup,
  useUploadQueue,
} from '../../uploads/hooks/useUploadQueue';
import type { Destination, UploadGroup } from '../../uploads/model';
import { applyDefaultFolder } from '../destination/destinationRules';
import { DestinationSection } from '../destination/DestinationSection';
import { useMissingPart } from '../destination/useMissingPart';
import { useRecentDestinations } from '../destination/useRecentDestinations';

function describeChange(t: TFunction, group: UploadGroup | undefined): string {
  const count = group ? listRestorableItems(group).length : 0;
  if (count > 0) {
    return t('capture.changeDestination.restoreMessage', { count });
  }
  return group && findDocument(group)?.replacesFileId
    ? t('capture.changeDestination.versionMessage')
    : t('capture.changeDestination.message');
}

/** Sends the unsent files of an upload group to another project or folder. */
export function ChangeDestinationScreen({
  route,
}: StackScreenProps<'ChangeDestination'>): ReactElement {
  const { t } = useTranslation();
  const dispatch = useScreenDispatch();
  const save = useSave();
  const queue = useUploadQueue();
  const { groupId } = route.params;
  const group = useUploadGroup(groupId);
  const [destination, setDestination] = useState(group?.destination);
  const [isSubmitting, setIsSubmitting] = useState(false);
  const folders = useProjectFolders(destination?.projectId);
  const isDestinationMissing = useMissingPart(destination) !== undefined;
  const { recordFolder } = useRecentDestinations();
  const title = t('capture.changeDestination.title');

  async function submitDestination(
    nextDestination: Destination,
  ): Promise<void> {
    setIsSubmitting(true);
    if (await save(queue.changeDestination(groupId, nextDestination))) {
      recordFolder(nextDestination);
      dispatch(CommonActions.goBack());
    } else {
      setIsSubmitting(false);
    }
  }

  const isFinished = !group || countUnsentItems(group) === 0;
  // Submitting empties the group, which must not flash the finished state.
  if (!destination || (isFinished && !isSubmitting)) {
    return (
      <Screen title={title} hidesAccessory>
        <ScrollContent>
          <EmptyState
            icon="cloudDone"
            title={t('capture.changeDestination.finished.title')}
            message={t('capture.changeDestination.finished.message')}
          />
        </ScrollContent>
      </Screen>
    );
  }
  return (
    <Screen
      title={title}
      hidesAccessory
      footer={
        <Button
          icon="cloudUpload"
          label={t('capture.changeDestination.submit')}
          isLoading={isSubmitting}
          isDisabled={isDestinationMissing}
          onPress={() =>
            submitDestination(applyDefaultFolder(destination, folders))
          }
        />
      }
    >
      <ScrollContent>
        <Text color="textMuted">{describeChange(t, group)}</Text>
        <DestinationSection
          destination={destination}
          onChange={setDestination}
        />
      </ScrollContent>
    </Screen>
  );
}
