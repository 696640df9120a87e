import { useState, type ReactElement } from 'react';
import { useDevice } from '../../../shared/device';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { useSelection } from '../../uploads/hooks/useUploadQueue';
import { CaptureContent } from '../components/CaptureContent';
import { ProjectChoice } from '../components/ProjectChoice';
import { UnassignedPhotos } from '../components/UnassignedPhotos';
import { useCaptureDestination } from '../hooks/useCaptureDestination';

/** Each opening starts its own selection, unless it names one, so that the photos of two sites never mix. */
export function CaptureScreen({
  route,
}: StackScreenProps<'Capture'>): ReactElement {
  const device = useDevice();
  const [newSelectionId] = useState(() => device.createUuid());
  const selection = useSelection(route.params?.selectionId ?? newSelectionId);
  const { destination, isLoading, changeDestination } = useCaptureDestination(
    selection,
    route.params,
  );

  if (destination) {
    return (
      <CaptureContent
        selection={selection}
        destination={destination}
        onChangeDestination={changeDestination}
      />
    );
  }
  if (selection.photos.length > 0) {
    return (
      <UnassignedPhotos selection={selection} onSelect={changeDestination} />
    );
  }
  return (
    <ProjectChoice
      selectionId={selection.id}
      isLoading={isLoading}
      onSelect={changeDestination}
    />
  );
}
