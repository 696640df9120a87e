import { Paper, VisuallyHidden } from '@mantine/core';
import { differenceInCalendarDays } from 'date-fns';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router';
import type { FileList } from '../../../../src/features/files/api/fileList';
import { hasSeveralVersions } from '../../../../src/features/files/fileVersions';
import { formatFolderPath } from '../../../../src/features/files/folderTree';
import { usePlans } from '../../../../src/features/plans/api/plans';
import type { Schemas } from '../../../../src/shared/api';
import {
  getFirstName,
  joinDetails,
  useFormatters,
} from '../../../../src/shared/format';
import { Badge } from '../../../shared/ui/Badge';
import { FileMenu } from '../actions/FileMenu';
import { useFileLinks } from '../useFileLinks';
import { FileLink } from './FileLink';
import styles from './FileTable.module.css';
import { FileThumbnail, IconTile } from './FileThumbnail';
import { SelectionCheckbox } from './SelectionCheckbox';
import type { Selection } from './useSelection';
import { useVisibleRows } from './useVisibleRows';

// As in FileTable.module.css.
const ROW_HEIGHT = 54;

interface Props {
  projectId: string;
  list: FileList;
  subfolders: Schemas['Folder'][];
  /** Given if the files come from several folders, which each row then names. */
  folders?: Schemas['Folder'][];
  selection: Selection<Schemas['FileItem']>;
}

export function FileTable({
  projectId,
  list,
  subfolders,
  folders,
  selection,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { formatDay, formatShortDate, formatFileSize } = useFormatters();
  const { getFolderSearch } = useFileLinks();
  const planFileIds = new Set(
    usePlans(projectId).data?.map(plan => plan.fileId),
  );
  const { ref, files, startIndex, heightAbove, heightBelow } =
    useVisibleRows<HTMLTableSectionElement>(list, ROW_HEIGHT);
  const now = new Date();

  function formatChangeDate(instant: string): string {
    return Math.abs(differenceInCalendarDays(instant, now)) <= 1
      ? formatDay(instant, now)
      : formatShortDate(instant);
  }

  return (
    <Paper withBorder className={styles.card}>
      <table aria-label={t('office.files.title')} className={styles.table}>
        <thead>
          <tr>
            <th className={styles.control}>
              <VisuallyHidden>{t('files.selection.start')}</VisuallyHidden>
            </th>
            <th>{t('files.details.name')}</th>
            <th className={styles.date}>{t('office.files.columns.changed')}</th>
            <th className={styles.author}>
              {t('office.files.columns.author')}
            </th>
            <th className={styles.size}>{t('files.details.size')}</th>
            <th className={styles.control}>
              <VisuallyHidden>{t('office.shell.actions')}</VisuallyHidden>
            </th>
          </tr>
        </thead>
        <tbody>
          {subfolders.map(folder => (
            <tr key={folder.id} data-folder-id={folder.id}>
              <td />
              <td>
                <Link
                  to={getFolderSearch(folder.id)}
                  draggable={false}
                  className={styles.link}
                >
                  <IconTile icon="folderFilled" tone="accent" />
                  <span className={styles.name}>{folder.name}</span>
                </Link>
              </td>
              <td className={styles.date} />
              <td className={styles.author} />
              <td className={styles.size}>
                {t('files.fileCount', { count: folder.fileCount })}
              </td>
              <td />
            </tr>
          ))}
        </tbody>
        <tbody ref={ref}>
          <tr aria-hidden style={{ height: heightAbove }} />
          {files.map((file, offset) => {
            const details = joinDetails(
              folders && formatFolderPath(folders, file.folderId),
              file.caption,
            );
            return (
              <tr
                key={file.id}
                data-selected={selection.hasItem(file) || undefined}
              >
                <td className={styles.control}>
                  <SelectionCheckbox item={file} selection={selection} />
                </td>
                <td>
                  <FileLink
                    files={list.files!}
                    index={startIndex + offset}
                    selection={selection}
                    title={file.name}
                    className={styles.link}
                  >
                    <FileThumbnail file={file} />
                    <span
                      className={styles.text}
                      data-has-details={details ? true : undefined}
                    >
                      <span className={styles.name}>{file.name}</span>
                      {details && (
                        <span className={styles.details}>{details}</span>
                      )}
                    </span>
                    {hasSeveralVersions(file) && (
                      <Badge
                        tone="textMuted"
                        label={t('files.versions.number', {
                          contentVersion: file.contentVersion,
                        })}
                      />
                    )}
                    {planFileIds.has(file.id) && (
                      <Badge tone="accent" label={t('plans.detailTitle')} />
                    )}
                  </FileLink>
                </td>
                <td className={styles.date}>
                  {formatChangeDate(file.contentCreatedAt)}
                </td>
                <td className={styles.author} title={file.uploadedByName}>
                  {file.uploadedByName
                    ? getFirstName(file.uploadedByName)
                    : '–'}
                </td>
                <td className={styles.size}>
                  {formatFileSize(file.sizeBytes)}
                </td>
                <td className={styles.control}>
                  <FileMenu file={file} />
                </td>
              </tr>
            );
          })}
          <tr aria-hidden style={{ height: heightBelow }} />
        </tbody>
      </table>
    </Paper>
  );
}
