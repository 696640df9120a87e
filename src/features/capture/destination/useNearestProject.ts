import { useEffect, useMemo, useState } from 'react';
import type { Schemas } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import type { Position } from '../../../shared/device/core';
import { getDistanceMeters } from '../../../shared/geo';
import { findNearest } from '../../map/regions';
import { useProjectLocations } from '../../projects/api/locations';

interface NearestProject {
  project: Schemas['ProjectLocation'];
  distanceMeters: number;
}

/** Finds the nearest open project if the location permission is already granted. It never prompts. */
export function useNearestProject(): NearestProject | undefined {
  const { permissions, geolocation } = useDevice();
  const [position, setPosition] = useState<Position>();
  useEffect(() => {
    async function loadPosition(): Promise<void> {
      if (await permissions.isGranted('location')) {
        setPosition(await geolocation.getCurrentPosition());
      }
    }
    // Without a position there is no suggestion, and nothing for the user to fix.
    loadPosition().catch(() => {});
  }, [geolocation, permissions]);

  const projects = useProjectLocations({
    status: ['in_progress', 'suspended'],
    enabled: position !== undefined,
  }).data?.items;

  return useMemo(() => {
    if (!position || !projects) {
      return undefined;
    }
    const [project] = findNearest(position, projects, 1);
    return (
      project && {
        project,
        distanceMeters: getDistanceMeters(position, project),
      }
    );
  }, [position, projects]);
}
