import { CloseButton, Input } from '@mantine/core';
import { useDebouncedCallback } from '@mantine/hooks';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { MAX_SEARCH_LENGTH } from '../../../src/shared/api';
import { Icon } from './Icon';

const DEBOUNCE_DELAY_MS = 150;

interface Props {
  /** The placeholder and the accessible name. */
  label: string;
  value: string;
  /** Receives the trimmed text once typing pauses. */
  onChange(value: string): void;
}

/** Takes the free width of the row that it is in. */
export function SearchField({ label, value, onChange }: Props): ReactElement {
  const { t } = useTranslation();
  const [text, setText] = useState(value);
  const [lastValue, setLastValue] = useState(value);
  const [reportedValue, setReportedValue] = useState<string>();
  // Follows the history and links, but not the echo of its own change, which can predate further typing.
  if (value !== lastValue) {
    setLastValue(value);
    setReportedValue(undefined);
    if (value !== reportedValue) {
      setText(value);
    }
  }
  const reportValue = useDebouncedCallback((nextValue: string) => {
    setReportedValue(nextValue);
    onChange(nextValue);
  }, DEBOUNCE_DELAY_MS);

  function changeText(nextText: string): void {
    setText(nextText);
    reportValue(nextText.trim());
  }

  return (
    <Input
      role="searchbox"
      aria-label={label}
      placeholder={label}
      value={text}
      maxLength={MAX_SEARCH_LENGTH}
      onChange={event => changeText(event.target.value)}
      onKeyDown={event => event.key === 'Escape' && changeText('')}
      flex="1 1 180px"
      maw={380}
      leftSection={<Icon name="search" size={18} />}
      rightSectionPointerEvents="auto"
      rightSection={
        text && (
          <CloseButton
            aria-label={t('common.clearSearch')}
            onClick={() => changeText('')}
          />
        )
      }
    />
  );
}
