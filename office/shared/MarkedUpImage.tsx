import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../src/shared/api';
import {
  getViewBox,
  MARKUP_STROKE_WIDTH,
  toPathData,
} from '../../src/shared/drawing/polylinePaths';
import { markupColors } from '../../src/shared/theme/tokens';
import styles from './MarkedUpImage.module.css';
import { Icon } from './ui/Icon';

// In pixels. A line that scaled with a thumbnail would vanish.
const THUMBNAIL_STROKE_WIDTH = 2;

interface Props {
  src: string;
  alt: string;
  markup?: Schemas['Markup'];
  /** `cover` is for thumbnails. */
  fit: 'contain' | 'cover';
}

function LoadedImage({ src, alt, markup = [], fit }: Props): ReactElement {
  const { t } = useTranslation();
  const [aspectRatio, setAspectRatio] = useState<number>();
  const [hasFailed, setHasFailed] = useState(false);
  if (hasFailed) {
    return (
      <span
        role="img"
        aria-label={t('common.loadFailed')}
        className={styles.failure}
      >
        <Icon name="imageBroken" color="textMuted" />
      </span>
    );
  }
  const viewBox = aspectRatio && getViewBox(aspectRatio);
  return (
    <span className={styles.frame}>
      <img
        src={src}
        alt={alt}
        loading="lazy"
        draggable={false}
        style={{ objectFit: fit }}
        onLoad={({ currentTarget: image }) =>
          setAspectRatio(image.naturalWidth / image.naturalHeight)
        }
        onError={() => setHasFailed(true)}
      />
      {viewBox && markup.length > 0 && (
        <svg
          aria-hidden
          viewBox={`0 0 ${viewBox.width} ${viewBox.height}`}
          preserveAspectRatio={`xMidYMid ${fit === 'cover' ? 'slice' : 'meet'}`}
          fill="none"
          strokeWidth={
            fit === 'cover' ? THUMBNAIL_STROKE_WIDTH : MARKUP_STROKE_WIDTH
          }
          strokeLinecap="round"
          strokeLinejoin="round"
        >
          {markup.map((polyline, index) => (
            <path
              key={index}
              data-testid="polyline"
              d={toPathData(polyline, viewBox)}
              stroke={polyline.color ?? markupColors.red}
              vectorEffect={fit === 'cover' ? 'non-scaling-stroke' : undefined}
            />
          ))}
        </svg>
      )}
    </span>
  );
}

/** Fills its parent with an image, and draws the markup over it once its shape is known. */
export function MarkedUpImage(props: Props): ReactElement {
  return <LoadedImage key={props.src} {...props} />;
}
