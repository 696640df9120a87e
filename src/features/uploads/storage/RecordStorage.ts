import { z } from 'zod';
import type { KeyValueStore } from '../../../shared/device/core';
import {
  selectionSchema,
  uploadGroupSchema,
  type QueueRecords,
  type Selection,
  type UploadGroup,
} from '../model';

const groupRecordSchema = z.object({
  version: z.literal(1),
  group: uploadGroupSchema,
});
const selectionsRecordSchema = z.object({
  version: z.literal(2),
  selections: z.array(selectionSchema),
});
// Version 1 held the user's only selection, which had no ID.
const selectionRecordV1Schema = z
  .object({
    version: z.literal(1),
    selection: selectionSchema.omit({ id: true }),
  })
  .transform(({ selection }) => ({
    version: 2 as const,
    selections: [{ id: 'v1', ...selection }],
  }));

const recordSchema = z.union([
  groupRecordSchema,
  selectionsRecordSchema,
  selectionRecordV1Schema,
]);

type StoredRecord = z.infer<typeof recordSchema>;

export interface StoredRecords extends QueueRecords {
  /** An unreadable group is never overwritten or removed. */
  hasUnreadableRecord: boolean;
}

function parseRecord(json: string): StoredRecord | undefined {
  try {
    return recordSchema.parse(JSON.parse(json));
  } catch {
    return undefined;
  }
}

/** Stores one user's selections under one key, and each group under its own. */
export class RecordStorage {
  private readonly keyValueStore: KeyValueStore;
  private readonly keyPrefix: string;
  private readonly savedGroupsById = new Map<string, UploadGroup>();
  private savedSelections: Selection[] = [];

  constructor(keyValueStore: KeyValueStore, ownerId: string) {
    this.keyValueStore = keyValueStore;
    this.keyPrefix = `uploads/${ownerId}/`;
  }

  async readRecords(): Promise<StoredRecords> {
    const keys = await this.keyValueStore.getAllKeys();
    const values = await Promise.all(
      keys
        .filter(key => key.startsWith(this.keyPrefix))
        .map(key => this.keyValueStore.getItem(key)),
    );
    const records = values.map(json => parseRecord(json ?? ''));
    for (const record of records) {
      if (record && 'group' in record) {
        this.savedGroupsById.set(record.group.id, record.group);
      } else if (record) {
        this.savedSelections = record.selections;
      }
    }
    return {
      selections: this.savedSelections,
      groups: [...this.savedGroupsById.values()].sort(
        (first, second) => first.sequence - second.sequence,
      ),
      hasUnreadableRecord: records.includes(undefined),
    };
  }

  /**
   * Writes the records that changed. Calls must not overlap.
   * An item only ever moves to a newer group, so writing from newest to oldest keeps it in at least one record.
   */
  async writeRecords({ selections, groups }: QueueRecords): Promise<void> {
    for (const group of [...groups].reverse()) {
      if (group !== this.savedGroupsById.get(group.id)) {
        await this.writeRecord(this.getGroupKey(group.id), {
          version: 1,
          group,
        });
        this.savedGroupsById.set(group.id, group);
      }
    }
    if (selections !== this.savedSelections) {
      await this.writeRecord(`${this.keyPrefix}selection`, {
        version: 2,
        selections,
      });
      this.savedSelections = selections;
    }
    const groupIds = new Set(groups.map(group => group.id));
    for (const groupId of [...this.savedGroupsById.keys()]) {
      if (!groupIds.has(groupId)) {
        await this.keyValueStore.removeItem(this.getGroupKey(groupId));
        this.savedGroupsById.delete(groupId);
      }
    }
  }

  private getGroupKey(groupId: string): string {
    return `${this.keyPrefix}groups/${groupId}`;
  }

  private writeRecord(key: string, record: StoredRecord): Promise<void> {
    return this.keyValueStore.setItem(key, JSON.stringify(record));
  }
}
