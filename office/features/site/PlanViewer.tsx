import { Button, Stack, Text } from '@mantine/core';
import { clamp } from '@mantine/hooks';
import {
  useRef,
  useState,
  type KeyboardEvent,
  type ReactElement,
  type ReactNode,
} from 'react';
import { useTranslation } from 'react-i18next';
import {
  KeepScale,
  TransformComponent,
  TransformWrapper,
  useControls,
} from 'react-zoom-pan-pinch';
import 'react-zoom-pan-pinch/dist/styles.css';
import type {
  PlanPoint,
  PlanSource,
} from '../../../src/features/plans/planSource';
import { ZoomButtons } from '../../shared/ui/ZoomButtons';
import styles from './PlanViewer.module.css';

const MAX_SCALE = 12;
const ZOOM_IMAGE_MIN_SCALE = 1.4;

/** Holds a PinMarker with its tip at `point` of the plan, at one size whatever the zoom. */
export function PinAnchor({
  point: { x, y },
  children,
}: {
  point: PlanPoint;
  children: ReactNode;
}): ReactElement {
  return (
    <KeepScale
      className={styles.anchor}
      style={{ left: `${x * 100}%`, top: `${y * 100}%` }}
    >
      {children}
    </KeepScale>
  );
}

function ZoomControls(): ReactElement {
  const { t } = useTranslation();
  const { zoomIn, zoomOut, resetTransform } = useControls();
  return (
    <ZoomButtons
      onZoom={direction => (direction > 0 ? zoomIn() : zoomOut())}
      reset={{
        label: t('office.site.viewer.showAll'),
        onClick: () => resetTransform(),
      }}
    />
  );
}

interface Props {
  /** Give the component a key if the plan can change. */
  source: PlanSource;
  height: number | string;
  /** Called for a click on the plan, and for Enter, which selects the centre of the view. */
  onPointSelect?(point: PlanPoint): void;
  /** PinAnchor elements. */
  children: ReactNode;
}

/** Zooms and pans a plan with the mouse, a touchpad or the keyboard. */
export function PlanViewer({
  source,
  height,
  onPointSelect,
  children,
}: Props): ReactElement {
  const { t } = useTranslation();
  const sheetRef = useRef<HTMLDivElement>(null);
  const [hasZoomed, setHasZoomed] = useState(false);
  const [failedUri, setFailedUri] = useState<string>();

  function selectPoint(clientX: number, clientY: number): void {
    const sheet = sheetRef.current?.getBoundingClientRect();
    if (sheet) {
      onPointSelect?.({
        x: clamp((clientX - sheet.left) / sheet.width, 0, 1),
        y: clamp((clientY - sheet.top) / sheet.height, 0, 1),
      });
    }
  }

  function handleKeyDown({ key, currentTarget }: KeyboardEvent): void {
    if (key === 'Enter') {
      const view = currentTarget.getBoundingClientRect();
      selectPoint(view.left + view.width / 2, view.top + view.height / 2);
    }
  }

  if (failedUri === source.image.uri) {
    return (
      <Stack role="alert" align="center" justify="center" h={height}>
        <Text c="dimmed">{t('plans.imageFailed')}</Text>
        <Button variant="default" onClick={() => setFailedUri(undefined)}>
          {t('common.retry')}
        </Button>
      </Stack>
    );
  }
  return (
    <div
      className={styles.viewer}
      data-selectable={onPointSelect ? true : undefined}
      style={{ height }}
    >
      <TransformWrapper
        maxScale={MAX_SCALE}
        // The keyboard must be able to bring any point to the centre.
        limitToBounds={!onPointSelect}
        keyboard={{ disabled: false, panStep: onPointSelect ? 12 : 60 }}
        // The wheel scrolls the page. With Ctrl, as in a touchpad's pinch, it zooms.
        wheel={{ wheelDisabled: true }}
        doubleClick={{ disabled: onPointSelect !== undefined }}
        onTransform={(_, { scale }) =>
          scale >= ZOOM_IMAGE_MIN_SCALE && setHasZoomed(true)
        }
      >
        <TransformComponent
          disableStyleInjection
          wrapperClass={styles.viewport}
          contentClass={styles.content}
          wrapperProps={{
            role: 'group',
            'aria-label': t('plans.image', { name: source.name }),
            'aria-description': t('office.site.viewer.keys'),
            onKeyDown: handleKeyDown,
          }}
        >
          <div
            ref={sheetRef}
            className={styles.sheet}
            style={{
              aspectRatio: source.aspectRatio,
              width: `min(100cqw, 100cqh * ${source.aspectRatio})`,
            }}
            onClick={event => selectPoint(event.clientX, event.clientY)}
          >
            <img
              src={source.image.uri}
              alt=""
              onError={() => setFailedUri(source.image.uri)}
            />
            {hasZoomed && <img src={source.zoomImage?.uri} alt="" />}
            {children}
          </div>
        </TransformComponent>
        <ZoomControls />
      </TransformWrapper>
    </div>
  );
}
