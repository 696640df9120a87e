import { z } from 'zod';
import type { KeyValueStore } from '../../../shared/device/core';
import { logFailure } from '../../../shared/failureLog';
import { visitSchema, type Visit } from '../../siteVisits/model';
import {
  selectionSchema,
  uploadGroupSchema,
  type Selection,
  type UploadGroup,
} from '../model';
import type { QueueRecords } from '../uploadsState';

const groupRecordSchema = z.object({
  version: z.literal(1),
  group: uploadGroupSchema,
});
const visitRecordSchema = z.object({
  version: z.literal(1),
  visit: visitSchema,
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
  visitRecordSchema,
  selectionsRecordSchema,
  selectionRecordV1Schema,
]);

type StoredRecord = z.infer<typeof recordSchema>;

export interface StoredRecords extends QueueRecords {
  /** An unreadable group or visit is never overwritten or removed. */
  hasUnreadableRecord: boolean;
}

function parseRecord(json: string): StoredRecord | undefined {
  try {
    return recordSchema.parse(JSON.parse(json));
  } catch (error) {
    logFailure('parse a queue record', error);
    return undefined;
  }
}

/** Stores one user's selections under one key, and each group and site visit under its own. */
export class RecordStorage {
  private readonly keyValueStore: KeyValueStore;
  private readonly keyPrefix: string;
  private readonly savedGroupsById = new Map<string, UploadGroup>();
  private readonly savedVisitsById = new Map<string, Visit>();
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
      } else if (record && 'visit' in record) {
        this.savedVisitsById.set(record.visit.id, record.visit);
      } else if (record) {
        this.savedSelections = record.selections;
      }
    }
    return {
      selections: this.savedSelections,
      groups: [...this.savedGroupsById.values()].sort(
        (first, second) => first.sequence - second.sequence,
      ),
      visits: [...this.savedVisitsById.values()].sort((first, second) =>
        first.startedAt.localeCompare(second.startedAt),
      ),
      hasUnreadableRecord: records.includes(undefined),
    };
  }

  /**
   * Writes the records that changed. Calls must not overlap.
   * An item only ever moves to a newer group, so writing from newest to oldest keeps it in at least one record.
   * The visits go first, so that no stored visit keeps its signatures, or is sent, after its photos have changed.
   */
  async writeRecords({
    selections,
    groups,
    visits,
  }: QueueRecords): Promise<void> {
    for (const visit of visits) {
      if (visit !== this.savedVisitsById.get(visit.id)) {
        await this.writeRecord(`visits/${visit.id}`, { version: 1, visit });
        this.savedVisitsById.set(visit.id, visit);
      }
    }
    await this.removeRecords('visits', this.savedVisitsById, visits);
    for (const group of [...groups].reverse()) {
      if (group !== this.savedGroupsById.get(group.id)) {
        await this.writeRecord(`groups/${group.id}`, { version: 1, group });
        this.savedGroupsById.set(group.id, group);
      }
    }
    if (selections !== this.savedSelections) {
      await this.writeRecord('selection', { version: 2, selections });
      this.savedSelections = selections;
    }
    await this.removeRecords('groups', this.savedGroupsById, groups);
  }

  /** Removes the saved records that `currentRecords` lacks. */
  private async removeRecords(
    kind: 'groups' | 'visits',
    savedRecordsById: Map<string, unknown>,
    currentRecords: { id: string }[],
  ): Promise<void> {
    const currentIds = new Set(currentRecords.map(({ id }) => id));
    for (const id of [...savedRecordsById.keys()]) {
      if (!currentIds.has(id)) {
        await this.keyValueStore.removeItem(`${this.keyPrefix}${kind}/${id}`);
        savedRecordsById.delete(id);
      }
    }
  }

  private writeRecord(name: string, record: StoredRecord): Promise<void> {
    return this.keyValueStore.setItem(
      this.keyPrefix + name,
      JSON.stringify(record),
    );
  }
}
