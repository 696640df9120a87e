import type { TFunction } from 'i18next';
import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import {
  formatDecimal,
  formatEuros,
  formatPercentage,
} from '../../../src/features/quotes/decimalFormat';
import type { Schemas } from '../../../src/shared/api';
import { createFormatters } from '../../../src/shared/format';
import { importErrors as englishErrors } from '../../i18n/en/importErrors';
import { importErrors as italianErrors } from '../../i18n/it/importErrors';

export type ImportFault = Pick<Schemas['ImportError'], 'code' | 'parameters'>;

interface ImportTexts {
  describeError(fault: ImportFault): string;
  /** Translates the name that the server gives to a column without a header. */
  formatHeader(header: string): string;
  /** Formats the old or new value of a change. */
  formatValue(field: Schemas['ImportField'], value: string): string;
}

export function createImportTexts(t: TFunction, language: string): ImportTexts {
  const { formatDate } = createFormatters(t, language);
  const templates: Record<string, string> =
    language === 'it' ? italianErrors : englishErrors;
  const fieldLabels = new Map(
    Object.entries(t('office.imports.fields', { returnObjects: true })),
  );
  const valueLabels: Record<string, string> = {
    ...t('common.projectStatus', { returnObjects: true }),
    ...t('quotes.status', { returnObjects: true }),
    ...t('office.imports.kinds', { returnObjects: true }),
  };

  function formatHeader(header: string): string {
    const number = /^column (\d+)$/.exec(header)?.[1];
    return number ? t('office.imports.unnamedColumn', { number }) : header;
  }

  function formatValue(field: Schemas['ImportField'], value: string): string {
    switch (field) {
      case 'status':
      case 'kind':
        return valueLabels[value] ?? value;
      case 'startDate':
      case 'endDate':
      case 'issuedAt':
        return formatDate(value);
      case 'vatRate':
      case 'contributionRate':
      case 'withholdingRate':
        return formatPercentage(value);
      case 'unitPrice':
      case 'grossTotal':
        return formatEuros(value);
      case 'qty':
        return formatDecimal(value);
      default:
        return value;
    }
  }

  function formatParameter(name: string, value: string): string {
    switch (name) {
      case 'field':
      case 'fields':
        return `“${fieldLabels.get(value) ?? value}”`;
      case 'statuses':
        return formatValue('status', value);
      case 'header':
      case 'firstHeader':
        return formatHeader(value);
      case 'computed':
        return formatEuros(value);
      case 'endDate':
      case 'qty':
        return formatValue(name, value);
      case 'limit':
        return Number(value).toLocaleString(language);
      default:
        return value;
    }
  }

  function describeError({ code, parameters = {} }: ImportFault): string {
    // A tab can outlive an upgrade of the server.
    const template = templates[code] ?? t('errors.unknown');
    return template.replace(/{{(\w+)}}/g, (_, name: string) =>
      [parameters[name]]
        .flat()
        .map(value => formatParameter(name, String(value)))
        .join(', '),
    );
  }

  return { describeError, formatHeader, formatValue };
}

export function useImportTexts(): ImportTexts {
  const { t, i18n } = useTranslation();
  return useMemo(() => createImportTexts(t, i18n.language), [t, i18n.language]);
}
