import { ActionIcon, Box, Button, Group, Input } from '@mantine/core';
import { useRef, useState, type ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../src/shared/api';
import { Icon } from '../../shared/ui/Icon';
import { FilePickerDialog } from '../site/FilePickerDialog';
import { PhotoThumbnail } from './PhotoThumbnail';

interface Props {
  projectId: string;
  /** The photos that the record already has. */
  storedPhotos?: Schemas['AttachedPhoto'][];
}

/** Edits the enclosing form's `fileIds`, with the photos of the project to choose from. */
export function PhotoField({ projectId, storedPhotos }: Props): ReactElement {
  const { t } = useTranslation();
  const { field, fieldState } = useController<{ fileIds: string[] }, 'fileIds'>(
    { name: 'fileIds' },
  );
  const [isPicking, setIsPicking] = useState(false);
  const addButtonRef = useRef<HTMLButtonElement>(null);

  function removePhoto(fileId: string): void {
    field.onChange(field.value.filter(id => id !== fileId));
    addButtonRef.current?.focus();
  }

  return (
    <Input.Wrapper
      label={t('observations.entry.photos')}
      labelElement="div"
      error={fieldState.error?.message}
    >
      <Group gap="sm">
        {field.value.map((fileId, index) => (
          <Box key={fileId} pos="relative">
            <PhotoThumbnail
              photo={
                storedPhotos?.find(photo => photo.fileId === fileId) ?? {
                  fileId,
                }
              }
              size={72}
            />
            <ActionIcon
              aria-label={t('office.observations.photos.remove', {
                number: index + 1,
              })}
              variant="default"
              size={24}
              radius="xl"
              pos="absolute"
              top={3}
              right={3}
              onClick={() => removePhoto(fileId)}
            >
              <Icon name="close" size={16} />
            </ActionIcon>
          </Box>
        ))}
        <Button
          ref={addButtonRef}
          variant="default"
          leftSection={<Icon name="library" size={18} />}
          onClick={() => setIsPicking(true)}
        >
          {t('office.observations.photos.add')}
        </Button>
      </Group>
      {isPicking && (
        <FilePickerDialog
          projectId={projectId}
          purpose="photo"
          onPick={file => {
            field.onChange([...new Set([...field.value, file.id])]);
            setIsPicking(false);
          }}
          onClose={() => setIsPicking(false)}
        />
      )}
    </Input.Wrapper>
  );
}
