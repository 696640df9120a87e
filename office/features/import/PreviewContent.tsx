import { Group, Pagination, Stack, Text } from '@mantine/core';
import { useMemo, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../src/shared/api';
import { InlineMessage } from '../../shared/ui/InlineMessage';
import {
  listPreviewColumns,
  listPreviewRows,
  type RowOutcome,
} from './previewRows';
import { PreviewSummary } from './PreviewSummary';
import { PreviewTable } from './PreviewTable';
import { useImportTexts } from './useImportTexts';

const PAGE_SIZE = 100;

interface Props {
  preview: Schemas['ImportPreview'];
  /** The preview is being replaced or committed. */
  isBusy: boolean;
  onMapColumn(header: string, field: Schemas['ImportField'] | ''): void;
}

/** The part of a preview that the user has chosen to see. It ends with that preview. */
interface View {
  preview: Schemas['ImportPreview'];
  filter: RowOutcome | undefined;
  pageNumber: number;
}

function PreviewMessage({
  preview: { errors, records },
}: Pick<Props, 'preview'>): ReactElement | null {
  const { t } = useTranslation();
  const { describeError } = useImportTexts();
  const fileErrors = errors.filter(({ rowNumber }) => !rowNumber);
  const rowErrorCount = errors.length - fileErrors.length;
  if (errors.length > 0) {
    return (
      <InlineMessage tone="danger">
        <Stack gap="xs">
          {fileErrors.map((error, index) => (
            <div key={index}>{describeError(error)}</div>
          ))}
          {rowErrorCount > 0 &&
            t('office.imports.rowErrors', { count: rowErrorCount })}
        </Stack>
      </InlineMessage>
    );
  }
  return records.every(({ action }) => action === 'unchanged') ? (
    <InlineMessage tone="success">
      {t('office.imports.nothingToImport')}
    </InlineMessage>
  ) : null;
}

export function PreviewContent({
  preview,
  isBusy,
  onMapColumn,
}: Props): ReactElement {
  const { t } = useTranslation();
  const rows = useMemo(() => listPreviewRows(preview), [preview]);
  const columns = useMemo(() => listPreviewColumns(preview), [preview]);
  const hasInvalidRows = rows.some(({ outcome }) => outcome === 'invalid');
  const [view, setView] = useState<View>();
  const { filter, pageNumber }: Omit<View, 'preview'> =
    view?.preview === preview
      ? view
      : { filter: hasInvalidRows ? 'invalid' : undefined, pageNumber: 1 };
  const listedRows = filter
    ? rows.filter(({ outcome }) => outcome === filter)
    : rows;
  const startIndex = (pageNumber - 1) * PAGE_SIZE;
  const pageRows = listedRows.slice(startIndex, startIndex + PAGE_SIZE);

  return (
    <Stack gap="md" aria-busy={isBusy}>
      <PreviewMessage preview={preview} />
      {(preview.records.length > 0 || hasInvalidRows) && (
        <PreviewSummary
          rows={rows}
          skippedColumnCount={columns.filter(({ field }) => !field).length}
          filter={filter}
          onFilter={nextFilter =>
            setView({ preview, filter: nextFilter, pageNumber: 1 })
          }
        />
      )}
      {columns.length > 0 && (
        <>
          <PreviewTable
            columns={columns}
            rows={pageRows}
            fields={preview.fields}
            isBusy={isBusy}
            onMapColumn={onMapColumn}
          />
          <Group justify="space-between">
            <Text size="xs" c="dimmed">
              {t('office.imports.hint')}
            </Text>
            {listedRows.length > PAGE_SIZE && (
              <Group component="nav" aria-label={t('office.imports.pages')}>
                <Text role="status" size="xs" c="dimmed">
                  {t('office.imports.rowRange', {
                    first: startIndex + 1,
                    last: startIndex + pageRows.length,
                    total: listedRows.length,
                  })}
                </Text>
                <Pagination
                  gap={4}
                  total={Math.ceil(listedRows.length / PAGE_SIZE)}
                  value={pageNumber}
                  onChange={nextPageNumber =>
                    setView({ preview, filter, pageNumber: nextPageNumber })
                  }
                  getItemProps={number => ({
                    'aria-label': t('office.imports.page', { number }),
                  })}
                  getControlProps={control => ({
                    'aria-label':
                      control === 'next'
                        ? t('office.imports.nextPage')
                        : t('office.imports.previousPage'),
                  })}
                />
              </Group>
            )}
          </Group>
        </>
      )}
    </Stack>
  );
}
