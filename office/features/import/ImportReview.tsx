import { v4 as createUuid } from '@lukeed/uuid/secure';
import { Button, NativeSelect } from '@mantine/core';
import { useMemo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  useCommitImport,
  useImportPreview,
  type PreviewedImport,
} from '../../../src/features/import/api/imports';
import {
  getErrorMessage,
  hasErrorCode,
  isTransientError,
} from '../../../src/shared/api';
import { joinDetails } from '../../../src/shared/format';
import { InlineMessage } from '../../shared/ui/InlineMessage';
import { PageHeader } from '../../shared/ui/PageHeader';
import { QueryContent } from '../../shared/ui/QueryContent';
import { ChooseFileButton } from './ChooseFileButton';
import { PreviewContent } from './PreviewContent';
import type { Spreadsheet } from './spreadsheet';

interface Props {
  spreadsheet: Spreadsheet;
  /** Every new `spreadsheet` object is previewed again. */
  onChange(spreadsheet: Spreadsheet): void;
  onChooseFile(file: File): void;
  onCommitStart(importId: string): void;
  onCancel(): void;
}

function CommitFailure({ error }: { error: Error }): ReactElement {
  const { t } = useTranslation();
  if (hasErrorCode(error, 'stale_version')) {
    return (
      <InlineMessage tone="warning">{t('office.imports.stale')}</InlineMessage>
    );
  }
  return (
    <InlineMessage tone="danger">
      {isTransientError(error)
        ? t('office.imports.unconfirmed')
        : getErrorMessage(t, error)}
    </InlineMessage>
  );
}

/** Previews a spreadsheet, lets the user adjust how it is read, and commits it. */
export function ImportReview({
  spreadsheet,
  onChange,
  onChooseFile,
  onCommitStart,
  onCancel,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { format, fileName } = spreadsheet;
  const request = useMemo(
    () => ({ ...spreadsheet, id: createUuid() }),
    [spreadsheet],
  );
  const previewQuery = useImportPreview(request);
  const commit = useCommitImport();
  const preview = previewQuery.data?.preview;
  const changeCount =
    preview?.records.filter(({ action }) => action !== 'unchanged').length ?? 0;

  function changeOptions(changes: Partial<Spreadsheet>): void {
    commit.reset();
    onChange({ ...spreadsheet, ...changes });
  }

  function chooseFile(file: File): void {
    commit.reset();
    onChooseFile(file);
  }

  function commitImport(previewed: PreviewedImport): void {
    onCommitStart(previewed.request.id);
    commit.mutate(previewed, {
      onError(error) {
        if (hasErrorCode(error, 'stale_version')) {
          onChange({ ...spreadsheet });
        }
      },
    });
  }

  return (
    <>
      <PageHeader
        title={t(`office.imports.formats.${format}.title`)}
        overline={joinDetails(
          fileName,
          preview?.sheet &&
            t('office.imports.sheetName', { name: preview.sheet }),
        )}
        actions={
          <>
            <Button
              variant="default"
              disabled={commit.isPending}
              onClick={onCancel}
            >
              {t('common.cancel')}
            </Button>
            <ChooseFileButton
              variant="default"
              disabled={commit.isPending}
              onChooseFile={chooseFile}
            >
              {t('office.imports.chooseAnotherFile')}
            </ChooseFileButton>
            <Button
              disabled={changeCount === 0}
              loading={commit.isPending || previewQuery.isPlaceholderData}
              onClick={() =>
                previewQuery.data && commitImport(previewQuery.data)
              }
            >
              {changeCount === 0
                ? t('office.imports.commit')
                : t(`office.imports.formats.${format}.commit`, {
                    count: changeCount,
                  })}
            </Button>
          </>
        }
      />
      {commit.error && <CommitFailure error={commit.error} />}
      {preview &&
        (preview.sheets.length > 1 ||
          preview.errors.some(({ code }) => code === 'unknown_sheet')) && (
          <NativeSelect
            label={t('office.imports.sheet')}
            w={280}
            disabled={commit.isPending}
            value={
              (previewQuery.isPlaceholderData ? request.sheet : undefined) ??
              preview.sheet ??
              ''
            }
            data={[
              {
                value: '',
                label: t('office.imports.chooseSheet'),
                disabled: true,
              },
              ...preview.sheets,
            ]}
            onChange={event =>
              changeOptions({ sheet: event.target.value, fieldsByHeader: {} })
            }
          />
        )}
      <QueryContent query={previewQuery}>
        {previewed => (
          <PreviewContent
            preview={previewed.preview}
            isBusy={commit.isPending || previewQuery.isPlaceholderData}
            onMapColumn={(header, field) =>
              changeOptions({
                // A mapping must not make another sheet match.
                sheet: previewed.preview.sheet,
                fieldsByHeader: { ...request.fieldsByHeader, [header]: field },
              })
            }
          />
        )}
      </QueryContent>
      {Object.keys(request.fieldsByHeader).length > 0 && (
        <Button
          variant="default"
          mr="auto"
          disabled={commit.isPending}
          onClick={() => changeOptions({ fieldsByHeader: {} })}
        >
          {t('office.imports.resetColumns')}
        </Button>
      )}
    </>
  );
}
