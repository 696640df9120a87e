import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Chip, Icon, ListRow, TextField } from '../../../shared/ui';
import { ChipGroup } from '../../observations/components/ChipGroup';
import { useSave } from '../../uploads/hooks/useSave';
import { useVisitEditor } from '../hooks/useVisit';
import { MAX_LENGTHS, type Visit } from '../model';
import { FormSheet } from './FormSheet';

const CONDITIONS = ['sunny', 'cloudy', 'rain', 'wind', 'fog', 'snow'] as const;

export function WeatherRow({ visit }: { visit: Visit }): ReactElement {
  const { t } = useTranslation();
  const save = useSave();
  const editor = useVisitEditor(visit.id);
  const [isOpen, setIsOpen] = useState(false);
  const title = t('siteVisits.weather.title');

  function setWeather(weather: string): void {
    if (weather !== visit.weather) {
      void save(editor.setDetails({ weather }));
    }
  }

  return (
    <>
      <ListRow
        title={title}
        subtitle={visit.weather}
        leading={<Icon name="weather" color="textMuted" />}
        onPress={() => setIsOpen(true)}
      />
      <FormSheet
        title={title}
        isVisible={isOpen}
        onClose={() => setIsOpen(false)}
      >
        <ChipGroup label={title}>
          {CONDITIONS.map(name => t(`siteVisits.weather.${name}`)).map(
            label => (
              <Chip
                key={label}
                label={label}
                isSelected={label === visit.weather}
                onPress={() => setWeather(label)}
              />
            ),
          )}
        </ChipGroup>
        <TextField
          label={t('siteVisits.weather.other')}
          value={visit.weather}
          maxLength={MAX_LENGTHS.name}
          onChangeText={setWeather}
        />
      </FormSheet>
    </>
  );
}
