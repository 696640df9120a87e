import {
  useEffect,
  useEffectEvent,
  useImperativeHandle,
  useRef,
  type ReactElement,
} from 'react';
import {
  Camera,
  getDefaultCameraDevice,
  useCameraDevice,
  usePhotoOutput,
  type CameraDevice,
  type CameraRef,
} from 'react-native-vision-camera';
import type { CameraViewProps } from '../shared/device/capture';

/** iOS counts zoom from the widest lens and Android from the main one, where it lists no switch factors. */
function getMainLensZoom(device: CameraDevice): number {
  const hasUltraWideLens = device.physicalDevices.some(
    lens => lens.type === 'ultra-wide-angle',
  );
  return hasUltraWideLens ? (device.zoomLensSwitchFactors[0] ?? 1) : 1;
}

export function CameraView({
  ref,
  isActive,
  zoom,
  style,
  onReady,
  onError,
}: CameraViewProps): ReactElement | null {
  const camera = useRef<CameraRef>(null);
  const device = useCameraDevice('back', {
    physicalDevices: ['ultra-wide-angle', 'wide-angle', 'telephoto'],
  });
  const photoOutput = usePhotoOutput({ containerFormat: 'jpeg' });
  const mainLensZoom = device ? getMainLensZoom(device) : 1;
  const deviceZoom = zoom * mainLensZoom;

  useImperativeHandle(ref, () => ({
    async takePhoto(flashMode) {
      const photo = await photoOutput.capturePhotoToFile({ flashMode }, {});
      return `file://${photo.filePath}`;
    },
  }));

  function applyZoom(factor: number): void {
    // Android rejects a request that a later one replaces. The `zoom` prop would report that to `onError`.
    camera.current?.controller?.setZoom(factor).catch(() => {});
  }
  useEffect(() => applyZoom(deviceZoom), [deviceZoom]);

  // `device` is also undefined while the library loads its cameras, so it cannot tell that there is none.
  const reportMissingCamera = useEffectEvent(() => onError());
  useEffect(() => {
    getDefaultCameraDevice('back').then(
      defaultDevice => defaultDevice ?? reportMissingCamera(),
      () => reportMissingCamera(),
    );
  }, []);

  if (!device) {
    return null;
  }
  return (
    <Camera
      ref={camera}
      device={device}
      outputs={[photoOutput]}
      isActive={isActive}
      resizeMode="contain"
      enableNativeTapToFocusGesture
      style={style}
      onStarted={() => {
        applyZoom(deviceZoom);
        onReady({
          minZoom: device.minZoom / mainLensZoom,
          maxZoom: device.maxZoom / mainLensZoom,
          hasFlash: device.hasFlash,
        });
      }}
      onError={onError}
    />
  );
}
