import { Paper, SimpleGrid, Skeleton, Stack } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

const FIELD_COUNT = 6;

/** The loading state of a page that is a form. */
export function FormSkeleton(): ReactElement {
  const { t } = useTranslation();
  return (
    <Paper
      role="progressbar"
      aria-label={t('common.loading')}
      withBorder
      p={20}
    >
      <Skeleton height={16} width={140} mb="xl" />
      <SimpleGrid cols={2} verticalSpacing="xl">
        {Array.from({ length: FIELD_COUNT }, (_, index) => (
          <Stack key={index} gap="sm">
            <Skeleton height={10} width={80} />
            <Skeleton height={36} />
          </Stack>
        ))}
      </SimpleGrid>
    </Paper>
  );
}
