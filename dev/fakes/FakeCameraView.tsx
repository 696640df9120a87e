import {
  useEffect,
  useImperativeHandle,
  useRef,
  useState,
  type ReactElement,
} from 'react';
import { View } from 'react-native';
import type { CameraViewProps } from '../../src/shared/device/capture';
import { getSwitch } from '../switches';
import { drawStreet } from './drawStreet';
import { writeTemporaryBlob } from './fileSystem';

const CAPABILITIES = { minZoom: 0.5, maxZoom: 10, hasFlash: true };
const CANVAS_STYLE = {
  width: '100%',
  height: '100%',
  objectFit: 'contain',
} as const;

/** A drawn viewfinder whose shots are real JPEG files. The scene moves on after each one. */
export function FakeCameraView({
  ref,
  isActive,
  zoom,
  style,
  onReady,
  onError,
}: CameraViewProps): ReactElement {
  const canvas = useRef<HTMLCanvasElement>(null);
  const [shotCount, setShotCount] = useState(0);
  useEffect(
    () => drawStreet(canvas.current!, zoom, shotCount),
    [shotCount, zoom],
  );
  useEffect(() => {
    if (getSwitch('cameraFault') === 'start') {
      onError();
    } else if (isActive) {
      onReady(CAPABILITIES);
    }
  }, [isActive, onError, onReady]);

  useImperativeHandle(ref, () => ({
    async takePhoto() {
      if (getSwitch('cameraFault') === 'shot') {
        throw new Error('The cameraFault switch is set to shot');
      }
      const blob = await new Promise<Blob | null>(resolve =>
        canvas.current!.toBlob(resolve, 'image/jpeg'),
      );
      setShotCount(count => count + 1);
      return writeTemporaryBlob(blob!);
    },
  }));

  return (
    <View style={style}>
      <canvas ref={canvas} width={1200} height={1600} style={CANVAS_STYLE} />
    </View>
  );
}
