import { useMemo, useRef, useState } from 'react';

export interface Selection<Item> {
  items: Item[];
  hasItem(item: Item): boolean;
  /** With `extendsRange`, everything from the last toggled item to `item` gets the state that `item` gets. */
  toggleItem(item: Item, extendsRange: boolean): void;
  addItems(items: Item[]): void;
  clearItems(): void;
}

/** The selected ones among `listedItems`, which are in the order of the page. */
export function useSelection<Item extends { id: string }>(
  listedItems: Item[],
): Selection<Item> {
  const [items, setItems] = useState<Item[]>([]);
  const ids = useMemo(() => new Set(items.map(({ id }) => id)), [items]);
  const anchorId = useRef<string>(undefined);

  function setSelected(changedItems: Item[], isSelected: boolean): void {
    const changedIds = new Set(changedItems.map(({ id }) => id));
    setItems(current =>
      current
        .filter(({ id }) => !changedIds.has(id))
        .concat(isSelected ? changedItems : []),
    );
  }

  function listRange(item: Item): Item[] {
    const indexes = [anchorId.current, item.id].map(id =>
      listedItems.findIndex(listed => listed.id === id),
    );
    return indexes.includes(-1)
      ? [item]
      : listedItems.slice(Math.min(...indexes), Math.max(...indexes) + 1);
  }

  return {
    items,
    hasItem: item => ids.has(item.id),
    toggleItem(item, extendsRange) {
      setSelected(extendsRange ? listRange(item) : [item], !ids.has(item.id));
      anchorId.current = item.id;
    },
    addItems: addedItems => setSelected(addedItems, true),
    clearItems() {
      anchorId.current = undefined;
      setItems([]);
    },
  };
}
