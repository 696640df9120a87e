import { imageResizer } from '../../src/native/imageResizer';

const mockCreateResizedImage = jest.fn();
jest.mock('@bam.tech/react-native-image-resizer', () => ({
  createResizedImage: (...args: unknown[]) => mockCreateResizedImage(...args),
}));

test('a resize uses a percentage quality, drops metadata and never enlarges', async () => {
  await imageResizer.resizeImage('file:///a.jpg', {
    maxEdgePixels: 2560,
    quality: 0.8,
  });

  expect(mockCreateResizedImage).toHaveBeenCalledWith(
    'file:///a.jpg',
    2560,
    2560,
    'JPEG',
    80,
    0,
    null,
    false,
    { mode: 'contain', onlyScaleDown: true },
  );
});
