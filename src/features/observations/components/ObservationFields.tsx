import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { TextField } from '../../../shared/ui';
import { PinField } from '../../plans/components/PinField';
import type { PlanSource } from '../../plans/planSource';
import { MAX_TEXT_LENGTH, type ObservationValues } from '../observationForm';
import { DueDateField } from './DueDateField';
import { ResponsiblePartyField } from './ResponsiblePartyField';

interface Props {
  values: ObservationValues;
  /** The responsible parties that the project has used, the latest first. */
  partyNames: string[];
  /** Without any, there is no position field. */
  plans: PlanSource[];
  textError?: string;
  onChange(change: Partial<ObservationValues>): void;
}

/** The fields of an observation. They make no request, so a site visit can show them offline. */
export function ObservationFields({
  values,
  partyNames,
  plans,
  textError,
  onChange,
}: Props): ReactElement {
  const { t } = useTranslation();
  return (
    <>
      <TextField
        label={t('observations.form.text')}
        value={values.text}
        error={textError}
        maxLength={MAX_TEXT_LENGTH}
        multiline
        onChangeText={text => onChange({ text })}
      />
      <ResponsiblePartyField
        value={values.responsibleParty}
        names={partyNames}
        onChange={responsibleParty => onChange({ responsibleParty })}
      />
      <DueDateField
        value={values.dueDate}
        onChange={dueDate => onChange({ dueDate })}
      />
      <PinField
        value={values.pin}
        plans={plans}
        onChange={pin => onChange({ pin })}
      />
    </>
  );
}
