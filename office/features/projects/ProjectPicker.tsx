import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useProjectList } from '../../../src/features/projects/api/projects';
import type { Schemas } from '../../../src/shared/api';
import { RecordPicker, type PickerProps } from '../../shared/ui/RecordPicker';
import { PROJECT_STATUSES } from './projectStatuses';

/** Lists the projects in progress first. A project's label is its code and title. */
export function ProjectPicker(
  props: PickerProps<Schemas['Project']>,
): ReactElement {
  const { t } = useTranslation();
  const [search, setSearch] = useState('');
  return (
    <RecordPicker
      {...props}
      placeholder={t('projects.searchPlaceholder')}
      query={useProjectList({
        status: [...PROJECT_STATUSES],
        sort: 'status',
        search: search || undefined,
      })}
      search={search}
      onSearch={setSearch}
      getLabel={project => `${project.code} ${project.title}`}
      getDetail={project => project.clientName}
    />
  );
}
