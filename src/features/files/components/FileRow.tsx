import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import { joinDetails, useFormatters } from '../../../shared/format';
import { ListRow } from '../../../shared/ui';
import { getContentTimestamp } from '../fileDates';
import { hasSeveralVersions } from '../fileVersions';
import { FileThumbnail } from './FileThumbnail';
import { SelectionMark } from './SelectionMark';

export interface SelectableFileProps {
  file: Schemas['FileItem'];
  /** Undefined while the user is not selecting. */
  isSelected: boolean | undefined;
  onPress(): void;
  onLongPress(): void;
}

export function FileRow({
  file,
  isSelected,
  onPress,
  onLongPress,
}: SelectableFileProps): ReactElement {
  const { t } = useTranslation();
  const { formatFileSize, formatDate } = useFormatters();
  const isSelecting = isSelected !== undefined;
  return (
    <ListRow
      title={file.name}
      // Revisions of a drawing often differ only at the end of their names.
      showsFullText
      subtitle={joinDetails(
        formatFileSize(file.sizeBytes),
        formatDate(getContentTimestamp(file)),
        hasSeveralVersions(file) &&
          t('files.versions.number', { contentVersion: file.contentVersion }),
      )}
      leading={<FileThumbnail file={file} />}
      trailing={isSelecting && <SelectionMark isSelected={isSelected} />}
      showsChevron={!isSelecting}
      accessibility={{
        role: isSelecting ? 'checkbox' : 'button',
        'aria-checked': isSelected,
      }}
      onPress={onPress}
      onLongPress={onLongPress}
    />
  );
}
