import {
  keepPreviousData,
  useQueryClient,
  type UseQueryResult,
} from '@tanstack/react-query';
import {
  saveRecord,
  useApiQuery,
  useDeleteMutation,
  useIdempotentMutation,
  type DeleteMutation,
  type SaveMutation,
  type Schemas,
} from '../../../shared/api';
import { getQuoteKey, type TotalsWithRates } from './quotes';

// Every keystroke in a number makes a cache entry.
const TOTALS_CACHE_TIME_MS = 10_000;

export type QuoteInput = Omit<Schemas['QuoteInput'], 'version'>;
export type QuoteCalculation = Required<Schemas['QuoteCalculation']>;

/** It names its rates and lines, so that it stays true while the next calculation loads. */
export interface CalculationResult extends TotalsWithRates {
  lines: Pick<Schemas['QuoteLine'], 'qty' | 'unitPrice' | 'roundedAmount'>[];
}

/** Undefined disables the query. While another year loads, the previous one's data stays. */
export function useQuoteDefaults(
  year: number | undefined,
): UseQueryResult<Schemas['QuoteDefaults']> {
  return useApiQuery({
    queryKey: ['quotes', 'defaults', year],
    invalidatedBy: ['quote'],
    request:
      year === undefined
        ? undefined
        : (api, signal) =>
            api.get('/quote-defaults', { query: { year }, signal }),
    placeholderData: keepPreviousData,
    // A form must not open on a number that has been used since.
    gcTime: 0,
  });
}

/** `knownResult` replaces the request. While `isPlaceholderData` is true, the data is that of an earlier calculation. */
export function useQuoteCalculation(
  calculation: QuoteCalculation,
  knownResult: CalculationResult | undefined,
): UseQueryResult<CalculationResult> {
  return useApiQuery<CalculationResult>({
    queryKey: ['quotes', 'calculation', calculation],
    invalidatedBy: [],
    async request(api, signal) {
      const { lineAmounts, ...totals } = await api.post('/quote-totals', {
        body: calculation,
        signal,
      });
      const lines = calculation.lines.map((line, index) => ({
        ...line,
        roundedAmount: lineAmounts[index]!,
      }));
      return { ...calculation, ...totals, lines };
    },
    initialData: knownResult,
    placeholderData: keepPreviousData,
    staleTime: Infinity,
    gcTime: TOTALS_CACHE_TIME_MS,
  });
}

export function useSaveQuote(): SaveMutation<Schemas['Quote'], QuoteInput> {
  const queryClient = useQueryClient();
  return useIdempotentMutation({
    invalidates: ['quote'],
    request: (api, { id, version, input }) =>
      saveRecord(version, {
        create: () => api.post('/quotes', { body: { id, ...input } }),
        update: baseVersion =>
          api.put('/quotes/{id}', {
            path: { id },
            body: { ...input, version: baseVersion },
          }),
      }),
    onSuccess(quote) {
      queryClient.setQueryData(getQuoteKey(quote.id), quote);
    },
  });
}

export function useDeleteQuote(): DeleteMutation {
  return useDeleteMutation('/quotes/{id}', ['quote']);
}
