import { ActionIcon, Anchor, Box, Group, UnstyledButton } from '@mantine/core';
import { useHotkeys } from '@mantine/hooks';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router';
import { useApi, type Schemas } from '../../../src/shared/api';
import { MarkedUpImage } from '../../shared/MarkedUpImage';
import { Dialog } from '../../shared/ui/Dialog';
import { Icon } from '../../shared/ui/Icon';
import { PhotoThumbnail } from './PhotoThumbnail';

const THUMBNAIL_SIZE = 88;

type Photo = Schemas['AttachedPhoto'];

interface Props {
  photos: Photo[];
  projectId: string;
}

function PhotoDialog({
  photos,
  projectId,
  photo,
  onChange,
}: Props & {
  photo: Photo;
  /** Undefined closes the dialog. */
  onChange(fileId: string | undefined): void;
}): ReactElement {
  const { t } = useTranslation();
  const api = useApi();
  const index = photos.indexOf(photo);
  const title = t('observations.photos.open', { number: index + 1 });
  const showNeighbour = (offset: number): void =>
    onChange(photos.at((index + offset) % photos.length)?.fileId);
  useHotkeys([
    ['ArrowLeft', () => showNeighbour(-1)],
    ['ArrowRight', () => showNeighbour(1)],
  ]);

  return (
    <Dialog title={title} size={1100} onClose={() => onChange(undefined)}>
      <Box h="calc(90dvh - 160px)">
        <MarkedUpImage
          src={api.getUrl('/files/{id}/preview', photo.fileId, {
            contentVersion: photo.contentVersion,
          })}
          alt={title}
          markup={photo.markup}
          fit="contain"
        />
      </Box>
      <Group gap="sm" mt="md">
        <Anchor
          component={Link}
          to={`/projects/${projectId}/files?file=${photo.fileId}`}
          fw={600}
          mr="auto"
        >
          {t('plans.openFile')}
        </Anchor>
        {photos.length > 1 && (
          <>
            <ActionIcon
              aria-label={t('office.observations.photos.previous')}
              variant="default"
              size="lg"
              onClick={() => showNeighbour(-1)}
            >
              <Icon name="chevronLeft" />
            </ActionIcon>
            <ActionIcon
              aria-label={t('office.observations.photos.next')}
              variant="default"
              size="lg"
              onClick={() => showNeighbour(1)}
            >
              <Icon name="chevronRight" />
            </ActionIcon>
          </>
        )}
      </Group>
    </Dialog>
  );
}

/** Thumbnails that open at full size, with their markup. */
export function AttachedPhotos({
  photos,
  projectId,
}: Props): ReactElement | null {
  const { t } = useTranslation();
  const [openFileId, setOpenFileId] = useState<string>();
  const presentPhotos = photos.filter(photo => !photo.isMissing);
  const missingPhotos = photos.filter(photo => photo.isMissing);
  const openPhoto = presentPhotos.find(({ fileId }) => fileId === openFileId);
  if (photos.length === 0) {
    return null;
  }
  return (
    <Group gap={6}>
      {presentPhotos.map((photo, index) => (
        <UnstyledButton
          key={photo.fileId}
          aria-label={t('observations.photos.open', { number: index + 1 })}
          onClick={() => setOpenFileId(photo.fileId)}
        >
          <PhotoThumbnail photo={photo} size={THUMBNAIL_SIZE} />
        </UnstyledButton>
      ))}
      {missingPhotos.map(photo => (
        <PhotoThumbnail
          key={photo.fileId}
          photo={photo}
          size={THUMBNAIL_SIZE}
        />
      ))}
      {openPhoto && (
        <PhotoDialog
          photos={presentPhotos}
          projectId={projectId}
          photo={openPhoto}
          onChange={setOpenFileId}
        />
      )}
    </Group>
  );
}
