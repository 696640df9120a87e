import { useWindowEvent } from '@mantine/hooks';
import { useRef, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../../src/shared/api';
import { Icon } from '../../../shared/ui/Icon';
import styles from './DropOverlay.module.css';
import { readDroppedEntries, type LocalEntry } from './entries';

type Folder = Schemas['Folder'];

interface Props {
  folders: Folder[];
  currentFolder: Folder | undefined;
  onDrop(folderId: string | undefined, entries: LocalEntry[]): void;
}

function hasFiles(event: DragEvent): boolean {
  return event.dataTransfer?.types.includes('Files') ?? false;
}

/** Accepts a drop anywhere in the window. An element with `data-folder-id` receives it for that folder. */
export function DropOverlay({
  folders,
  currentFolder,
  onDrop,
}: Props): ReactElement | null {
  const { t } = useTranslation();
  const [isDragging, setIsDragging] = useState(false);
  const [targetName, setTargetName] = useState<string>();
  const enteredElement = useRef<EventTarget>(null);

  function findTargetFolder({ target }: DragEvent): Folder | undefined {
    const id = (target as Element).closest<HTMLElement>('[data-folder-id]')
      ?.dataset.folderId;
    return folders.find(folder => folder.id === id) ?? currentFolder;
  }

  useWindowEvent('dragenter', event => {
    enteredElement.current = event.target;
  });
  useWindowEvent('dragover', event => {
    if (hasFiles(event)) {
      event.preventDefault();
      setIsDragging(true);
      setTargetName(findTargetFolder(event)?.name);
    }
  });
  // Within the window, the next element is entered before the previous one is left.
  useWindowEvent(
    'dragleave',
    event => event.target === enteredElement.current && setIsDragging(false),
  );
  useWindowEvent('drop', async event => {
    setIsDragging(false);
    if (hasFiles(event)) {
      event.preventDefault();
      onDrop(
        findTargetFolder(event)?.id,
        await readDroppedEntries(event.dataTransfer!),
      );
    }
  });

  return isDragging ? (
    <div className={styles.overlay}>
      <div role="status" className={styles.label}>
        <Icon name="upload" />
        {targetName
          ? t('office.files.uploads.dropInto', { name: targetName })
          : t('office.files.uploads.dropHint')}
      </div>
    </div>
  ) : null;
}
