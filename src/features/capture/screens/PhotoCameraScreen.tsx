import { CommonActions, StackActions } from '@react-navigation/native';
import { useEffect, useEffectEvent, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { useScreenDispatch } from '../../../shared/navigation/useScreenDispatch';
import {
  DarkThemeScope,
  PermissionExplanation,
  Screen,
  ScrollContent,
  useToast,
} from '../../../shared/ui';
import { useSelection } from '../../uploads/hooks/useUploadQueue';
import { CameraFrame } from '../camera/CameraFrame';
import { SingleShotBar } from '../camera/SingleShotBar';
import { useCameraPermission } from '../camera/useCameraPermission';
import { useShots } from '../camera/useShots';
import { useLibraryImport } from '../hooks/useLibraryImport';

/** Adds one shot, or photos from the library, to the selection. A single photo continues to its markup. */
export function PhotoCameraScreen({
  navigation,
  route,
}: StackScreenProps<'PhotoCamera'>): ReactElement {
  const { t } = useTranslation();
  const { selectionId } = route.params;
  const dispatch = useScreenDispatch();
  const showToast = useToast();
  const isCameraAllowed = useCameraPermission();
  const shots = useShots(selectionId);
  const library = useLibraryImport(selectionId);
  const photoIds = useSelection(selectionId).photos.map(({ id }) => id);
  const [initialPhotoIds] = useState(photoIds);
  const newPhotoIds = photoIds.filter(id => !initialPhotoIds.includes(id));
  const isBusy = shots.pendingCount > 0 || library.isImporting;
  const isComplete = newPhotoIds.length > 0 && !isBusy;

  const openNextScreen = useEffectEvent(() =>
    dispatch(
      newPhotoIds.length === 1
        ? StackActions.replace('PhotoMarkup', { photoId: newPhotoIds[0] })
        : CommonActions.goBack(),
    ),
  );
  useEffect(() => {
    if (isComplete) {
      openNextScreen();
    }
  }, [isComplete]);

  const importError = library.errorMessages.join(' ');
  useEffect(() => {
    if (importError) {
      showToast(importError);
    }
  }, [importError, showToast]);

  if (!isCameraAllowed) {
    return (
      <DarkThemeScope>
        <Screen title={t('markup.camera.title')} hidesAccessory>
          {isCameraAllowed === false && (
            <ScrollContent>
              <PermissionExplanation
                icon="cameraOff"
                title={t('capture.permission.camera.title')}
                message={t('capture.permission.camera.message')}
                alternative={{
                  label: t('capture.permission.camera.alternative'),
                  isLoading: library.isImporting,
                  onPress: library.importPhotos,
                }}
              />
            </ScrollContent>
          )}
        </Screen>
      </DarkThemeScope>
    );
  }
  return (
    <CameraFrame
      title={t('markup.camera.title')}
      subtitle={t('markup.camera.subtitle')}
      shots={shots}
      renderBar={({ isShutterDisabled, onShutter }) => (
        <SingleShotBar
          isShutterDisabled={isShutterDisabled || isBusy || isComplete}
          isImporting={library.isImporting}
          onShutter={onShutter}
          onOpenLibrary={library.importPhotos}
          onSkip={navigation.goBack}
        />
      )}
    />
  );
}
