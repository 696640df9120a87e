import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import {
  Screen,
  ScrollContent,
  TextButton,
  TextField,
} from '../../../shared/ui';
import { useSave } from '../../uploads/hooks/useSave';
import { useVisit, useVisitEditor } from '../hooks/useVisit';
import { MAX_LENGTHS } from '../model';

export function VisitNotesScreen({
  navigation,
  route,
}: StackScreenProps<'VisitNotes'>): ReactElement {
  const { t } = useTranslation();
  const save = useSave();
  const visit = useVisit(route.params.visitId);
  const editor = useVisitEditor(visit.id);
  return (
    <Screen
      title={t('siteVisits.title')}
      rightAction={
        <TextButton label={t('common.done')} onPress={navigation.goBack} />
      }
      hidesAccessory
    >
      <ScrollContent>
        <TextField
          label={t('siteVisits.notes')}
          hint={t('siteVisits.notesHint')}
          value={visit.notes}
          maxLength={MAX_LENGTHS.notes}
          multiline
          autoFocus
          onChangeText={notes => save(editor.setDetails({ notes }))}
        />
      </ScrollContent>
    </Screen>
  );
}
