import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { useDevice } from '../../../shared/device';
import { useToast } from '../../../shared/ui';
import { useSave } from '../../uploads/hooks/useSave';
import { useUploadsSelector } from '../../uploads/hooks/useUploadQueue';
import { MAX_OBSERVATION_COUNT, MAX_PHOTO_COUNT, type Visit } from '../model';
import { isBlank, listVisitPhotos } from '../visitRules';
import { useSnapshot } from './useSiteCopy';
import { useVisitEditor } from './useVisit';

interface VisitActions {
  addObservation(): void;
  /** Opens Finish, or whatever must be corrected first. */
  openFinish(): Promise<void>;
}

export function useVisitActions(visit: Visit): VisitActions {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const showToast = useToast();
  const save = useSave();
  const { createUuid } = useDevice();
  const visitId = visit.id;
  const editor = useVisitEditor(visitId);
  const { observations, plans } = useSnapshot(visit);
  const photoCount = useUploadsSelector(
    ({ groups }) => listVisitPhotos(groups, visitId).length,
  );

  return {
    addObservation() {
      if (visit.observations.length >= MAX_OBSERVATION_COUNT) {
        showToast(
          t('siteVisits.observations.limit', { count: MAX_OBSERVATION_COUNT }),
        );
        return;
      }
      const observationId = createUuid();
      void save(editor.addObservation(observationId));
      editor.openSelection(observationId);
      navigation.navigate('VisitObservation', {
        visitId,
        observationId,
        isNew: true,
      });
      navigation.navigate('PhotoCamera', { selectionId: observationId });
    },
    async openFinish() {
      const observationId = visit.observations.find(({ text }) =>
        isBlank(text),
      )?.id;
      if (observationId) {
        navigation.navigate('VisitObservation', { visitId, observationId });
      } else if (photoCount > MAX_PHOTO_COUNT) {
        showToast(
          t('siteVisits.photos.limit', {
            max: MAX_PHOTO_COUNT,
            count: photoCount - MAX_PHOTO_COUNT,
          }),
        );
      } else if (await save(editor.review({ observations, plans }))) {
        navigation.navigate('FinishVisit', { visitId });
      }
    },
  };
}
