import { useState } from 'react';

/** Keeps the last version of the item with `id` after a 404 evicts it from the cache, so that its form stays open. */
export function useEditedItem<Item extends { id: string }>(
  id: string | undefined,
  cachedItem: Item | undefined,
): { item: Item | undefined; isDeleted: boolean } {
  const [lastItem, setLastItem] = useState(cachedItem);
  if (cachedItem && cachedItem !== lastItem) {
    setLastItem(cachedItem);
  }
  const isDeleted = !cachedItem && id !== undefined && lastItem?.id === id;
  return { item: isDeleted ? lastItem : cachedItem, isDeleted };
}
