import pLimit from 'p-limit';
import type { FileSystem } from '../device/media';

export const MAX_ENTRY_COUNT = 100;
// A line is the time of the latest occurrence, the number of occurrences and the description.
const LINE = /^(\S+) (\d+)x (.+)$/;

interface Entry {
  time: string;
  count: number;
  description: string;
}

function parseEntries(text: string): Entry[] {
  return text
    .split('\n')
    .map(line => LINE.exec(line))
    .filter(match => match !== null)
    .map(([, time, count, description]) => ({
      time: time!,
      count: Number(count),
      description: description!,
    }));
}

/** Counts repeats in one entry, so that a failure in a loop does not evict the others. */
function mergeEntries(entries: Entry[]): Entry[] {
  const entriesByDescription = new Map<string, Entry>();
  for (const entry of entries) {
    const { description } = entry;
    const earlierCount = entriesByDescription.get(description)?.count ?? 0;
    // Moves the entry to the end.
    entriesByDescription.delete(description);
    entriesByDescription.set(description, {
      ...entry,
      count: earlierCount + entry.count,
    });
  }
  return [...entriesByDescription.values()].slice(-MAX_ENTRY_COUNT);
}

function formatEntries(entries: Entry[]): string {
  return entries
    .map(({ time, count, description }) => `${time} ${count}x ${description}\n`)
    .join('');
}

/** The latest failures, oldest first. They are in a file, because the key-value store may be what has failed. */
export class FailureLog {
  private readonly fileSystem: FileSystem;
  private readonly uri: string;
  private readonly runSerially = pLimit(1);
  private unsavedEntries: Entry[] = [];

  constructor(fileSystem: FileSystem) {
    this.fileSystem = fileSystem;
    this.uri = `${fileSystem.persistentDirectory}/logs/failures.v1.txt`;
  }

  add(description: string): void {
    const entry = { time: new Date().toISOString(), count: 1, description };
    this.unsavedEntries = mergeEntries([...this.unsavedEntries, entry]);
    void this.save();
  }

  /** Never rejects. After a failed write, the entries stay in memory for the next call. */
  save(): Promise<void> {
    return this.runSerially(async () => {
      const entries = this.unsavedEntries;
      if (entries.length === 0) {
        return;
      }
      this.unsavedEntries = [];
      try {
        const text = await this.appendToStoredText(entries);
        // On full storage, writing to `uri` would destroy the previous content.
        const newUri = `${this.uri}.new`;
        await this.fileSystem.writeBytes(
          newUri,
          new TextEncoder().encode(text),
        );
        await this.fileSystem.moveFile(newUri, this.uri);
      } catch {
        this.unsavedEntries = mergeEntries([
          ...entries,
          ...this.unsavedEntries,
        ]);
      }
    });
  }

  readText(): Promise<string> {
    return this.runSerially(() => this.appendToStoredText(this.unsavedEntries));
  }

  private async appendToStoredText(entries: Entry[]): Promise<string> {
    // A missing or unreadable file starts a new log.
    const bytes = await this.fileSystem
      .readBytes(this.uri)
      .catch(() => undefined);
    const storedEntries = parseEntries(new TextDecoder().decode(bytes));
    return formatEntries(mergeEntries([...storedEntries, ...entries]));
  }
}
