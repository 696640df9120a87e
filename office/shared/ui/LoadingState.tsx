import { Group, Paper, Skeleton, Stack } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

export function LoadingState({
  rowCount = 6,
}: {
  rowCount?: number;
}): ReactElement {
  const { t } = useTranslation();
  return (
    <Paper
      role="progressbar"
      aria-label={t('common.loading')}
      withBorder
      p={20}
    >
      <Stack gap={28}>
        {Array.from({ length: rowCount }, (_, index) => (
          <Group key={index} gap="xl" wrap="nowrap">
            <Skeleton height={14} width="12%" />
            <Skeleton height={14} width={index % 2 ? '32%' : '44%'} />
            <Skeleton height={14} width="18%" ml="auto" />
          </Group>
        ))}
      </Stack>
    </Paper>
  );
}

/** The loading state of the content of a Section. */
export function LoadingBlock({ height }: { height: number }): ReactElement {
  const { t } = useTranslation();
  return (
    <Skeleton
      role="progressbar"
      aria-label={t('common.loading')}
      height={height}
    />
  );
}
