import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import type { Coordinates } from '../../../shared/device/core';
import { joinDetails, useFormatters } from '../../../shared/format';
import { getDistanceMeters } from '../../../shared/geo';
import { useProjectCover } from '../../projects/api/projects';
import { ProjectRow } from '../../projects/components/ProjectRow';

interface Props {
  location: Schemas['ProjectLocation'];
  /** The projects whose covers load together with this one. */
  coverBatchIds?: string[];
  userPosition: Coordinates | undefined;
  onPress(projectId: string): void;
}

export function LocationRow({
  location,
  coverBatchIds = [location.id],
  userPosition,
  onPress,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { formatDistance } = useFormatters();
  const cover = useProjectCover(location.id, coverBatchIds);
  const distanceText =
    userPosition &&
    t('map.distance', {
      distance: formatDistance(getDistanceMeters(userPosition, location)),
    });
  return (
    <ProjectRow
      project={{ ...location, cover }}
      // The distance comes first, because a long address is truncated.
      subtitle={joinDetails(distanceText, location.address)}
      onPress={() => onPress(location.id)}
    />
  );
}
