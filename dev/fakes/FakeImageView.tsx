import {
  useEffect,
  useEffectEvent,
  useMemo,
  useState,
  type ReactElement,
} from 'react';
import { View } from 'react-native';
import type { ImageViewProps } from '../../src/shared/device/media';
import { getObjectUrl, loadImage } from './imageCache';

/** An <img> cannot send headers, so this view fetches the image itself. */
export function FakeImageView({
  uri,
  headers,
  contentFit,
  style,
  onLoad,
  onError,
}: ImageViewProps): ReactElement {
  const cachedObjectUrl = useMemo(() => getObjectUrl(uri), [uri]);
  const [loadedImage, setLoadedImage] = useState<{
    uri: string;
    objectUrl: string;
  }>();
  const startLoading = useEffectEvent((signal: AbortSignal) =>
    loadImage(uri, headers, signal).then(
      objectUrl => signal.aborted || setLoadedImage({ uri, objectUrl }),
      () => signal.aborted || onError?.(),
    ),
  );
  useEffect(() => {
    const controller = new AbortController();
    if (!cachedObjectUrl) {
      void startLoading(controller.signal);
    }
    return () => controller.abort();
  }, [cachedObjectUrl, uri]);

  const objectUrl =
    loadedImage?.uri === uri ? loadedImage.objectUrl : cachedObjectUrl;
  const imageStyle = {
    position: 'absolute',
    width: '100%',
    height: '100%',
    objectFit: contentFit,
  } as const;
  return (
    <View style={style}>
      {objectUrl && (
        <img
          alt=""
          src={objectUrl}
          data-uri={uri}
          draggable={false}
          style={imageStyle}
          onLoad={({ currentTarget }) =>
            onLoad?.({
              width: currentTarget.naturalWidth,
              height: currentTarget.naturalHeight,
            })
          }
          onError={onError}
        />
      )}
    </View>
  );
}
