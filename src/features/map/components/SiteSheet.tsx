import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { FlatList } from 'react-native';
import type { Schemas } from '../../../shared/api';
import type { Coordinates } from '../../../shared/device/core';
import { Divider, Sheet } from '../../../shared/ui';
import { MAX_PROJECT_BATCH_SIZE } from '../../projects/api/projects';
import { LocationRow } from './LocationRow';

interface Props {
  isVisible: boolean;
  locations: Schemas['ProjectLocation'][];
  userPosition: Coordinates | undefined;
  onSelect(projectId: string): void;
  onClose(): void;
}

/** Lists the projects that share one position. */
export function SiteSheet({
  isVisible,
  locations,
  userPosition,
  onSelect,
  onClose,
}: Props): ReactElement {
  const { t } = useTranslation();

  function getBatchIds(index: number): string[] {
    const start = index - (index % MAX_PROJECT_BATCH_SIZE);
    return locations
      .slice(start, start + MAX_PROJECT_BATCH_SIZE)
      .map(({ id }) => id);
  }

  return (
    <Sheet
      isVisible={isVisible}
      title={t('map.siteTitle', { count: locations.length })}
      onClose={onClose}
    >
      {/* Unlike FlashList, FlatList takes the height of a short list. */}
      <FlatList
        data={locations}
        renderItem={({ item, index }) => (
          <LocationRow
            location={item}
            coverBatchIds={getBatchIds(index)}
            userPosition={userPosition}
            onPress={onSelect}
          />
        )}
        ItemSeparatorComponent={Divider}
        ListFooterComponent={Divider}
      />
    </Sheet>
  );
}
