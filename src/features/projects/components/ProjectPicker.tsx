import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import { Divider, IconTile, ListRow, Sheet } from '../../../shared/ui';
import { ProjectBrowser } from './ProjectBrowser';

interface Props {
  isVisible: boolean;
  /** Receives null for "No project". */
  onSelect(project: Schemas['Project'] | null): void;
  onClose(): void;
}

/** A sheet that chooses an optional project for a form. */
export function ProjectPicker({
  isVisible,
  onSelect,
  onClose,
}: Props): ReactElement {
  const { t } = useTranslation();
  const [search, setSearch] = useState('');
  // A search would hide "No project" when the sheet opens again.
  if (!isVisible && search !== '') {
    setSearch('');
  }
  return (
    <Sheet
      isVisible={isVisible}
      title={t('projects.picker.title')}
      onClose={onClose}
      isFullHeight
    >
      <ProjectBrowser
        search={search}
        onSearch={setSearch}
        onSelect={onSelect}
        header={
          <>
            <ListRow
              title={t('projects.picker.none')}
              leading={<IconTile icon="close" tone="textMuted" />}
              showsChevron={false}
              onPress={() => onSelect(null)}
            />
            <Divider />
          </>
        }
      />
    </Sheet>
  );
}
