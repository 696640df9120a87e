import { ActionIcon, Button, Tooltip } from '@mantine/core';
import { useRef, type ChangeEvent, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Icon } from '../../../shared/ui/Icon';
import { listPickedEntries, type LocalEntry } from './entries';

export function UploadButtons({
  onUpload,
}: {
  onUpload(entries: LocalEntry[]): void;
}): ReactElement {
  const { t } = useTranslation();
  const fileInput = useRef<HTMLInputElement>(null);
  const directoryInput = useRef<HTMLInputElement>(null);

  function handleChange({ target }: ChangeEvent<HTMLInputElement>): void {
    onUpload(listPickedEntries(target.files ?? []));
    // Picking the same files again must be a change too.
    target.value = '';
  }

  return (
    <>
      <Tooltip label={t('office.files.uploads.uploadFolder')}>
        <ActionIcon
          variant="default"
          size="input-sm"
          aria-label={t('office.files.uploads.uploadFolder')}
          onClick={() => directoryInput.current?.click()}
        >
          <Icon name="uploadFolder" />
        </ActionIcon>
      </Tooltip>
      <Button
        leftSection={<Icon name="upload" />}
        onClick={() => fileInput.current?.click()}
      >
        {t('office.files.uploads.upload')}
      </Button>
      <input
        ref={fileInput}
        type="file"
        multiple
        hidden
        onChange={handleChange}
      />
      {/* React's types lack this attribute. */}
      <input
        ref={directoryInput}
        type="file"
        hidden
        onChange={handleChange}
        {...{ webkitdirectory: '' }}
      />
    </>
  );
}
