import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Chip } from '../../../shared/ui';
import { useResponsibleParties } from '../api/observations';
import { ChipBar } from './ChipBar';

interface Props {
  projectId: string;
  /** Undefined stands for everyone. */
  value: string | undefined;
  onChange(value: string | undefined): void;
}

/** Chooses one of a project's responsible parties. It is hidden if there are none. */
export function PartyFilter({
  projectId,
  value,
  onChange,
}: Props): ReactElement | null {
  const { t } = useTranslation();
  const parties = useResponsibleParties(projectId).data ?? [];
  // The chosen name stays after its last observation has been reassigned.
  const names = [
    ...new Set([...parties.map(({ name }) => name), ...(value ? [value] : [])]),
  ].sort((first, second) => first.localeCompare(second));
  if (names.length === 0) {
    return null;
  }
  return (
    <ChipBar label={t('observations.form.responsibleParty')}>
      {[undefined, ...names].map(name => (
        <Chip
          key={name ?? ''}
          label={name ?? t('observations.list.everyone')}
          isSelected={name === value}
          onPress={() => onChange(name)}
        />
      ))}
    </ChipBar>
  );
}
