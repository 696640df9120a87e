import { useState } from 'react';

/** Keeps the last version of the record with `id` after a 404 evicts it from the cache, so that its form stays open. */
export function useEditedRecord<Stored extends { id: string }>(
  id: string | undefined,
  cachedRecord: Stored | undefined,
): { record: Stored | undefined; isDeleted: boolean } {
  const [lastRecord, setLastRecord] = useState(cachedRecord);
  if (cachedRecord && cachedRecord !== lastRecord) {
    setLastRecord(cachedRecord);
  }
  const isDeleted = !cachedRecord && id !== undefined && lastRecord?.id === id;
  return { record: isDeleted ? lastRecord : cachedRecord, isDeleted };
}
