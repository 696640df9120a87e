import { Button, Group, Paper, Text, Title } from '@mantine/core';
import { useId, useState, type DragEvent, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useApi, type Schemas } from '../../../src/shared/api';
import { toIsoDate } from '../../../src/shared/format/isoDate';
import { Icon } from '../../shared/ui/Icon';
import { useDownload } from '../../shared/useDownload';
import { ChooseFileButton } from './ChooseFileButton';
import styles from './FormatCard.module.css';

/** In the order in which their records depend on each other. */
export const IMPORT_FORMATS = ['clients', 'projects', 'quotes'] as const;

const ICON_BY_FORMAT = {
  clients: 'people',
  projects: 'folder',
  quotes: 'quote',
} as const;

interface Props {
  format: Schemas['ImportFormat'];
  onChooseFile(file: File): void;
}

export function FormatCard({ format, onChooseFile }: Props): ReactElement {
  const { t } = useTranslation();
  const api = useApi();
  const download = useDownload();
  const titleId = useId();
  const [isDropTarget, setIsDropTarget] = useState(false);
  const title = t(`office.shell.sections.${format}`);

  function handleDragOver(event: DragEvent): void {
    event.preventDefault();
    setIsDropTarget(true);
  }

  function handleDrop(event: DragEvent): void {
    event.preventDefault();
    setIsDropTarget(false);
    const [file] = event.dataTransfer.files;
    if (file) {
      onChooseFile(file);
    }
  }

  function exportRecords(): void {
    download.mutate({
      url: api.getUrl('/record-export', undefined, { format }),
      fileName: `${title} ${toIsoDate(new Date())}.xlsx`,
    });
  }

  return (
    <Paper
      component="section"
      aria-labelledby={titleId}
      withBorder
      className={styles.card}
      data-drop-target={isDropTarget || undefined}
      onDragOver={handleDragOver}
      onDragLeave={() => setIsDropTarget(false)}
      onDrop={handleDrop}
    >
      <div className={styles.iconTile}>
        <Icon name={ICON_BY_FORMAT[format]} size={24} />
      </div>
      <div className={styles.description}>
        <Title id={titleId} order={2} size="h3">
          {title}
        </Title>
        <Text c="dimmed">
          {t(`office.imports.formats.${format}.description`)}
        </Text>
      </div>
      <Group gap="sm" ml="auto">
        <Button
          variant="default"
          leftSection={<Icon name="download" size={18} />}
          loading={download.isPending}
          onClick={exportRecords}
        >
          {t('office.imports.export')}
        </Button>
        <ChooseFileButton
          variant="light"
          leftSection={<Icon name="upload" size={18} />}
          onChooseFile={onChooseFile}
        >
          {t('office.imports.chooseFile')}
        </ChooseFileButton>
      </Group>
    </Paper>
  );
}
