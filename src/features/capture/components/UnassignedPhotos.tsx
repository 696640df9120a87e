import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, InlineMessage, Screen, Sheet } from '../../../shared/ui';
import type { Destination, Selection } from '../../uploads/model';
import { DestinationPicker } from '../destination/DestinationPicker';
import { SelectionGrid } from './SelectionGrid';

interface Props {
  selection: Selection;
  onSelect(destination: Destination): void;
}

/** Shows the photos that have no project, so that the user can tell which site they are from. */
export function UnassignedPhotos({ selection, onSelect }: Props): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const [isPickerVisible, setIsPickerVisible] = useState(false);
  const chooseLabel = t('capture.destination.chooseProject');
  return (
    <Screen
      title={t('capture.camera.noProject')}
      hidesAccessory
      footer={
        <>
          <Button
            label={chooseLabel}
            onPress={() => setIsPickerVisible(true)}
          />
          <Button
            variant="secondary"
            label={t('capture.unsent.keep')}
            onPress={navigation.goBack}
          />
        </>
      }
    >
      <SelectionGrid selection={selection}>
        <InlineMessage
          tone="accent"
          icon="image"
          message={t('capture.destination.waitingPhotos', {
            count: selection.photos.length,
          })}
        />
      </SelectionGrid>
      <Sheet
        isVisible={isPickerVisible}
        title={chooseLabel}
        onClose={() => setIsPickerVisible(false)}
        isFullHeight
      >
        <DestinationPicker onSelect={onSelect} />
      </Sheet>
    </Screen>
  );
}
