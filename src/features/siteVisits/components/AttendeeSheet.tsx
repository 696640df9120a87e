import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { TextField } from '../../../shared/ui';
import { useSave } from '../../uploads/hooks/useSave';
import { useVisitEditor } from '../hooks/useVisit';
import { MAX_LENGTHS, type Visit } from '../model';
import { FormSheet, type SheetVisibility } from './FormSheet';

interface Props extends SheetVisibility {
  visit: Visit;
  /** The first keystroke creates an attendee that does not exist. */
  attendeeId: string;
}

export function AttendeeSheet({
  visit,
  attendeeId,
  ...visibility
}: Props): ReactElement {
  const { t } = useTranslation();
  const save = useSave();
  const editor = useVisitEditor(visit.id);
  const attendee = visit.attendees.find(({ id }) => id === attendeeId);
  return (
    <FormSheet {...visibility} title={t('siteVisits.attendees.sheetTitle')}>
      <TextField
        label={t('siteVisits.attendees.name')}
        value={attendee?.name ?? ''}
        maxLength={MAX_LENGTHS.name}
        autoCapitalize="words"
        autoCorrect={false}
        autoFocus={!attendee}
        onChangeText={name =>
          save(editor.setAttendee({ id: attendeeId, name }))
        }
      />
      <TextField
        label={t('siteVisits.attendees.role')}
        value={attendee?.role ?? ''}
        maxLength={MAX_LENGTHS.name}
        onChangeText={role =>
          save(editor.setAttendee({ id: attendeeId, role }))
        }
        onSubmitEditing={visibility.onClose}
      />
    </FormSheet>
  );
}
