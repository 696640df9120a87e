import { Menu } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { getFlattenedUrl } from '../../../../src/features/files/api/downloads';
import { getStem } from '../../../../src/features/files/fileNames';
import { hasMarkup } from '../../../../src/features/files/fileTypes';
import { canUseAsPlan } from '../../../../src/features/plans/planRules';
import { useApi, type Schemas } from '../../../../src/shared/api';
import { ActionMenu } from '../../../shared/ui/ActionMenu';
import { Icon, type IconName } from '../../../shared/ui/Icon';
import { useDownload } from '../../../shared/useDownload';
import { useFileActions } from './fileActionsContext';

interface Props {
  file: Schemas['FileItem'];
  /** Called once the file has been moved or deleted. */
  onRemoved?(): void;
}

export function FileMenu({ file, onRemoved }: Props): ReactElement {
  const { t } = useTranslation();
  const api = useApi();
  const download = useDownload();
  const { openDialog, downloadFiles, replaceFile, trashFiles } =
    useFileActions();

  function renderItem(
    icon: IconName,
    label: string,
    onClick: () => unknown,
    color?: 'danger',
  ): ReactElement {
    return (
      <Menu.Item
        color={color}
        leftSection={<Icon name={icon} />}
        onClick={onClick}
      >
        {label}
      </Menu.Item>
    );
  }

  return (
    <ActionMenu label={t('office.files.actionsOf', { name: file.name })}>
      {renderItem('download', t('office.files.download'), () =>
        downloadFiles([file]),
      )}
      {hasMarkup(file) &&
        renderItem('markup', t('office.files.preview.downloadWithMarkup'), () =>
          download.mutate({
            url: getFlattenedUrl(api, file),
            fileName: `${getStem(file.name)}.jpg`,
          }),
        )}
      {renderItem('edit', t('files.actions.rename'), () =>
        openDialog('rename', [file]),
      )}
      {renderItem(
        'caption',
        t(
          file.caption
            ? 'files.actions.editCaption'
            : 'files.actions.addCaption',
        ),
        () => openDialog('caption', [file]),
      )}
      {renderItem('move', t('files.actions.move'), () =>
        openDialog('move', [file], onRemoved),
      )}
      {renderItem('uploadFile', t('files.versions.upload'), () =>
        replaceFile(file),
      )}
      {canUseAsPlan(file) &&
        renderItem('plan', t('plans.useAsPlan'), () =>
          openDialog('plan', [file]),
        )}
      {renderItem(
        'delete',
        t('common.delete'),
        () => trashFiles([file], onRemoved),
        'danger',
      )}
    </ActionMenu>
  );
}
