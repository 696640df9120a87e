import { Checkbox } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Selection } from './useSelection';

interface Props<Item> {
  item: Item;
  selection: Selection<Item>;
  className?: string;
}

export function SelectionCheckbox<Item extends { name: string }>({
  item,
  selection,
  className,
}: Props<Item>): ReactElement {
  const { t } = useTranslation();
  return (
    <Checkbox
      aria-label={t('office.files.select', { name: item.name })}
      className={className}
      checked={selection.hasItem(item)}
      onChange={event =>
        selection.toggleItem(item, (event.nativeEvent as MouseEvent).shiftKey)
      }
    />
  );
}
