import { Button, Menu, Text } from '@mantine/core';
import { useMemo, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router';
import { useDeleteQuote } from '../../../../src/features/quotes/api/quoteEditing';
import type { Schemas } from '../../../../src/shared/api';
import { ActionMenu } from '../../../shared/ui/ActionMenu';
import { useConfirm } from '../../../shared/ui/useConfirm';
import { Icon } from '../../../shared/ui/Icon';
import { useToast } from '../../../shared/ui/ToastProvider';
import { useRecordDeletion } from '../../../shared/useRecordDeletion';
import { PdfButton } from '../PdfButton';
import { QuoteHeader } from '../QuoteHeader';
import { QuoteForm } from './QuoteForm';
import { toQuoteValues } from './quoteValues';
import { SaveButton } from './SaveButton';
import styles from './StoredQuoteEditor.module.css';
import { useQuoteEditor, type QuoteEditor } from './useQuoteEditor';

interface Props {
  quote: Schemas['Quote'];
  /** Whether the quote was deleted while it was open. */
  isDeleted: boolean;
}

function UnsavedLabel({
  editor,
}: {
  editor: QuoteEditor;
}): ReactElement | false {
  const { t } = useTranslation();
  // Renders again after each change.
  useWatch();
  return (
    editor.hasChanges() && (
      <Text size="xs" c="dimmed" className={styles.unsavedLabel}>
        {t('office.quotes.unsaved')}
      </Text>
    )
  );
}

export function StoredQuoteEditor({ quote, isDeleted }: Props): ReactElement {
  const { t } = useTranslation();
  const confirm = useConfirm();
  const showToast = useToast();
  const deleteMutation = useDeleteQuote();
  const deleteRecord = useRecordDeletion(deleteMutation);
  const isDeleting = deleteMutation.isPending || deleteMutation.isSuccess;
  const editor = useQuoteEditor({
    draftName: 'quote',
    record: quote,
    isDeleted: isDeleted && !isDeleting,
    values: useMemo(() => toQuoteValues(quote), [quote]),
    original: quote,
    onSaved: () => showToast({ message: t('office.forms.saved') }),
  });

  async function saveBeforePdf(): Promise<string | undefined> {
    if (editor.hasChanges()) {
      const isConfirmed = await confirm({
        title: t('office.quotes.pdf.title'),
        message: t('office.quotes.pdf.message'),
        confirmLabel: t('office.quotes.pdf.confirm'),
      });
      if (isConfirmed) {
        await editor.save();
      }
    }
    return editor.hasChanges() ? undefined : editor.form.getValues('number');
  }

  function deleteQuote(): Promise<void> {
    const { id, number } = quote;
    return deleteRecord({
      id,
      question: {
        title: t('office.quotes.deletion.title', { number }),
        message: t('office.quotes.deletion.message'),
      },
      successMessage: t('office.quotes.deletion.done', { number }),
      listPath: '/quotes',
      onDeleted: editor.discardChanges,
    });
  }

  const storedActions = (
    <>
      <UnsavedLabel editor={editor} />
      <ActionMenu
        label={t('office.shell.actions')}
        variant="default"
        size="input-sm"
        loading={isDeleting}
        position="bottom-start"
      >
        <Menu.Item
          color="danger"
          leftSection={<Icon name="delete" />}
          onClick={deleteQuote}
        >
          {t('office.quotes.deletion.action')}
        </Menu.Item>
      </ActionMenu>
      <Button
        component={Link}
        to={`/quotes/new?copy=${quote.id}`}
        variant="default"
      >
        {t('office.quotes.duplicate')}
      </Button>
      <PdfButton quoteId={quote.id} prepareQuote={saveBeforePdf} />
    </>
  );

  return (
    <QuoteForm
      editor={editor}
      quote={quote}
      header={
        <QuoteHeader
          quote={quote}
          actions={
            <>
              {!editor.isDeleted && storedActions}
              <SaveButton editor={editor} />
            </>
          }
        />
      }
    />
  );
}
