import { useState, type ReactElement } from 'react';
import { TransformComponent, TransformWrapper } from 'react-zoom-pan-pinch';
import 'react-zoom-pan-pinch/dist/styles.css';
import { getPreviewUrl } from '../../../../src/features/files/api/previews';
import { useApi, type Schemas } from '../../../../src/shared/api';
import { MarkedUpImage } from '../../../shared/MarkedUpImage';
import { ZoomButtons } from '../../../shared/ui/ZoomButtons';
import styles from './FilePreview.module.css';

const FULL_SIZE = { width: '100%', height: '100%' };

/** Shows the large rendition, and loads the one for zooming at the first zoom. */
export function PhotoViewer({
  file,
  showsMarkup,
}: {
  file: Schemas['FileItem'];
  showsMarkup: boolean;
}): ReactElement {
  const api = useApi();
  const [wasZoomed, setWasZoomed] = useState(false);
  const markup = showsMarkup ? file.markup : undefined;
  return (
    <TransformWrapper
      doubleClick={{ mode: 'toggle' }}
      onTransform={(_ref, { scale }) => scale > 1 && setWasZoomed(true)}
    >
      {({ zoomIn, zoomOut }) => (
        <>
          <TransformComponent
            disableStyleInjection
            wrapperStyle={FULL_SIZE}
            contentStyle={FULL_SIZE}
          >
            <MarkedUpImage
              src={getPreviewUrl(api, file)}
              alt={file.caption ?? file.name}
              markup={markup}
              fit="contain"
            />
            {wasZoomed && (
              <div aria-hidden className={styles.zoomLayer}>
                <MarkedUpImage
                  src={getPreviewUrl(api, file, 'zoom')}
                  alt=""
                  markup={markup}
                  fit="contain"
                />
              </div>
            )}
          </TransformComponent>
          <ZoomButtons
            onZoom={direction => (direction > 0 ? zoomIn() : zoomOut())}
          />
        </>
      )}
    </TransformWrapper>
  );
}
