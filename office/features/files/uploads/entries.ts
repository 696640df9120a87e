// The same names as in the server's importer/scan.go, and the lock files of AutoCAD.
const SYSTEM_NAME =
  /^(thumbs\.db|ehthumbs\.db|desktop\.ini|\$recycle\.bin|system volume information|\.ds_store|__macosx|\.trashes|\.localized|icon\r|@eadir|#recycle|#snapshot|@recycle|@recently-snapshot|@__thumb|lost\+found|\.nomedia)$|^(\._|~\$|\.~lock\.)|\.dwl2?$/i;

/** A file or an empty directory that the user dropped or picked. */
export interface LocalEntry {
  /** The directories from the dropped one down to the entry's parent, then the entry's own name. */
  path: string[];
  /** Undefined for a directory, and if `isUnreadable`. */
  file?: File;
  isUnreadable?: boolean;
}

function isSystemName(name: string): boolean {
  return SYSTEM_NAME.test(name);
}

/** Converts the files of an input element, which have a relative path if a directory was picked. */
export function listPickedEntries(files: Iterable<File>): LocalEntry[] {
  return [...files]
    .map(file => ({
      path: file.webkitRelativePath
        ? file.webkitRelativePath.split('/')
        : [file.name],
      file,
    }))
    .filter(({ path }) => !path.some(isSystemName));
}

async function readDirectory(
  directory: FileSystemDirectoryEntry,
): Promise<FileSystemEntry[]> {
  const reader = directory.createReader();
  const children: FileSystemEntry[] = [];
  // Chromium returns at most 100 entries a call.
  for (;;) {
    const batch = await new Promise<FileSystemEntry[]>((resolve, reject) =>
      reader.readEntries(resolve, reject),
    );
    if (batch.length === 0) {
      return children;
    }
    children.push(...batch);
  }
}

async function readEntry(
  entry: FileSystemEntry,
  parentPath: string[],
): Promise<LocalEntry[]> {
  if (isSystemName(entry.name)) {
    return [];
  }
  const path = [...parentPath, entry.name];
  try {
    if (entry.isFile) {
      const file = await new Promise<File>((resolve, reject) =>
        (entry as FileSystemFileEntry).file(resolve, reject),
      );
      return [{ path, file }];
    }
    const children = await readDirectory(entry as FileSystemDirectoryEntry);
    const entries = await Promise.all(
      children.map(child => readEntry(child, path)),
    );
    return entries.some(({ length }) => length > 0)
      ? entries.flat()
      : [{ path }];
  } catch {
    return [{ path, isUnreadable: true }];
  }
}

/** Lists a drop with the contents of its directories. Call it during the event, after which `dataTransfer` is empty. */
export async function readDroppedEntries(
  dataTransfer: DataTransfer,
): Promise<LocalEntry[]> {
  const entries = [...dataTransfer.items].map(item => {
    const entry = item.webkitGetAsEntry();
    // A file that is not on disk, such as an e-mail's attachment, has no entry.
    const file = item.getAsFile();
    return entry ? readEntry(entry, []) : listPickedEntries(file ? [file] : []);
  });
  return (await Promise.all(entries)).flat();
}
