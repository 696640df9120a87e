import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { DateTimeField } from '../../../shared/forms/DateTimeField';
import { Icon, ListRow } from '../../../shared/ui';
import { useSave } from '../../uploads/hooks/useSave';
import { useVisitEditor } from '../hooks/useVisit';
import { useVisitTexts } from '../hooks/useVisitTexts';
import type { Visit } from '../model';
import { hasValidPeriod } from '../visitRules';
import { FormSheet } from './FormSheet';

export function PeriodRow({ visit }: { visit: Visit }): ReactElement {
  const { t } = useTranslation();
  const { formatPeriod } = useVisitTexts();
  const save = useSave();
  const editor = useVisitEditor(visit.id);
  const [isOpen, setIsOpen] = useState(false);
  const error = hasValidPeriod(visit)
    ? undefined
    : t('siteVisits.finish.endBeforeStart');
  return (
    <>
      <ListRow
        title={formatPeriod(visit)}
        subtitle={error}
        subtitleColor="danger"
        leading={<Icon name="clock" color="textMuted" />}
        onPress={() => setIsOpen(true)}
      />
      <FormSheet
        title={t('siteVisits.finish.times')}
        isVisible={isOpen}
        onClose={() => setIsOpen(false)}
      >
        <DateTimeField
          label={t('siteVisits.finish.start')}
          value={visit.startedAt}
          onChange={startedAt => save(editor.setDetails({ startedAt }))}
        />
        <DateTimeField
          label={t('siteVisits.finish.end')}
          value={visit.endedAt ?? visit.startedAt}
          error={error}
          onChange={endedAt =>
            save(editor.setDetails({ endedAt, hasChosenEnd: true }))
          }
        />
      </FormSheet>
    </>
  );
}
