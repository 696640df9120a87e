import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import {
  getFirstName,
  joinDetails,
  useFormatters,
} from '../../../shared/format';
import { ListRow } from '../../../shared/ui';
import { describeRetention } from '../fileMessages';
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
  const { trashedByName: name, trashedAt, folderName } = file;
  const deletion = joinDetails(
    name
      ? t('files.trash.deletedBy', { name: getFirstName(name) })
      : t('files.trash.deletedByStudio'),
    formatElapsedTime(trashedAt, now),
  );
  const origin = joinDetails(
    folderName ?? t('files.trash.deletedFolder'),
    describeRetention(t, file, now),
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
