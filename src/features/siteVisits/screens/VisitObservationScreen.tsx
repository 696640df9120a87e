import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useEditedRecord } from '../../../shared/forms/useEditedRecord';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import {
  Button,
  Screen,
  ScrollContent,
  TextButton,
  useConfirm,
} from '../../../shared/ui';
import { ObservationFields } from '../../observations/components/ObservationFields';
import { useSave } from '../../uploads/hooks/useSave';
import { VisitPhotos } from '../components/VisitPhotos';
import { usePlanSources, useSiteCopy, useSnapshot } from '../hooks/useSiteCopy';
import { useVisit, useVisitEditor } from '../hooks/useVisit';
import { useVisitPhotos } from '../hooks/useVisitPhotos';
import { hasFields, isBlank, listPartyNames } from '../visitRules';

/** Edits an observation of the visit. Every change is stored at once, so leaving loses nothing. */
export function VisitObservationScreen({
  navigation,
  route,
}: StackScreenProps<'VisitObservation'>): ReactElement {
  const { t } = useTranslation();
  const { visitId, observationId, isNew } = route.params;
  const confirm = useConfirm();
  const save = useSave();
  const visit = useVisit(visitId);
  const editor = useVisitEditor(visitId);
  const { projectId } = visit.destination;
  const plans = usePlanSources(projectId, useSnapshot(visit));
  const earlierNames = useSiteCopy(projectId)?.responsibleParties ?? [];
  const photos = useVisitPhotos(visitId, observationId);
  const observation = useEditedRecord(
    observationId,
    visit.observations.find(({ id }) => id === observationId),
  ).record!;
  const [isValidated, setIsValidated] = useState(!isNew);

  function closeIfValid(): void {
    setIsValidated(true);
    if (!isBlank(observation.text)) {
      navigation.goBack();
    }
  }

  async function removeObservation(): Promise<void> {
    if (hasFields(observation) || photos.length > 0) {
      const isConfirmed = await confirm({
        title: t('siteVisits.observations.deleteTitle'),
        message:
          photos.length > 0
            ? t('siteVisits.observations.deleteMessage')
            : undefined,
        confirmLabel: t('common.delete'),
        cancelLabel: t('common.discardChanges.keepEditing'),
      });
      if (
        !isConfirmed ||
        !(await save(editor.removeObservation(observationId)))
      ) {
        return;
      }
    }
    navigation.goBack();
  }

  return (
    <Screen
      title={t(
        isNew
          ? 'observations.form.newTitle'
          : 'siteVisits.observations.screenTitle',
      )}
      leftAction={
        isNew ? (
          <TextButton
            label={t('common.cancel')}
            color="textMuted"
            onPress={removeObservation}
          />
        ) : undefined
      }
      rightAction={
        <TextButton
          label={t(isNew ? 'common.save' : 'common.done')}
          onPress={closeIfValid}
        />
      }
      hidesAccessory
    >
      <ScrollContent>
        <VisitPhotos visitId={visitId} attachmentId={observationId} />
        <ObservationFields
          values={observation}
          partyNames={listPartyNames(
            visit.observations.filter(({ id }) => id !== observationId),
            earlierNames,
          )}
          plans={plans}
          textError={
            isValidated && isBlank(observation.text)
              ? t('observations.form.missingText')
              : undefined
          }
          onChange={fields =>
            save(editor.updateObservation(observationId, fields))
          }
        />
        {!isNew && (
          <Button
            variant="secondary"
            icon="delete"
            iconColor="danger"
            label={t('siteVisits.observations.delete')}
            onPress={removeObservation}
          />
        )}
      </ScrollContent>
    </Screen>
  );
}
