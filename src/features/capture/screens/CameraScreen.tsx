import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { useSelection } from '../../uploads/hooks/useUploadQueue';
import { CameraFrame } from '../camera/CameraFrame';
import { ShutterBar } from '../camera/ShutterBar';
import { useShots } from '../camera/useShots';

/** Adds each shot to the selection, whose destination Capture has set. */
export function CameraScreen({
  navigation,
  route,
}: StackScreenProps<'Camera'>): ReactElement {
  const { t } = useTranslation();
  const { selectionId } = route.params;
  const { destination, photos } = useSelection(selectionId);
  const shots = useShots(selectionId);
  return (
    <CameraFrame
      title={destination?.projectTitle ?? t('capture.camera.noProject')}
      subtitle={
        destination
          ? (destination.folderName ?? t('uploads.defaultFolder'))
          : t('capture.camera.noProjectHint')
      }
      shots={shots}
      renderBar={controls => (
        <ShutterBar {...controls} photos={photos} onDone={navigation.goBack} />
      )}
    />
  );
}
