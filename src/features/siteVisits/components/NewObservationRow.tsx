import { useNavigation } from '@react-navigation/native';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Icon, Thumbnail } from '../../../shared/ui';
import { QueuePhotoThumbnail } from '../../markup/components/QueuePhotoThumbnail';
import {
  ObservationRow,
  ROW_THUMBNAIL_SIZE,
} from '../../observations/components/ObservationRow';
import { useVisitPhotos } from '../hooks/useVisitPhotos';
import type { NewObservation } from '../model';
import { isBlank } from '../visitRules';

interface Props {
  visitId: string;
  observation: NewObservation;
  planName: string | undefined;
}

function NewObservationRowContent({
  visitId,
  observation,
  planName,
}: Props): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const [photo] = useVisitPhotos(visitId, observation.id);
  const hasText = !isBlank(observation.text);
  return (
    <ObservationRow
      {...observation}
      text={
        hasText ? observation.text : t('siteVisits.observations.missingText')
      }
      detail={planName}
      thumbnail={
        photo ? (
          <QueuePhotoThumbnail photo={photo} size={ROW_THUMBNAIL_SIZE} />
        ) : (
          <Thumbnail size={ROW_THUMBNAIL_SIZE} fallbackIcon="observation" />
        )
      }
      trailing={hasText ? undefined : <Icon name="warning" color="warning" />}
      onPress={() =>
        navigation.navigate('VisitObservation', {
          visitId,
          observationId: observation.id,
        })
      }
    />
  );
}

export const NewObservationRow = memo(NewObservationRowContent);
