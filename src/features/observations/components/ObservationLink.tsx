import { StackActions, useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import type { Schemas } from '../../../shared/api';
import { Thumbnail } from '../../../shared/ui';
import { ObservationRow, ROW_THUMBNAIL_SIZE } from './ObservationRow';

interface Props {
  observation: Schemas['Observation'];
  /** For a list that spans projects. */
  showsProject?: boolean;
}

/** The row of a stored observation, which opens it. */
export function ObservationLink({
  observation,
  showsProject,
}: Props): ReactElement {
  const navigation = useNavigation();
  const { id, photos, projectCode, projectTitle } = observation;
  const photo = photos.find(({ isMissing }) => !isMissing);
  return (
    <ObservationRow
      number={observation.number}
      text={observation.text}
      responsibleParty={observation.responsibleParty}
      dueDate={observation.dueDate}
      status={observation.status}
      detail={showsProject ? `${projectCode} ${projectTitle}` : undefined}
      thumbnail={
        <Thumbnail
          {...photo}
          size={ROW_THUMBNAIL_SIZE}
          fallbackIcon={photos.length > 0 ? 'imageBroken' : 'observation'}
        />
      }
      onPress={() =>
        navigation.dispatch(
          StackActions.push('Observation', { observationId: id }),
        )
      }
    />
  );
}
