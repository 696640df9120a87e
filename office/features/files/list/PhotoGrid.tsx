import { useElementSize } from '@mantine/hooks';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { FileList } from '../../../../src/features/files/api/fileList';
import { getContentTimestamp } from '../../../../src/features/files/fileDates';
import type { Schemas } from '../../../../src/shared/api';
import { joinDetails, useFormatters } from '../../../../src/shared/format';
import { FileLink } from './FileLink';
import { FileThumbnail } from './FileThumbnail';
import styles from './PhotoGrid.module.css';
import { SelectionCheckbox } from './SelectionCheckbox';
import type { Selection } from './useSelection';
import { useVisibleRows } from './useVisibleRows';

const MIN_TILE_WIDTH = 124;
const TILE_HEIGHT = 118;
const GAP = 6;

interface Props {
  list: FileList;
  selection: Selection<Schemas['FileItem']>;
}

function PhotoRows({
  list,
  selection,
  columnCount,
}: Props & { columnCount: number }): ReactElement {
  const { t } = useTranslation();
  const { formatDate } = useFormatters();
  const { ref, files, startIndex, heightAbove, heightBelow } =
    useVisibleRows<HTMLUListElement>(list, TILE_HEIGHT + GAP, columnCount);
  return (
    <ul
      ref={ref}
      aria-label={t('office.files.photos')}
      data-selecting={selection.items.length > 0 || undefined}
      className={styles.grid}
      style={{
        gridTemplateColumns: `repeat(${columnCount}, minmax(0, 1fr))`,
        gridAutoRows: TILE_HEIGHT,
        gap: GAP,
        paddingTop: heightAbove,
        paddingBottom: heightBelow,
      }}
    >
      {files.map((file, offset) => (
        <li key={file.id} data-selected={selection.hasItem(file) || undefined}>
          <FileLink
            files={list.files!}
            index={startIndex + offset}
            columnCount={columnCount}
            selection={selection}
            aria-label={file.name}
            title={joinDetails(
              file.name,
              formatDate(getContentTimestamp(file)),
              file.caption,
            )}
          >
            <FileThumbnail file={file} size="100%" />
          </FileLink>
          <SelectionCheckbox
            item={file}
            selection={selection}
            size="md"
            className={styles.checkbox}
          />
        </li>
      ))}
    </ul>
  );
}

export function PhotoGrid(props: Props): ReactElement {
  const { ref, width } = useElementSize();
  return (
    <div ref={ref}>
      {width > 0 && (
        <PhotoRows
          {...props}
          columnCount={Math.max(2, Math.floor(width / MIN_TILE_WIDTH))}
        />
      )}
    </div>
  );
}
