import { useNavigation } from '@react-navigation/native';
import { useRef, useState, type ComponentType, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import type {
  MapHandle,
  MapPin,
  MapRegion,
  MapViewProps,
} from '../../../shared/device/map';
import { MIN_TOUCH_SIZE } from '../../../shared/theme';
import { useCurrentUser } from '../../auth/currentUser';
import { useMapPins } from '../hooks/useMapPins';
import { useNearMe } from '../hooks/useNearMe';
import {
  findNearest,
  getBoundingRegion,
  getNearMeRegion,
  getRegionAround,
  isSameSite,
} from '../regions';
import { LocationDeniedSheet } from './LocationDeniedSheet';
import { LocationRow } from './LocationRow';
import { MapOverlay } from './MapOverlay';
import { SiteSheet } from './SiteSheet';

// The number of projects that a region around the studio or the user includes.
const STUDIO_PROJECT_COUNT = 10;
const NEARBY_PROJECT_COUNT = 3;

function getStudioRegion(
  { lat, lng }: Schemas['Studio'],
  pins: MapPin[],
): MapRegion {
  if (lat === undefined || lng === undefined) {
    return getBoundingRegion(pins);
  }
  return getRegionAround(
    { lat, lng },
    findNearest({ lat, lng }, pins, STUDIO_PROJECT_COUNT),
  );
}

interface Props {
  MapView: ComponentType<MapViewProps>;
  locations: Schemas['ProjectLocations'];
}

export function ProjectMap({
  MapView,
  locations: { items, missingCount },
}: Props): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { studio } = useCurrentUser();
  const mapRef = useRef<MapHandle>(null);
  const pins = useMapPins();
  const [initialRegion] = useState(() => getStudioRegion(studio, pins));
  // Only IDs are kept, so that a project that the user can no longer see leaves the card and the sheet.
  const [selectedId, setSelectedId] = useState<string>();
  const [siteIds, setSiteIds] = useState(new Set<string>());
  const [openSheet, setOpenSheet] = useState<'site' | 'denied'>();
  const selectedLocation = items.find(item => item.id === selectedId);
  const siteLocations = items.filter(item => siteIds.has(item.id));
  if (openSheet === 'site' && siteLocations.length === 0) {
    setOpenSheet(undefined);
  }

  const { position, isLocating, locateUser } = useNearMe({
    onLocated(userPosition) {
      const nearestPins = findNearest(
        userPosition,
        pins.filter(pin => !pin.isCompleted),
        NEARBY_PROJECT_COUNT,
      );
      setSelectedId(nearestPins[0]?.id);
      mapRef.current?.showRegion(getNearMeRegion(userPosition, nearestPins));
    },
    onDenied() {
      setOpenSheet('denied');
      mapRef.current?.showRegion(getStudioRegion(studio, pins));
    },
  });

  function selectPin(pin: MapPin): void {
    setSelectedId(pin.id);
    // The card would cover a pin near the bottom edge.
    mapRef.current?.setCenter(pin);
  }

  function openCluster(clusterPins: MapPin[]): void {
    setSelectedId(undefined);
    if (isSameSite(clusterPins)) {
      setSiteIds(new Set(clusterPins.map(pin => pin.id)));
      setOpenSheet('site');
    } else {
      mapRef.current?.showRegion(getBoundingRegion(clusterPins));
    }
  }

  function openProject(projectId: string): void {
    setOpenSheet(undefined);
    navigation.navigate('Project', { projectId });
  }

  return (
    <>
      <MapView
        ref={mapRef}
        initialRegion={initialRegion}
        pins={pins}
        selectedPinId={selectedId}
        userPosition={position}
        clusterRadius={MIN_TOUCH_SIZE}
        getClusterLabel={count => t('map.clusterLabel', { count })}
        onPinPress={selectPin}
        onClusterPress={openCluster}
      />
      <MapOverlay
        notice={
          missingCount > 0
            ? t('map.missingCount', { count: missingCount })
            : undefined
        }
        card={
          selectedLocation && (
            <LocationRow
              location={selectedLocation}
              userPosition={position}
              onPress={openProject}
            />
          )
        }
        isLocating={isLocating}
        onNearMe={locateUser}
        onCloseCard={() => setSelectedId(undefined)}
      />
      <SiteSheet
        isVisible={openSheet === 'site'}
        locations={siteLocations}
        userPosition={position}
        onSelect={openProject}
        onClose={() => setOpenSheet(undefined)}
      />
      <LocationDeniedSheet
        isVisible={openSheet === 'denied'}
        onClose={() => setOpenSheet(undefined)}
      />
    </>
  );
}
