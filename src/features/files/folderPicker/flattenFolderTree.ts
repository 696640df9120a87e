import type { FolderNode } from '../folderTree';

interface FolderTreeRow<Folder> {
  folder: Folder;
  depth: number;
}

/** Lists each folder followed by its descendants. Siblings keep the order of `folders`. */
export function flattenFolderTree<Folder extends FolderNode>(
  folders: Folder[],
): FolderTreeRow<Folder>[] {
  const childrenByParentId = new Map<string | undefined, Folder[]>();
  for (const folder of folders) {
    const siblings = childrenByParentId.get(folder.parentId) ?? [];
    siblings.push(folder);
    childrenByParentId.set(folder.parentId, siblings);
  }

  function listDescendants(
    parentId: string | undefined,
    depth: number,
  ): FolderTreeRow<Folder>[] {
    return (childrenByParentId.get(parentId) ?? []).flatMap(folder => [
      { folder, depth },
      ...listDescendants(folder.id, depth + 1),
    ]);
  }
  return listDescendants(undefined, 0);
}
