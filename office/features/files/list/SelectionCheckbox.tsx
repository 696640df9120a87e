import { Checkbox, type CheckboxProps } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Selection } from './useSelection';

interface Props<Item> extends Pick<CheckboxProps, 'className' | 'size'> {
  item: Item;
  selection: Selection<Item>;
}

export function SelectionCheckbox<Item extends { name: string }>({
  item,
  selection,
  ...checkboxProps
}: Props<Item>): ReactElement {
  const { t } = useTranslation();
  return (
    <Checkbox
      aria-label={t('office.files.select', { name: item.name })}
      {...checkboxProps}
      checked={selection.hasItem(item)}
      onChange={event =>
        selection.toggleItem(item, (event.nativeEvent as MouseEvent).shiftKey)
      }
    />
  );
}
