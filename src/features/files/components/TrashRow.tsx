import { differenceInCalendarDays } from 'date-fns';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import {
  getFirstName,
  joinDetails,
  useFormatters,
} from '../../../shared/format';
import { ListRow } from '../../../shared/ui';
import { FileThumbnail } from './FileThumbnail';
import { SelectionMark } from './SelectionMark';

interface Props {
  file: Schemas['TrashedFile'];
  now: Date;
  isSelected: boolean;
  onToggle(): void;
}

export function TrashRow({
  file,
  now,
  isSelected,
  onToggle,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { formatElapsedTime } = useFormatters();
  const { trashedByName: name, trashedAt, expiresAt, folderName } = file;
  const retention = expiresAt
    ? t('files.trash.daysLeft', {
        count: Math.max(differenceInCalendarDays(expiresAt, now), 0),
      })
    : t('files.trash.isAttached');
  const deletion = joinDetails(
    name
      ? t('files.trash.deletedBy', { name: getFirstName(name) })
      : t('files.trash.deletedByStudio'),
    formatElapsedTime(trashedAt, now),
  );
  const origin = joinDetails(
    folderName ?? t('files.trash.deletedFolder'),
    retention,
  );
  return (
    <ListRow
      title={file.name}
      subtitle={`${deletion}\n${origin}`}
      showsFullText
      leading={<FileThumbnail file={file} size={56} />}
      trailing={<SelectionMark isSelected={isSelected} />}
      showsChevron={false}
      accessibility={{ role: 'checkbox', 'aria-checked': isSelected }}
      onPress={onToggle}
    />
  );
}
