import type { TFunction } from 'i18next';
import { z } from 'zod';
import type { QuoteInput } from '../../../../src/features/quotes/api/quoteEditing';
import { formatPercentage } from '../../../../src/features/quotes/decimalFormat';
import { parsePercentage } from '../../../../src/features/quotes/decimalInput';
import { QUOTE_STATUSES } from '../../../../src/features/quotes/quoteStatuses';
import type { Schemas } from '../../../../src/shared/api';
import {
  createOptionalText,
  createRequiredText,
} from '../../../shared/forms/textSchemas';
import type { PickedRecord } from '../../../shared/ui/RecordPicker';
import { toPickedProject } from '../../projects/ProjectPicker';
import {
  findFieldError,
  isBlankLine,
  LINE_FIELDS,
  toLineInput,
  toLineValues,
  type LineValues,
} from './lineValues';

const MAX_NUMBER_LENGTH = 500;
const MAX_NOTES_LENGTH = 10_000;

export const RATE_FIELDS = [
  'contributionRate',
  'vatRate',
  'withholdingRate',
] as const;
type RateField = (typeof RATE_FIELDS)[number];

/** A quote as it is typed. The rates are percentages. */
export type QuoteValues = Record<
  RateField | 'number' | 'issuedAt' | 'notes',
  string
> & {
  project: PickedRecord | null;
  status: Schemas['QuoteStatus'];
  lines: LineValues[];
};

export function formatRate(fraction: string): string {
  return fraction === '0' ? '' : formatPercentage(fraction);
}

export function toRateValues(
  rates: Record<RateField, string>,
): Record<RateField, string> {
  return {
    contributionRate: formatRate(rates.contributionRate),
    vatRate: formatRate(rates.vatRate),
    withholdingRate: formatRate(rates.withholdingRate),
  };
}

export function toQuoteValues(quote: Schemas['Quote']): QuoteValues {
  return {
    number: quote.number,
    project: toPickedProject({
      id: quote.projectId,
      code: quote.projectCode,
      title: quote.projectTitle,
    }),
    status: quote.status,
    issuedAt: quote.issuedAt,
    ...toRateValues(quote),
    lines: quote.lines.map(toLineValues),
    notes: quote.notes ?? '',
  };
}

/** Returns undefined for a date that is incomplete, or outside the years that the API accepts. */
export function parseYear(date: string): number | undefined {
  return /^[1-8]\d{3}-/.test(date) ? Number(date.slice(0, 4)) : undefined;
}

export function createQuoteSchema(
  t: TFunction,
): z.ZodType<QuoteInput, QuoteValues> {
  const rate = z
    .string()
    .transform(text => parsePercentage(text).decimal)
    .pipe(z.string(t('office.quotes.numberErrors.percentageRange')));
  const isSavable = (line: LineValues): boolean =>
    !line.conflict &&
    LINE_FIELDS.every(field => !findFieldError(t, line, field));
  return z
    .object({
      number: createRequiredText(t, MAX_NUMBER_LENGTH),
      project: z
        .custom<PickedRecord | null>()
        .pipe(
          z.object(
            { id: z.string(), label: z.string() },
            t('office.quotes.chooseProject'),
          ),
        ),
      status: z.enum(QUOTE_STATUSES),
      issuedAt: z.string().refine(parseYear, t('forms.invalidDate')),
      contributionRate: rate,
      vatRate: rate,
      withholdingRate: rate,
      // Each line shows its own errors.
      lines: z
        .custom<LineValues[]>()
        .refine(lines => lines.every(isSavable))
        .transform(lines =>
          lines
            .filter(line => !isBlankLine(line))
            .flatMap(line => toLineInput(line) ?? []),
        ),
      notes: createOptionalText(t, MAX_NOTES_LENGTH),
    })
    .transform(({ project, ...input }) => ({
      ...input,
      projectId: project.id,
    }));
}
