import { act, render } from '@testing-library/react-native';
import { createRef, useImperativeHandle } from 'react';
import { CameraView } from '../../src/native/CameraView';
import type { CameraHandle } from '../../src/shared/device/capture';

jest.mock('react-native-vision-camera', () => ({
  Camera: jest.fn(),
  getDefaultCameraDevice: jest.fn(),
  useCameraDevice: jest.fn(),
  usePhotoOutput: jest.fn(),
}));

const library = jest.requireMock('react-native-vision-camera');
const controller = { setZoom: jest.fn(async () => {}) };
const photoOutput = {
  capturePhotoToFile: jest.fn(async () => ({ filePath: '/tmp/shot.jpg' })),
};
library.usePhotoOutput.mockReturnValue(photoOutput);
library.Camera.mockImplementation(function Camera({ ref }) {
  useImperativeHandle(ref, () => ({ controller }));
  return null;
});

const iphoneCamera = {
  physicalDevices: [{ type: 'ultra-wide-angle' }, { type: 'wide-angle' }],
  zoomLensSwitchFactors: [2],
  minZoom: 1,
  maxZoom: 20,
  hasFlash: true,
};
const androidCamera = {
  ...iphoneCamera,
  zoomLensSwitchFactors: [],
  minZoom: 0.5,
  maxZoom: 10,
};

function renderCamera(device: object | undefined, defaultDevice = device) {
  jest.clearAllMocks();
  library.useCameraDevice.mockReturnValue(device);
  library.getDefaultCameraDevice.mockResolvedValue(defaultDevice);
  const props = {
    ref: createRef<CameraHandle>(),
    onReady: jest.fn(),
    onError: jest.fn(),
  };
  render(<CameraView {...props} isActive zoom={1} style={undefined} />);
  library.Camera.mock.lastCall?.[0].onStarted();
  return props;
}

test('a shot is a JPEG with the chosen flash mode', async () => {
  const { ref } = renderCamera(iphoneCamera);

  await ref.current!.takePhoto('on');

  expect(library.usePhotoOutput).toHaveBeenCalledWith({
    containerFormat: 'jpeg',
  });
  expect(photoOutput.capturePhotoToFile).toHaveBeenCalledWith(
    { flashMode: 'on' },
    {},
  );
});

test("a shot's path becomes a file URI", async () => {
  const { ref } = renderCamera(iphoneCamera);

  expect(await ref.current!.takePhoto('off')).toBe('file:///tmp/shot.jpg');
});

test.each([
  ['an iPhone', iphoneCamera],
  ['Android', androidCamera],
])('the zoom range of %s is relative to the main lens', (_name, device) => {
  const { onReady } = renderCamera(device);

  expect(onReady).toHaveBeenCalledWith({
    minZoom: 0.5,
    maxZoom: 10,
    hasFlash: true,
  });
});

test('an iPhone starts on its main lens', () => {
  renderCamera(iphoneCamera);

  expect(controller.setZoom).toHaveBeenLastCalledWith(2);
});

test('a device without a back camera reports an error', async () => {
  const { onError } = renderCamera(undefined);

  await act(async () => {});

  expect(onError).toHaveBeenCalledTimes(1);
});

test('a camera that is still loading reports no error', async () => {
  const { onError } = renderCamera(undefined, androidCamera);

  await act(async () => {});

  expect(onError).not.toHaveBeenCalled();
});
