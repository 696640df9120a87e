import { useHotkeys } from '@mantine/hooks';
import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import {
  useQuoteDefaults,
  useSaveQuote,
  type QuoteInput,
} from '../../../../src/features/quotes/api/quoteEditing';
import { useQuoteList } from '../../../../src/features/quotes/api/quotes';
import {
  hasErrorCode,
  MAX_SEARCH_LENGTH,
  type Schemas,
} from '../../../../src/shared/api';
import { joinDetails } from '../../../../src/shared/format';
import {
  useRecordForm,
  type RecordEditor,
} from '../../../shared/forms/useRecordForm';
import { mergeLines } from './mergeLines';
import { createQuoteSchema, parseYear, type QuoteValues } from './quoteValues';

export type QuoteEditor = RecordEditor<QuoteValues, QuoteInput>;

interface Options {
  draftName: string;
  /** Undefined for a new quote. */
  record: Schemas['Quote'] | undefined;
  isDeleted?: boolean;
  values: QuoteValues;
  /** The quote whose client stays as long as its project does. Otherwise the client is the project's. */
  original: Schemas['Quote'] | undefined;
  onSaved(quote: Schemas['Quote']): void;
}

/** Names the quote that has the number of `refusedInput`, and the next free number. */
function useNumberInUseMessage(
  refusedInput: QuoteInput | undefined,
): string | undefined {
  const { t } = useTranslation();
  const number = refusedInput?.number;
  const year = refusedInput && parseYear(refusedInput.issuedAt);
  const nextNumber = useQuoteDefaults(year).data?.number;
  const conflictingQuote = useQuoteList(
    { search: number?.slice(0, MAX_SEARCH_LENGTH) },
    { enabled: number !== undefined },
  ).data?.pages[0]?.items.find(
    quote => quote.number === number && parseYear(quote.issuedAt) === year,
  );
  if (!refusedInput) {
    return undefined;
  }
  return [
    conflictingQuote
      ? t('office.quotes.numberInUse.byProject', {
          number,
          project: joinDetails(
            conflictingQuote.projectCode,
            conflictingQuote.projectTitle,
          ),
        })
      : t('errors.number_in_use'),
    nextNumber && t('office.quotes.numberInUse.next', { number: nextNumber }),
  ]
    .filter(Boolean)
    .join(' ');
}

export function useQuoteEditor({ original, ...options }: Options): QuoteEditor {
  const { t } = useTranslation();
  const saveMutation = useSaveQuote();
  const { error, variables } = saveMutation;
  const editor = useRecordForm({
    ...options,
    schema: useMemo(() => createQuoteSchema(t), [t]),
    mergers: { lines: mergeLines },
    toInput: input => ({
      ...input,
      clientId:
        input.projectId === original?.projectId ? original.clientId : undefined,
    }),
    saveMutation,
    getFieldErrors: ({ code }) =>
      code === 'number_in_use'
        ? { number: t('office.quotes.numberInUse.field') }
        : undefined,
  });
  // The empty list makes the shortcut work inside fields too.
  useHotkeys([['mod+S', editor.save]], []);
  const numberInUseMessage = useNumberInUseMessage(
    hasErrorCode(error, 'number_in_use') ? variables?.input : undefined,
  );

  return {
    ...editor,
    failureMessage: numberInUseMessage ?? editor.failureMessage,
  };
}
