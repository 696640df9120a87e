import { SimpleGrid, Text, UnstyledButton } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { usePagedFiles } from '../../../../src/features/files/api/files';
import type { Schemas } from '../../../../src/shared/api';
import { useFormatters } from '../../../../src/shared/format';
import { Dialog } from '../../../shared/ui/Dialog';
import { EmptyState } from '../../../shared/ui/EmptyState';
import { NextPageButton } from '../../../shared/ui/NextPageButton';
import { QueryContent } from '../../../shared/ui/QueryContent';
import { PhotoTile } from '../PhotoTile';

interface Props {
  projectId: string;
  onSelect(photo: Schemas['FileItem']): void;
  onClose(): void;
}

export function GeotaggedPhotoDialog({
  projectId,
  onSelect,
  onClose,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { formatDate } = useFormatters();
  const query = usePagedFiles({ projectId, kind: 'photo', hasPosition: true });
  return (
    <Dialog
      title={t('office.projects.position.photos.title')}
      size="xl"
      onClose={onClose}
    >
      <QueryContent query={query}>
        {({ pages }) =>
          pages[0]?.items.length === 0 ? (
            <EmptyState
              icon="locationOff"
              title={t('office.projects.position.photos.emptyTitle')}
              message={t('office.projects.position.photos.emptyMessage')}
            />
          ) : (
            <>
              <SimpleGrid cols={5} spacing="md" pt={4}>
                {pages
                  .flatMap(page => page.items)
                  .map(photo => (
                    <UnstyledButton
                      key={photo.id}
                      onClick={() => onSelect(photo)}
                    >
                      <PhotoTile photo={photo} width="100%" />
                      <Text size="xs" fw={600} mt={4} truncate>
                        {photo.caption ?? photo.name}
                      </Text>
                      <Text size="xs" c="dimmed">
                        {formatDate(photo.capturedAt ?? photo.createdAt)}
                      </Text>
                    </UnstyledButton>
                  ))}
              </SimpleGrid>
              <NextPageButton query={query} />
            </>
          )
        }
      </QueryContent>
    </Dialog>
  );
}
