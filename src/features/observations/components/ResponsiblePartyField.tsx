import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Chip, Field, InputBox } from '../../../shared/ui';
import { MAX_PARTY_LENGTH } from '../observationForm';
import { ChipGroup } from './ChipGroup';

const MAX_CHIP_COUNT = 6;

interface Props {
  value: string | undefined;
  /** The names that the project has used, the latest first. */
  names: string[];
  onChange(value: string | undefined): void;
}

/** Offers the latest names and, while one is typed, the earlier ones that contain it. A second tap clears the choice. */
export function ResponsiblePartyField({
  value = '',
  names,
  onChange,
}: Props): ReactElement {
  const { t } = useTranslation();
  const [isTyping, setIsTyping] = useState(false);
  const label = t('observations.form.responsibleParty');
  const search = isTyping ? value.trim().toLowerCase() : '';
  const offeredNames = names
    .filter(name => name.toLowerCase().includes(search))
    .slice(0, MAX_CHIP_COUNT);
  const showsInput = isTyping || names.length === 0;
  const chipNames =
    value && !showsInput && !offeredNames.includes(value)
      ? [value, ...offeredNames]
      : offeredNames;

  function toggleName(name: string): void {
    onChange(name === value && !isTyping ? undefined : name);
    setIsTyping(false);
  }

  function startTyping(): void {
    setIsTyping(true);
    onChange(undefined);
  }

  return (
    <Field label={label}>
      {showsInput && (
        <InputBox
          aria-label={label}
          placeholder={t('observations.form.partyPlaceholder')}
          value={value}
          maxLength={MAX_PARTY_LENGTH}
          autoFocus={isTyping}
          autoCapitalize="words"
          onFocus={() => setIsTyping(true)}
          onChangeText={text => onChange(text || undefined)}
        />
      )}
      {chipNames.length > 0 && (
        <ChipGroup label={t('observations.form.earlierParties')}>
          {chipNames.map(name => (
            <Chip
              key={name}
              label={name}
              isSelected={name === value}
              onPress={() => toggleName(name)}
            />
          ))}
          {!showsInput && (
            <Chip
              label={t('observations.form.otherParty')}
              isSelected={false}
              onPress={startTyping}
            />
          )}
        </ChipGroup>
      )}
    </Field>
  );
}
