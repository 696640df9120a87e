import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOnline } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import {
  Button,
  Screen,
  ScrollContent,
  Skeleton,
  SkeletonBlock,
} from '../../../shared/ui';
import type { Destination } from '../../uploads/model';
import { DestinationPicker } from '../destination/DestinationPicker';
import { CancelButton } from './CancelButton';
import { PermissionDenied } from './PermissionDenied';

interface Props {
  selectionId: string;
  /** Whether the requested destination is loading. */
  isLoading: boolean;
  onSelect(destination: Destination): void;
}

function CaptureSkeleton(): ReactElement {
  return (
    <ScrollContent>
      <SkeletonBlock width={70} height={12} />
      <Skeleton>
        <SkeletonBlock height={118} />
      </Skeleton>
      <SkeletonBlock height={106} />
    </ScrollContent>
  );
}

/** Capture until it has a destination. The camera can come first, because on a bad connection the project may never load. */
export function ProjectChoice({
  selectionId,
  isLoading,
  onSelect,
}: Props): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { permissions } = useDevice();
  const isOnline = useIsOnline();
  const [isCameraDenied, setIsCameraDenied] = useState(false);
  const title = t(
    isLoading ? 'common.addMedia' : 'capture.destination.chooseProject',
  );

  async function openCamera(): Promise<void> {
    if (await permissions.request('camera')) {
      navigation.navigate('Camera', { selectionId });
    } else {
      setIsCameraDenied(true);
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
      leftAction={isLoading ? <CancelButton /> : undefined}
      footer={
        <Button
          icon="camera"
          variant={isOnline ? 'secondary' : 'primary'}
          label={t('capture.destination.chooseLater')}
          onPress={openCamera}
        />
      }
    >
      {isLoading ? (
        <CaptureSkeleton />
      ) : (
        <DestinationPicker onSelect={onSelect} />
      )}
    </Screen>
  );
}
