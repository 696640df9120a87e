import { useEffect, useEffectEvent, useState, type ReactElement } from 'react';
import { View } from 'react-native';
import type { ImageViewProps } from '../../src/shared/device/media';
import { readBlob } from './fileSystem';

const objectUrlByUri = new Map<string, string>();

/** Keeps local files, whose views stay mounted and would not load them again. */
export function clearImageCache(): void {
  for (const [uri, objectUrl] of objectUrlByUri) {
    if (!uri.startsWith('file:')) {
      URL.revokeObjectURL(objectUrl);
      objectUrlByUri.delete(uri);
    }
  }
}

async function fetchImage(
  uri: string,
  headers: ImageViewProps['headers'],
  signal: AbortSignal,
): Promise<Blob> {
  const response = await fetch(uri, { headers, signal });
  if (!response.ok) {
    throw new Error(`Image ${uri} returned status ${response.status}`);
  }
  return response.blob();
}

async function loadImage(
  uri: string,
  headers: ImageViewProps['headers'],
  signal: AbortSignal,
): Promise<void> {
  const blob = uri.startsWith('file:')
    ? await readBlob(uri)
    : await fetchImage(uri, headers, signal);
  objectUrlByUri.set(uri, URL.createObjectURL(blob));
}

/** An <img> cannot send headers, so this view fetches the image and shows it from memory. */
export function FakeImageView({
  uri,
  headers,
  contentFit,
  style,
  onLoad,
  onError,
}: ImageViewProps): ReactElement {
  const [, setLoadedUri] = useState<string>();
  const startLoading = useEffectEvent((signal: AbortSignal) =>
    loadImage(uri, headers, signal).then(
      () => setLoadedUri(uri),
      () => signal.aborted || onError?.(),
    ),
  );
  useEffect(() => {
    const controller = new AbortController();
    if (!objectUrlByUri.has(uri)) {
      void startLoading(controller.signal);
    }
    return () => controller.abort();
  }, [uri]);

  const objectUrl = objectUrlByUri.get(uri);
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
