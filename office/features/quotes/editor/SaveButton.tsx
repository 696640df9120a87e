import { Button } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { QuoteEditor } from './useQuoteEditor';

export function SaveButton({ editor }: { editor: QuoteEditor }): ReactElement {
  const { t } = useTranslation();
  return (
    <Button
      type="submit"
      loading={editor.isSaving}
      aria-keyshortcuts="Control+S Meta+S"
    >
      {t('common.save')}
    </Button>
  );
}
