import { useMemo } from 'react';
import { useWatch, type Control } from 'react-hook-form';
import {
  useQuoteCalculation,
  type CalculationResult,
  type QuoteCalculation,
  type QuoteInput,
} from '../../../../src/features/quotes/api/quoteEditing';
import { parsePercentage } from '../../../../src/features/quotes/decimalInput';
import type { Schemas } from '../../../../src/shared/api';
import { areValuesEqual } from '../../../shared/forms/mergeValues';
import { toLineInput, toLineValues, type LineValues } from './lineValues';
import { toRateValues, type QuoteValues } from './quoteValues';

type NumericValues = Pick<
  QuoteValues,
  'lines' | 'vatRate' | 'contributionRate' | 'withholdingRate'
>;

export interface LiveTotals {
  /** The amounts of `result` may be shown only while this is `current`. */
  status: 'current' | 'pending' | 'invalid' | 'failed';
  result: CalculationResult | undefined;
  /** Returns undefined until the server has multiplied this line's numbers. */
  getLineAmount(line: LineValues): string | undefined;
  retry(): unknown;
}

/** A line without a price adds nothing yet. An invalid number is left out, so that the other lines get their amounts. */
function createCalculation(values: NumericValues): {
  calculation: QuoteCalculation;
  isValid: boolean;
} {
  const lines = values.lines
    .filter(line => line.unitPrice.trim() !== '')
    .map(toLineInput);
  const rates = [
    values.vatRate,
    values.contributionRate,
    values.withholdingRate,
  ].map(text => parsePercentage(text).decimal);
  const [vatRate = '0', contributionRate = '0', withholdingRate = '0'] = rates;
  return {
    calculation: {
      vatRate,
      contributionRate,
      withholdingRate,
      lines: lines
        .filter(line => line !== undefined)
        .map(({ kind, qty, unitPrice }) => ({
          kind,
          qty,
          unitPrice,
          description: '',
        })),
    },
    isValid: !lines.includes(undefined) && !rates.includes(undefined),
  };
}

/** Equal numbers give equal keys: the API writes 500.00 where a parsed line has 500. */
function createAmountKey({
  qty,
  unitPrice,
}: {
  qty: string;
  unitPrice: string;
}): string {
  return `${Number(qty)} × ${Number(unitPrice)}`;
}

/** Has the server compute the form's totals. While the numbers are those of `quote`, its totals apply. */
export function useLiveTotals(
  control: Control<QuoteValues, unknown, QuoteInput>,
  quote: Schemas['Quote'] | undefined,
): LiveTotals {
  const [lines, vatRate, contributionRate, withholdingRate] = useWatch({
    control,
    name: ['lines', 'vatRate', 'contributionRate', 'withholdingRate'],
  });
  const { calculation, isValid } = createCalculation({
    lines,
    vatRate,
    contributionRate,
    withholdingRate,
  });
  const storedCalculation = useMemo(
    () =>
      quote &&
      createCalculation({
        ...toRateValues(quote),
        lines: quote.lines.map(toLineValues),
      }).calculation,
    [quote],
  );
  const query = useQuoteCalculation(
    calculation,
    areValuesEqual(calculation, storedCalculation) ? quote : undefined,
  );
  const result = query.data;
  const amountByKey = useMemo(
    () =>
      new Map(
        result?.lines.map(line => [createAmountKey(line), line.roundedAmount]),
      ),
    [result],
  );

  function getStatus(): LiveTotals['status'] {
    if (!isValid) {
      return 'invalid';
    }
    if (result && !query.isPlaceholderData) {
      return 'current';
    }
    return query.isError && !query.isFetching ? 'failed' : 'pending';
  }

  return {
    status: getStatus(),
    result,
    getLineAmount(line) {
      const input = toLineInput(line);
      return input && amountByKey.get(createAmountKey(input));
    },
    retry: () => query.refetch(),
  };
}
