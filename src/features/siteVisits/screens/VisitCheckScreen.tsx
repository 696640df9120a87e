import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useEditedRecord } from '../../../shared/forms/useEditedRecord';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import {
  Card,
  Chip,
  Field,
  Screen,
  ScrollContent,
  TextButton,
  TextField,
} from '../../../shared/ui';
import { ChipGroup } from '../../observations/components/ChipGroup';
import { useSave } from '../../uploads/hooks/useSave';
import { ObservationSummary } from '../components/ObservationSummary';
import { VisitPhotos } from '../components/VisitPhotos';
import { usePlanSources, useSnapshot } from '../hooks/useSiteCopy';
import { useVisit, useVisitEditor } from '../hooks/useVisit';
import { MAX_LENGTHS } from '../model';

const STATUSES = ['resolved', 'open', undefined] as const;

/** Shows an earlier observation, and takes today's result, note and photos. */
export function VisitCheckScreen({
  navigation,
  route,
}: StackScreenProps<'VisitCheck'>): ReactElement {
  const { t } = useTranslation();
  const { visitId, checkId } = route.params;
  const save = useSave();
  const visit = useVisit(visitId);
  const editor = useVisitEditor(visitId);
  const snapshot = useSnapshot(visit);
  const plans = usePlanSources(visit.destination.projectId, snapshot);
  const check = useEditedRecord(
    checkId,
    visit.checks.find(({ id }) => id === checkId),
  ).record!;
  const observation =
    snapshot.observations.find(({ id }) => id === check.observation.id) ??
    check.observation;
  return (
    <Screen
      title={
        observation.number
          ? t('siteVisits.checks.screenTitle', { number: observation.number })
          : t('siteVisits.observations.screenTitle')
      }
      rightAction={
        <TextButton label={t('common.done')} onPress={navigation.goBack} />
      }
      hidesAccessory
    >
      <ScrollContent>
        <Card>
          <ObservationSummary
            visit={visit}
            observation={observation}
            plans={plans}
            isResolved={check.status === 'resolved'}
          />
        </Card>
        <Field label={t('siteVisits.checks.result')}>
          <ChipGroup label={t('siteVisits.checks.result')}>
            {STATUSES.map(status => (
              <Chip
                key={status ?? 'none'}
                label={t(`siteVisits.checks.${status ?? 'none'}`)}
                isSelected={status === check.status}
                onPress={() =>
                  status !== check.status &&
                  save(editor.updateCheck(observation, { status }))
                }
              />
            ))}
          </ChipGroup>
        </Field>
        <TextField
          label={t('siteVisits.checks.note')}
          value={check.text}
          maxLength={MAX_LENGTHS.text}
          multiline
          onChangeText={text => save(editor.updateCheck(observation, { text }))}
        />
        <Field label={t('siteVisits.checks.photos')}>
          <VisitPhotos visitId={visitId} attachmentId={check.id} />
        </Field>
      </ScrollContent>
    </Screen>
  );
}
