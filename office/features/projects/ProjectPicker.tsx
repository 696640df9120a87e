import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useProjectList } from '../../../src/features/projects/api/projects';
import type { Schemas } from '../../../src/shared/api';
import { joinDetails } from '../../../src/shared/format';
import {
  RecordPicker,
  type PickedRecord,
  type PickerProps,
} from '../../shared/ui/RecordPicker';
import { PROJECT_STATUSES } from './projectStatuses';

export function toPickedProject({
  id,
  code,
  title,
}: Pick<Schemas['Project'], 'id' | 'code' | 'title'>): PickedRecord {
  return { id, label: joinDetails(code, title) };
}

/** Lists the projects in progress first. */
export function ProjectPicker(props: PickerProps): ReactElement {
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
      getLabel={project => toPickedProject(project).label}
      getDetail={project => project.clientName}
    />
  );
}
