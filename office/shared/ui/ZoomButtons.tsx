import { ActionIcon, Paper } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Icon, type IconName } from './Icon';

interface Props {
  onZoom(direction: 1 | -1): void;
  /** Adds a button that shows the whole content. */
  reset?: { label: string; onClick(): void };
}

function renderButton(
  icon: IconName,
  label: string,
  onClick: () => void,
): ReactElement {
  return (
    <ActionIcon size="lg" aria-label={label} title={label} onClick={onClick}>
      <Icon name={icon} />
    </ActionIcon>
  );
}

/** Floats in the corner of a positioned parent. */
export function ZoomButtons({ onZoom, reset }: Props): ReactElement {
  const { t } = useTranslation();
  return (
    <Paper
      withBorder
      shadow="md"
      pos="absolute"
      right={20}
      bottom={12}
      p={2}
      display="flex"
    >
      {renderButton('zoomOut', t('office.shell.zoomOut'), () => onZoom(-1))}
      {renderButton('zoomIn', t('office.shell.zoomIn'), () => onZoom(1))}
      {reset && renderButton('fitScreen', reset.label, reset.onClick)}
    </Paper>
  );
}
