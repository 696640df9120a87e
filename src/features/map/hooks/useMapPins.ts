import { useCallback } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import type { MapPin } from '../../../shared/device/map';
import { joinDetails } from '../../../shared/format';
import { useProjectLocations } from '../../projects/api/locations';

const NO_PINS: MapPin[] = [];

/** The array survives a refetch that changes no pin, so an upload does not cluster the map again. */
export function useMapPins(): MapPin[] {
  const { t } = useTranslation();
  const selectPins = useCallback(
    ({ items }: Schemas['ProjectLocations']): MapPin[] =>
      items.map(({ id, lat, lng, code, title, status }) => {
        const isCompleted = status === 'completed';
        const label = joinDetails(
          `${code} ${title}`,
          isCompleted && t('common.projectStatus.completed'),
        );
        return { id, lat, lng, label, isCompleted };
      }),
    [t],
  );
  return useProjectLocations({ select: selectPins }).data ?? NO_PINS;
}
