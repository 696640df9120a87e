import { setUpPlatform, type PlatformName } from './setUpPlatform';

const FINE_LOCATION = 'android.permission.ACCESS_FINE_LOCATION';
const COARSE_LOCATION = 'android.permission.ACCESS_COARSE_LOCATION';

function loadAdapter(os: PlatformName) {
  setUpPlatform(os);
  const library = require('react-native-permissions/mock');
  jest.doMock('react-native-permissions', () => library);
  const { permissions } = require('../../src/native/permissions');
  return { library, permissions };
}

test.each([
  ['ios', 'camera', ['ios.permission.CAMERA']],
  ['ios', 'location', ['ios.permission.LOCATION_WHEN_IN_USE']],
  ['android', 'camera', ['android.permission.CAMERA']],
  ['android', 'location', [FINE_LOCATION, COARSE_LOCATION]],
] as const)('on %s, %s requests %p', async (os, name, expected) => {
  const { permissions, library } = loadAdapter(os);

  await permissions.request(name);

  expect(library.requestMultiple).toHaveBeenCalledWith(expected);
});

test.each([
  ['granted', true],
  ['denied', false],
  ['blocked', false],
])('an approximate location that is %s yields %p', async (status, expected) => {
  const { permissions, library } = loadAdapter('android');
  library.requestMultiple.mockResolvedValue({
    [FINE_LOCATION]: 'denied',
    [COARSE_LOCATION]: status,
  });

  expect(await permissions.request('location')).toBe(expected);
});

test('a check never prompts', async () => {
  const { permissions, library } = loadAdapter('ios');

  await permissions.isGranted('camera');

  expect(library.requestMultiple).not.toHaveBeenCalled();
});
