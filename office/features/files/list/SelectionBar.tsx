import { ActionIcon, Button, Text } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { MAX_REPORT_PHOTOS } from '../../../../src/features/reports/reportForm';
import type { Schemas } from '../../../../src/shared/api';
import { Icon, type IconName } from '../../../shared/ui/Icon';
import { useToast } from '../../../shared/ui/ToastProvider';
import { useFileActions } from '../actions/fileActionsContext';
import styles from './Toolbar.module.css';

interface Props {
  files: Schemas['FileItem'][];
  isSelectingAll: boolean;
  onSelectAll(): void;
  onClear(): void;
}

export function SelectionBar({
  files,
  isSelectingAll,
  onSelectAll,
  onClear,
}: Props): ReactElement {
  const { t } = useTranslation();
  const showToast = useToast();
  const { openDialog, downloadFiles, trashFiles, isDownloading, isTrashing } =
    useFileActions();
  const photos = files.filter(file => file.kind === 'photo');

  function openReport(): void {
    if (photos.length <= MAX_REPORT_PHOTOS) {
      openDialog('report', photos);
      return;
    }
    const title = t('reports.tooMany.title', { max: MAX_REPORT_PHOTOS });
    showToast({
      message: `${title}. ${t('reports.tooMany.message', { photoCount: photos.length })}`,
      isError: true,
    });
  }

  function renderButton(
    icon: IconName,
    label: string,
    onClick: () => unknown,
    isLoading = false,
  ): ReactElement {
    return (
      <Button
        variant="default"
        px={8}
        aria-label={label}
        title={label}
        loading={isLoading}
        onClick={onClick}
      >
        <Icon name={icon} color={icon === 'delete' ? 'danger' : undefined} />
        {icon !== 'delete' && (
          <span className={styles.optionalLabel}>{label}</span>
        )}
      </Button>
    );
  }

  return (
    <div
      role="group"
      aria-label={t('files.selection.title', { count: 0 })}
      className={styles.toolbar}
    >
      <div className={styles.title} style={{ minWidth: 'max-content' }}>
        <ActionIcon aria-label={t('files.selection.end')} onClick={onClear}>
          <Icon name="close" />
        </ActionIcon>
        <Text role="status" fw={700}>
          {t('files.selection.title', { count: files.length })}
        </Text>
        <Button
          variant="subtle"
          px="sm"
          loading={isSelectingAll}
          onClick={onSelectAll}
        >
          {t('files.trash.selectAll')}
        </Button>
      </div>
      <div className={styles.controls}>
        {photos.length > 0 &&
          renderButton('report', t('files.selection.createReport'), openReport)}
        {renderButton('caption', t('files.caption.title', { count: 1 }), () =>
          openDialog('caption', files),
        )}
        {renderButton('move', t('files.actions.move'), () =>
          openDialog('move', files, onClear),
        )}
        {renderButton(
          'delete',
          t('common.delete'),
          () => trashFiles(files, onClear),
          isTrashing,
        )}
        <Button
          leftSection={<Icon name="download" />}
          loading={isDownloading}
          onClick={() => downloadFiles(files)}
        >
          {t('office.files.download')}
        </Button>
      </div>
    </div>
  );
}
