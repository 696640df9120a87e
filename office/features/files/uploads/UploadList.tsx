import { useVirtualizer } from '@tanstack/react-virtual';
import { useRef, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Upload, UploadStatus } from './model';
import type { Uploader } from './Uploader';
import styles from './UploadPanel.module.css';
import { UploadRow } from './UploadRow';

const ESTIMATED_ROW_HEIGHT = 58;

// What needs the user comes first. The statuses of one attempt share a rank, so that its row stays in position.
const RANK_BY_STATUS: Record<UploadStatus, number> = {
  conflict: 0,
  failed: 1,
  sending: 2,
  retrying: 2,
  cancelling: 2,
  waiting: 2,
  uploaded: 3,
  skipped: 3,
  cancelled: 3,
};

export function UploadList({
  uploads,
  uploader,
}: {
  uploads: Upload[];
  uploader: Uploader;
}): ReactElement {
  const { t } = useTranslation();
  const scroller = useRef<HTMLDivElement>(null);
  const rows = [...uploads].sort(
    (first, second) =>
      RANK_BY_STATUS[first.status] - RANK_BY_STATUS[second.status],
  );
  const virtualizer = useVirtualizer({
    count: rows.length,
    getScrollElement: () => scroller.current,
    estimateSize: () => ESTIMATED_ROW_HEIGHT,
    getItemKey: index => rows[index]!.id,
    overscan: 4,
  });
  return (
    <div
      ref={scroller}
      role="group"
      aria-label={t('office.files.title')}
      tabIndex={0}
      className={styles.scroller}
    >
      <ul style={{ height: virtualizer.getTotalSize() }}>
        {virtualizer.getVirtualItems().map(({ key, index, start }) => (
          <li
            key={key}
            ref={virtualizer.measureElement}
            data-index={index}
            style={{ top: start }}
          >
            <UploadRow upload={rows[index]!} uploader={uploader} />
          </li>
        ))}
      </ul>
    </div>
  );
}
