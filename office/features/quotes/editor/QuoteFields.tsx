import { TextInput } from '@mantine/core';
import type { ReactElement } from 'react';
import { useFormContext } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { parsePercentage } from '../../../../src/features/quotes/decimalInput';
import { QUOTE_STATUSES } from '../../../../src/features/quotes/quoteStatuses';
import { FormNativeSelect } from '../../../shared/forms/FormNativeSelect';
import { FormTextInput } from '../../../shared/forms/FormTextInput';
import { useFieldProps } from '../../../shared/forms/useFieldProps';
import { ProjectPicker } from '../../projects/ProjectPicker';
import styles from './QuoteFields.module.css';
import { formatRate, RATE_FIELDS } from './quoteValues';

function RateField({
  name,
}: {
  name: (typeof RATE_FIELDS)[number];
}): ReactElement {
  const { t } = useTranslation();
  const { trigger } = useFormContext();
  const field = useFieldProps(name);

  function normalizeText(): void {
    const { decimal } = parsePercentage(field.value);
    if (decimal !== undefined) {
      field.onChange(formatRate(decimal));
    }
    void trigger(name);
  }

  return (
    <TextInput
      {...field}
      label={t(`office.quotes.fields.${name}`)}
      placeholder={t('office.quotes.noRate')}
      inputMode="decimal"
      autoComplete="off"
      onBlur={normalizeText}
    />
  );
}

export function QuoteFields(): ReactElement {
  const { t } = useTranslation();
  return (
    <div className={styles.fields}>
      <ProjectPicker
        label={t('office.quotes.fields.project')}
        {...useFieldProps('project')}
      />
      <FormTextInput
        name="number"
        label={t('office.quotes.fields.number')}
        autoComplete="off"
      />
      <FormTextInput
        name="issuedAt"
        type="date"
        label={t('office.quotes.fields.issuedAt')}
      />
      <FormNativeSelect
        name="status"
        label={t('office.quotes.fields.status')}
        data={QUOTE_STATUSES.map(value => ({
          value,
          label: t(`quotes.status.${value}`),
        }))}
      />
      {RATE_FIELDS.map(name => (
        <RateField key={name} name={name} />
      ))}
    </div>
  );
}
