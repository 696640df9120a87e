import { useIsFocused } from '@react-navigation/native';
import {
  useEffect,
  useEffectEvent,
  useRef,
  useState,
  type ReactElement,
} from 'react';
import { useTranslation } from 'react-i18next';
import { StatusBar } from 'react-native';
import type {
  CameraCapabilities,
  CameraHandle,
  FlashMode,
} from '../../../shared/device/capture';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { createTheme, ThemeContext } from '../../../shared/theme';
import { Screen } from '../../../shared/ui';
import { useCurrentTime } from '../../../shared/useCurrentTime';
import { useIsAppActive } from '../../../shared/useIsAppActive';
import { useSelection } from '../../uploads/hooks/useUploadQueue';
import { CameraHeader } from '../camera/CameraHeader';
import { CameraNotice } from '../camera/CameraNotice';
import { getGeotag, useLatestPosition } from '../camera/geotag';
import { ShutterBar } from '../camera/ShutterBar';
import { useShots } from '../camera/useShots';
import { Viewfinder } from '../camera/Viewfinder';
import { useGeotagPreference } from '../hooks/useGeotagPreference';
import { useLeaveGuard } from '../hooks/useLeaveGuard';

// The camera is black in both appearances, so that nothing competes with the image.
const CAMERA_THEME = createTheme('dark', 'graphite');
const GEOTAG_CHECK_INTERVAL_MS = 10_000;

/** Adds each shot to the selection, whose destination Capture has set. */
export function CameraScreen({
  navigation,
  route,
}: StackScreenProps<'Camera'>): ReactElement {
  const { t } = useTranslation();
  const { selectionId } = route.params;
  const { destination, photos } = useSelection(selectionId);
  const isFocused = useIsFocused();
  const isActive = useIsAppActive() && isFocused;
  const camera = useRef<CameraHandle>(null);
  const [capabilities, setCapabilities] = useState<CameraCapabilities>();
  const [flashMode, setFlashMode] = useState<FlashMode>('auto');
  const [shutterPressCount, setShutterPressCount] = useState(0);
  const [isGeotagEnabled] = useGeotagPreference();
  const position = useLatestPosition(isGeotagEnabled && isActive);
  const currentTime = useCurrentTime(GEOTAG_CHECK_INTERVAL_MS);
  const hasGeotag = getGeotag(position, currentTime) !== undefined;
  const { pendingCount, failedCount, saveShot, clearFailures } =
    useShots(selectionId);

  // Stopping the camera would abort the shots in progress. If one of them fails, the user must see it.
  const guard = useLeaveGuard(pendingCount > 0);
  const finishLeaving = useEffectEvent(() =>
    failedCount > 0 ? guard.stay() : guard.leave(),
  );
  useEffect(() => {
    if (guard.isLeaveRequested && pendingCount === 0) {
      finishLeaving();
    }
  }, [guard.isLeaveRequested, pendingCount]);

  function takePhoto(): void {
    if (camera.current) {
      setShutterPressCount(count => count + 1);
      void saveShot(
        camera.current.takePhoto(capabilities?.hasFlash ? flashMode : 'off'),
        getGeotag(position, new Date()),
      );
    }
  }

  return (
    <ThemeContext value={CAMERA_THEME}>
      {isFocused && <StatusBar barStyle="light-content" />}
      <Screen>
        <CameraHeader
          destination={destination}
          flashMode={capabilities?.hasFlash ? flashMode : undefined}
          onChangeFlashMode={setFlashMode}
          onClose={navigation.goBack}
        />
        <Viewfinder
          cameraRef={camera}
          isActive={isActive}
          capabilities={capabilities}
          shutterPressCount={shutterPressCount}
          onReady={setCapabilities}
        >
          {isGeotagEnabled && (
            <CameraNotice
              icon={hasGeotag ? 'location' : 'locationOff'}
              tone={hasGeotag ? 'success' : 'warning'}
              message={t(
                `capture.geotag.${hasGeotag ? 'active' : 'searching'}`,
              )}
            />
          )}
          {failedCount > 0 && (
            <CameraNotice
              icon="error"
              tone="danger"
              message={t('capture.camera.shotFailed', { count: failedCount })}
              onDismiss={clearFailures}
            />
          )}
        </Viewfinder>
        <ShutterBar
          photos={photos}
          isShutterDisabled={!capabilities || guard.isLeaveRequested}
          isLeaving={guard.isLeaveRequested}
          onShutter={takePhoto}
          onDone={navigation.goBack}
        />
      </Screen>
    </ThemeContext>
  );
}
