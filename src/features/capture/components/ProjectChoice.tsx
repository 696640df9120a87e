import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useIsOnline } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import { spacing } from '../../../shared/theme';
import { Button, InlineMessage, Screen } from '../../../shared/ui';
import { useSave } from '../../uploads/hooks/useSave';
import {
  useSelection,
  useUploadQueue,
} from '../../uploads/hooks/useUploadQueue';
import type { Destination } from '../../uploads/model';
import { DestinationPicker } from '../destination/DestinationPicker';
import { PermissionDenied } from './PermissionDenied';

/** Capture until it has a destination. Offline, the project may be missing from the list, so the camera can come first. */
export function ProjectChoice({
  onSelect,
}: {
  onSelect(destination: Destination): void;
}): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { permissions } = useDevice();
  const isOnline = useIsOnline();
  const save = useSave();
  const queue = useUploadQueue();
  const photoCount = useSelection().photos.length;
  const [isCameraDenied, setIsCameraDenied] = useState(false);
  const title = t('capture.destination.chooseProject');

  async function openCamera(): Promise<void> {
    if (!(await permissions.request('camera'))) {
      setIsCameraDenied(true);
      return;
    }
    // An empty selection still has the destination of the previous upload.
    if (await save(queue.selection.setDestination(undefined))) {
      navigation.navigate('Camera');
    }
  }

  if (isCameraDenied) {
    return (
      <PermissionDenied
        screenTitle={title}
        permission="camera"
        onClose={() => setIsCameraDenied(false)}
      />
    );
  }
  return (
    <Screen
      title={title}
      footer={
        !isOnline && (
          <Button
            icon="camera"
            label={t('capture.destination.chooseLater')}
            onPress={openCamera}
          />
        )
      }
    >
      {photoCount > 0 && (
        <View style={styles.notice}>
          <InlineMessage
            tone="accent"
            icon="image"
            message={t('capture.destination.waitingPhotos', {
              count: photoCount,
            })}
          />
        </View>
      )}
      <DestinationPicker onSelect={onSelect} />
    </Screen>
  );
}

const styles = StyleSheet.create({
  notice: { paddingHorizontal: spacing.lg, paddingTop: spacing.md },
});
