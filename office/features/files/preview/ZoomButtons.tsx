import { ActionIcon, Paper } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Icon } from '../../../shared/ui/Icon';

/** Floats in the corner of a positioned parent. */
export function ZoomButtons({
  onZoom,
}: {
  onZoom(direction: 1 | -1): void;
}): ReactElement {
  const { t } = useTranslation();
  return (
    <Paper
      withBorder
      shadow="md"
      pos="absolute"
      right={24}
      bottom={24}
      p={2}
      display="flex"
    >
      <ActionIcon
        size="lg"
        aria-label={t('office.files.preview.zoomOut')}
        onClick={() => onZoom(-1)}
      >
        <Icon name="zoomOut" />
      </ActionIcon>
      <ActionIcon
        size="lg"
        aria-label={t('office.files.preview.zoomIn')}
        onClick={() => onZoom(1)}
      >
        <Icon name="zoomIn" />
      </ActionIcon>
    </Paper>
  );
}
