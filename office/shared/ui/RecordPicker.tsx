import { Combobox, Group, InputBase, Text, useCombobox } from '@mantine/core';
import { useDebouncedCallback } from '@mantine/hooks';
import {
  useEffect,
  useEffectEvent,
  useState,
  type KeyboardEvent,
  type ReactElement,
  type Ref,
} from 'react';
import { useTranslation } from 'react-i18next';
import {
  getErrorMessage,
  MAX_SEARCH_LENGTH,
  type Page,
  type PagedQuery,
} from '../../../src/shared/api';
import { Icon } from './Icon';

const DEBOUNCE_DELAY_MS = 150;
const CREATE_OPTION = 'create';

/** The label lets a form show its choice without a request, also from a draft. */
export interface PickedRecord {
  id: string;
  label: string;
}

/** The result of `useFieldProps` fits these. */
export interface PickerProps {
  label: string;
  value: PickedRecord | null;
  onChange(value: PickedRecord): void;
  onBlur?(): void;
  error?: string;
  name?: string;
  ref?: Ref<HTMLInputElement>;
}

interface Props<Row> extends PickerProps {
  placeholder: string;
  /** The rows that match `search`. */
  query: PagedQuery<Page<Row>>;
  search: string;
  onSearch(search: string): void;
  getLabel(row: Row): string;
  getDetail(row: Row): string | undefined;
  /** Adds a last option, which receives the typed text. */
  creation?: { getLabel(text: string): string; onSelect(text: string): void };
}

/** A field that searches the server for one record. */
export function RecordPicker<Row extends { id: string }>({
  value,
  onChange,
  onBlur,
  query,
  search,
  onSearch,
  getLabel,
  getDetail,
  creation,
  ...inputProps
}: Props<Row>): ReactElement {
  const { t } = useTranslation();
  // Undefined shows the chosen record.
  const [text, setText] = useState<string>();
  const typedText = text?.trim() ?? '';
  const requestSearch = useDebouncedCallback(onSearch, DEBOUNCE_DELAY_MS);
  const combobox = useCombobox({
    onDropdownClose: () => changeText(undefined),
  });
  const page = query.data?.pages[0];
  const rows = page?.items ?? [];

  function changeText(nextText: string | undefined): void {
    setText(nextText);
    requestSearch(nextText?.trim() ?? '');
    combobox.resetSelectedOption();
  }

  // Enter and Tab take the first match, but never that of an earlier search.
  const hasCurrentMatches =
    search !== '' &&
    search === typedText &&
    query.isSuccess &&
    !query.isPlaceholderData;
  const selectFirstOption = useEffectEvent(combobox.selectFirstOption);
  useEffect(() => {
    if (hasCurrentMatches) {
      selectFirstOption();
    }
  }, [hasCurrentMatches, text]);

  function pickOption(option: string): void {
    const row = rows.find(({ id }) => id === option);
    combobox.closeDropdown();
    if (row) {
      onChange({ id: row.id, label: getLabel(row) });
    } else {
      creation?.onSelect(typedText);
    }
  }

  function handleKeyDown(event: KeyboardEvent): void {
    // Enter would otherwise submit the form while the matches are loading.
    if (event.key === 'Enter' && combobox.dropdownOpened) {
      event.preventDefault();
    }
    if (event.key === 'Tab' && rows[combobox.getSelectedOptionIndex()]) {
      combobox.clickSelectedOption();
    }
  }

  function getNotice(): string | undefined {
    if (!page) {
      return query.error
        ? getErrorMessage(t, query.error)
        : t('common.loading');
    }
    if (page.nextCursor) {
      return t('office.forms.typeForMore');
    }
    return rows.length === 0 ? t('common.noResults.title') : undefined;
  }
  const notice = getNotice();

  return (
    <Combobox
      store={combobox}
      onOptionSubmit={pickOption}
      shadow="md"
      keepMounted={false}
    >
      <Combobox.Target withExpandedAttribute>
        <InputBase
          {...inputProps}
          value={text ?? value?.label ?? ''}
          maxLength={MAX_SEARCH_LENGTH}
          rightSection={<Combobox.Chevron />}
          rightSectionPointerEvents="none"
          onChange={event => {
            changeText(event.target.value);
            combobox.openDropdown();
          }}
          onFocus={event => event.target.select()}
          onClick={() => combobox.openDropdown()}
          onKeyDown={handleKeyDown}
          onBlur={() => {
            combobox.closeDropdown();
            onBlur?.();
          }}
        />
      </Combobox.Target>
      <Combobox.Dropdown>
        <Combobox.Options
          aria-label={inputProps.label}
          mah={320}
          style={{ overflowY: 'auto' }}
        >
          {rows.map(row => (
            <Combobox.Option
              key={row.id}
              value={row.id}
              active={row.id === value?.id}
            >
              <Text fw={600} lineClamp={2}>
                {getLabel(row)}
              </Text>
              <Text size="xs" c="dimmed" truncate>
                {getDetail(row)}
              </Text>
            </Combobox.Option>
          ))}
          {notice && (
            <Combobox.Empty role="option" aria-disabled>
              {notice}
            </Combobox.Empty>
          )}
          {creation && (
            <Combobox.Option value={CREATE_OPTION}>
              <Group gap="xs" wrap="nowrap">
                <Icon name="add" size={18} />
                <Text fw={600} truncate>
                  {creation.getLabel(typedText)}
                </Text>
              </Group>
            </Combobox.Option>
          )}
        </Combobox.Options>
      </Combobox.Dropdown>
    </Combobox>
  );
}
