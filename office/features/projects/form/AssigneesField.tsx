import { MultiSelect } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../../src/shared/api';
import { useFieldProps } from '../../../shared/forms/useFieldProps';

interface Props {
  label: string;
  people: Schemas['Person'][];
  /** A deactivated person is offered only if the project already has them. */
  storedIds: string[];
}

export function AssigneesField({
  label,
  people,
  storedIds,
}: Props): ReactElement {
  const { t } = useTranslation();
  const field = useFieldProps('assigneeIds');
  const assignedIds = new Set<string>([...storedIds, ...field.value]);

  function getLabel({
    id,
    displayName,
    email,
    active,
  }: Schemas['Person']): string {
    const hasNamesake = people.some(
      other => other.id !== id && other.displayName === displayName,
    );
    const name = hasNamesake ? `${displayName} (${email})` : displayName;
    return active ? name : t('office.projects.inactiveAssignee', { name });
  }

  return (
    <MultiSelect
      {...field}
      onChange={ids => field.onChange([...ids].sort())}
      label={label}
      description={t('office.projects.assigneesHint')}
      placeholder={t('office.projects.addAssignee')}
      data={people
        .filter(({ id, active }) => active || assignedIds.has(id))
        .map(person => ({ value: person.id, label: getLabel(person) }))}
      searchable
      selectFirstOptionOnChange
      nothingFoundMessage={t('common.noResults.title')}
      comboboxProps={{ shadow: 'md' }}
    />
  );
}
