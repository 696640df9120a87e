import { Group, Stack } from '@mantine/core';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../../src/shared/api';
import { useFormatters } from '../../../../src/shared/format';
import { FormTextarea } from '../../../shared/forms/FormTextarea';
import { RecordForm } from '../../../shared/forms/RecordForm';
import { LineTable } from './LineTable';
import { LiveTotalsCard } from './LiveTotalsCard';
import { QuoteFields } from './QuoteFields';
import { ShortcutList } from './ShortcutList';
import { useLiveTotals } from './useLiveTotals';
import type { QuoteEditor } from './useQuoteEditor';

interface Props {
  editor: QuoteEditor;
  /** The stored quote, or the one that is duplicated. */
  quote: Schemas['Quote'] | undefined;
  header: ReactNode;
}

function LinesAndTotals({
  editor,
  quote,
}: Omit<Props, 'header'>): ReactElement {
  const { t } = useTranslation();
  const totals = useLiveTotals(editor.form.control, quote);
  return (
    <>
      <LineTable
        storedLines={editor.base.values.lines}
        getLineAmount={totals.getLineAmount}
      />
      <Group align="flex-start" gap="md" wrap="nowrap">
        <Stack gap="md" flex="1 1 240px" miw={0}>
          <FormTextarea
            name="notes"
            autosize
            minRows={3}
            label={t('office.quotes.fields.notes')}
            placeholder={t('office.quotes.notesPlaceholder')}
          />
          <ShortcutList />
        </Stack>
        <LiveTotalsCard totals={totals} />
      </Group>
    </>
  );
}

export function QuoteForm({ editor, quote, header }: Props): ReactElement {
  const { t } = useTranslation();
  const { formatDate } = useFormatters();
  return (
    <RecordForm
      editor={editor}
      header={header}
      labels={t('office.quotes.fields', { returnObjects: true })}
      formatters={{
        project: project => project?.label ?? '',
        issuedAt: formatDate,
        status: status => t(`quotes.status.${status}`),
      }}
    >
      <QuoteFields />
      <LinesAndTotals editor={editor} quote={quote} />
    </RecordForm>
  );
}
