import { Text } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  MAX_SPREADSHEET_MEGABYTES,
  useImportReceipt,
} from '../../../src/features/import/api/imports';
import type { Schemas } from '../../../src/shared/api';
import { useMemoryDraft } from '../../shared/forms/useMemoryDraft';
import { InlineMessage } from '../../shared/ui/InlineMessage';
import { PageHeader } from '../../shared/ui/PageHeader';
import { QueryContent } from '../../shared/ui/QueryContent';
import { useToast } from '../../shared/ui/ToastProvider';
import { useSearchParam } from '../../shared/useSearchParam';
import { FormatCard, IMPORT_FORMATS } from './FormatCard';
import { ImportReceipt } from './ImportReceipt';
import { ImportReview } from './ImportReview';
import { readSpreadsheet, type Spreadsheet } from './spreadsheet';
import { useImportTexts } from './useImportTexts';

export function ImportPage(): ReactElement {
  const { t } = useTranslation();
  const showToast = useToast();
  const { describeError } = useImportTexts();
  const [spreadsheet, setSpreadsheet] = useMemoryDraft<Spreadsheet>('import');
  // The URL names a commit from its start, so that a reload learns its outcome.
  const [importId, setImportId] = useSearchParam('id', '');
  const receiptQuery = useImportReceipt(importId);

  async function chooseFile(
    format: Schemas['ImportFormat'],
    file: File,
  ): Promise<void> {
    const result = await readSpreadsheet(format, file);
    if ('code' in result) {
      showToast({ message: describeError(result), isError: true });
    } else {
      setImportId('');
      // A corrected copy of the file keeps the sheet and the mapping.
      setSpreadsheet(
        spreadsheet?.fileName === result.fileName
          ? { ...spreadsheet, content: result.content }
          : result,
      );
    }
  }

  function closeFile(): void {
    setImportId('');
    setSpreadsheet(undefined);
  }

  if (receiptQuery.data && spreadsheet) {
    setSpreadsheet(undefined);
  }
  if (spreadsheet) {
    return (
      <ImportReview
        key={spreadsheet.fileName}
        spreadsheet={spreadsheet}
        onChange={setSpreadsheet}
        onChooseFile={file => chooseFile(spreadsheet.format, file)}
        onCommitStart={setImportId}
        onCancel={closeFile}
      />
    );
  }

  const formatCards = (
    <>
      <Text c="dimmed" maw={720}>
        {t('office.imports.introduction')}
      </Text>
      {IMPORT_FORMATS.map(format => (
        <FormatCard
          key={format}
          format={format}
          onChooseFile={file => chooseFile(format, file)}
        />
      ))}
      <Text size="xs" c="dimmed">
        {t('office.imports.limits', { megabytes: MAX_SPREADSHEET_MEGABYTES })}
      </Text>
    </>
  );
  return (
    <>
      <PageHeader title={t('office.imports.title')} />
      {importId ? (
        <QueryContent query={receiptQuery}>
          {receipt =>
            receipt ? (
              <ImportReceipt receipt={receipt} />
            ) : (
              <>
                <InlineMessage tone="warning">
                  {t('office.imports.interrupted')}
                </InlineMessage>
                {formatCards}
              </>
            )
          }
        </QueryContent>
      ) : (
        formatCards
      )}
    </>
  );
}
