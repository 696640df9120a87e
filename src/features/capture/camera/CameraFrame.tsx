import { useIsFocused, useNavigation } from '@react-navigation/native';
import {
  useEffect,
  useEffectEvent,
  useRef,
  useState,
  type ReactElement,
  type ReactNode,
} from 'react';
import { useTranslation } from 'react-i18next';
import type {
  CameraCapabilities,
  CameraHandle,
  FlashMode,
} from '../../../shared/device/capture';
import { DarkThemeScope, Screen } from '../../../shared/ui';
import { useCurrentTime } from '../../../shared/useCurrentTime';
import { useIsAppActive } from '../../../shared/useIsAppActive';
import { useGeotagPreference } from '../hooks/useGeotagPreference';
import { useLeaveGuard } from '../hooks/useLeaveGuard';
import { CameraHeader } from './CameraHeader';
import { CameraNotice } from './CameraNotice';
import { getGeotag, useLatestPosition } from './geotag';
import type { Shots } from './useShots';
import { Viewfinder } from './Viewfinder';

const GEOTAG_CHECK_INTERVAL_MS = 10_000;

export interface ShutterControls {
  isShutterDisabled: boolean;
  /** Whether leaving waits for the last shots to be saved. */
  isLeaving: boolean;
  onShutter(): void;
}

interface Props {
  title: string;
  subtitle: string;
  shots: Shots;
  renderBar(controls: ShutterControls): ReactNode;
}

/** The header, the viewfinder and the notices of a camera screen. */
export function CameraFrame({
  title,
  subtitle,
  shots,
  renderBar,
}: Props): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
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
  const { pendingCount, failedCount, saveShot, clearFailures } = shots;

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
    <DarkThemeScope>
      <Screen>
        <CameraHeader
          title={title}
          subtitle={subtitle}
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
        {renderBar({
          isShutterDisabled: !capabilities || guard.isLeaveRequested,
          isLeaving: guard.isLeaveRequested,
          onShutter: takePhoto,
        })}
      </Screen>
    </DarkThemeScope>
  );
}
