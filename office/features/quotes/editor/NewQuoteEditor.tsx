import { Button } from '@mantine/core';
import { useEffect, useMemo, useState, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Link, useNavigate } from 'react-router';
import { useProject } from '../../../../src/features/projects/api/projects';
import type { Schemas } from '../../../../src/shared/api';
import { toIsoDate } from '../../../../src/shared/format/isoDate';
import { PageHeader } from '../../../shared/ui/PageHeader';
import { useToast } from '../../../shared/ui/ToastProvider';
import { toPickedProject } from '../../projects/ProjectPicker';
import { createBlankLine } from './lineValues';
import { QuoteForm } from './QuoteForm';
import {
  parseYear,
  toQuoteValues,
  toRateValues,
  type QuoteValues,
} from './quoteValues';
import { SaveButton } from './SaveButton';
import { useQuoteEditor } from './useQuoteEditor';

interface Props {
  defaults: Schemas['QuoteDefaults'];
  /** The quote to duplicate. */
  original: Schemas['Quote'] | undefined;
  projectId: string | undefined;
  /** Receives the year of the date in the form, which the suggested number follows. */
  onYearChange(year: number): void;
}

export function NewQuoteEditor({
  defaults,
  original,
  projectId,
  onYearChange,
}: Props): ReactElement {
  const { t } = useTranslation();
  const navigate = useNavigate();
  const showToast = useToast();
  const project = useProject(projectId).data;
  const [blankLine] = useState(createBlankLine);
  const [today] = useState(() => toIsoDate(new Date()));
  // A save whose response is lost uses up the suggested number, and its repeat must not take the next one.
  const [numberAtFirstSave, setNumberAtFirstSave] = useState<string>();
  const number = numberAtFirstSave ?? defaults.number;
  const values = useMemo<QuoteValues>(
    () => ({
      ...(original
        ? toQuoteValues(original)
        : {
            project: project ? toPickedProject(project) : null,
            ...toRateValues(defaults),
            lines: [blankLine],
            notes: '',
          }),
      number,
      status: 'draft',
      issuedAt: today,
    }),
    [blankLine, defaults, number, original, project, today],
  );
  const editor = useQuoteEditor({
    draftName: `quote:${original?.id ?? projectId ?? ''}`,
    record: undefined,
    values,
    original,
    onSaved(quote) {
      showToast({ message: t('office.forms.saved') });
      void navigate(`/quotes/${quote.id}`, { replace: true });
    },
  });
  if (editor.isSaving && numberAtFirstSave === undefined) {
    setNumberAtFirstSave(number);
  }
  const year = parseYear(
    useWatch({ control: editor.form.control, name: 'issuedAt' }),
  );
  useEffect(() => {
    if (year !== undefined) {
      onYearChange(year);
    }
  }, [onYearChange, year]);

  const listPath = projectId ? `/projects/${projectId}/quotes` : '/quotes';
  const cancelPath = original ? `/quotes/${original.id}` : listPath;

  return (
    <QuoteForm
      editor={editor}
      quote={original}
      header={
        <PageHeader
          title={t('office.quotes.new')}
          overline={
            original && t('office.quotes.copyOf', { number: original.number })
          }
          actions={
            <>
              <Button component={Link} to={cancelPath} variant="default">
                {t('common.cancel')}
              </Button>
              <SaveButton editor={editor} />
            </>
          }
        />
      }
    />
  );
}
