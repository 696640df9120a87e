import pLimit from 'p-limit';
import { z } from 'zod';
import type { DeviceServices } from '../../../shared/device';
import {
  readStoredValue,
  writeStoredValue,
  type StoredValue,
} from '../../../shared/storage/storedValue';
import { destinationSchema } from '../model';

const scanDraftSchema = z.object({
  /** Also the ID of the upload group, so that the draft is never queued twice. */
  id: z.string(),
  destination: destinationSchema,
  name: z.string(),
  pageIds: z.array(z.string()),
  /** Whether the user asked for the upload, and the next launch must finish it. */
  isSubmitted: z.boolean(),
});

export const draftDefaultsSchema = scanDraftSchema.pick({
  destination: true,
  name: true,
});

export type ScanDraft = z.infer<typeof scanDraftSchema>;
export type DraftDefaults = z.infer<typeof draftDefaultsSchema>;

type Device = Pick<
  DeviceServices,
  'keyValueStore' | 'fileSystem' | 'createUuid'
>;

/** One user's unsent scan. Every change is stored, and each method rejects if that fails. */
export class ScanDraftStore {
  readonly ownerId: string;
  private draft: ScanDraft | null = null;
  private readonly limitWrites = pLimit(1);
  private readonly listeners = new Set<() => void>();
  private readonly device: Device;
  private readonly storedDraft: StoredValue<ScanDraft | null>;
  private readonly directoryUri: string;

  constructor(device: Device, ownerId: string) {
    this.device = device;
    this.storedDraft = {
      key: `scanDraft.${ownerId}.v1`,
      schema: scanDraftSchema.nullable(),
      defaultValue: null,
    };
    this.ownerId = ownerId;
    this.directoryUri = `${device.fileSystem.persistentDirectory}/scans/${ownerId}`;
  }

  async load(): Promise<void> {
    this.draft = await readStoredValue(
      this.device.keyValueStore,
      this.storedDraft,
    );
  }

  getDraft = (): ScanDraft | null => this.draft;

  subscribe = (listener: () => void): (() => void) => {
    this.listeners.add(listener);
    return () => this.listeners.delete(listener);
  };

  getPageUri(pageId: string): string {
    return `${this.directoryUri}/${pageId}.jpg`;
  }

  getPdfUri(): string {
    return `${this.directoryUri}/document.pdf`;
  }

  /** Returns the URIs of the pages that were moved into the directory, but that the draft does not list. */
  async listUnrecordedPages(): Promise<string[]> {
    const names = await this.device.fileSystem.listDirectory(this.directoryUri);
    const recordedUris = this.draft?.pageIds.map(id => this.getPageUri(id));
    return names
      .map(name => `${this.directoryUri}/${name}`)
      .filter(uri => uri !== this.getPdfUri() && !recordedUris?.includes(uri));
  }

  /** Moves the files at `uris` into the draft. `defaults` apply if there is no draft yet. */
  async addPages(uris: string[], defaults: DraftDefaults): Promise<void> {
    const errors: unknown[] = [];
    for (const uri of uris) {
      // A page that fails must not cost the pages after it.
      await this.addPage(uri, defaults).catch(error => errors.push(error));
    }
    if (errors.length > 0) {
      throw errors[0];
    }
  }

  async update(changes: Partial<Omit<ScanDraft, 'id'>>): Promise<void> {
    if (this.draft) {
      await this.setDraft({ ...this.draft, ...changes });
    }
  }

  movePage(pageId: string, targetIndex: number): Promise<void> {
    const pageIds = this.listOtherPageIds(pageId);
    pageIds.splice(targetIndex, 0, pageId);
    return this.update({ pageIds });
  }

  /** Removing the last page removes the draft. */
  async removePage(pageId: string): Promise<void> {
    const pageIds = this.listOtherPageIds(pageId);
    await (pageIds.length > 0 ? this.update({ pageIds }) : this.clear());
    await this.device.fileSystem.removePath(this.getPageUri(pageId));
  }

  async clear(): Promise<void> {
    await this.setDraft(null);
    await this.device.fileSystem.removePath(this.directoryUri);
  }

  private async addPage(uri: string, defaults: DraftDefaults): Promise<void> {
    const pageId = this.device.createUuid();
    await this.device.fileSystem.moveFile(uri, this.getPageUri(pageId));
    const draft = this.draft ?? {
      ...defaults,
      id: this.device.createUuid(),
      pageIds: [],
      isSubmitted: false,
    };
    await this.setDraft({ ...draft, pageIds: [...draft.pageIds, pageId] });
  }

  private listOtherPageIds(pageId: string): string[] {
    return this.draft?.pageIds.filter(id => id !== pageId) ?? [];
  }

  /** Writes run one at a time, so that they land in order. */
  private setDraft(draft: ScanDraft | null): Promise<void> {
    this.draft = draft;
    this.listeners.forEach(listener => listener());
    return this.limitWrites(() =>
      writeStoredValue(this.device.keyValueStore, this.storedDraft, draft),
    );
  }
}
