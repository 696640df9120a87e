import { v4 as createUuid } from '@lukeed/uuid/secure';
import pLimit from 'p-limit';
import { fetchFolders } from '../../../../src/features/files/api/folders';
import { createFolder } from '../../../../src/features/files/api/uploadDestinations';
import {
  hasErrorCode,
  type ApiClient,
  type Schemas,
} from '../../../../src/shared/api';

export interface Destination {
  projectId: string;
  /** Undefined for the project's top level, which holds only folders. */
  folderId: string | undefined;
}

/** Finds or creates the folders of one drop. */
export class FolderResolver {
  readonly destination: Destination;
  private folders: Schemas['Folder'][] | undefined;
  // Two files of one new directory must not both create it.
  private readonly runSerially = pLimit(1);

  constructor(destination: Destination) {
    this.destination = destination;
  }

  /** Returns the ID of the folder at `names` below the destination. */
  resolvePath(api: ApiClient, names: string[]): Promise<string> {
    return this.runSerially(async () => {
      let { folderId } = this.destination;
      for (const name of names) {
        folderId = await this.resolveFolder(api, folderId, name);
      }
      if (!folderId) {
        throw new Error('A file needs a folderId or a directory');
      }
      return folderId;
    });
  }

  private async resolveFolder(
    api: ApiClient,
    parentId: string | undefined,
    name: string,
  ): Promise<string> {
    const existingId = await this.findFolder(api, parentId, name);
    if (existingId) {
      return existingId;
    }
    try {
      const { projectId } = this.destination;
      const folder = await createFolder(api, {
        id: createUuid(),
        projectId,
        parentId,
        name,
      });
      this.folders?.push(folder);
      return folder.id;
    } catch (error) {
      // A colleague, or a request whose response was lost, may have created it.
      this.folders = undefined;
      const createdId =
        hasErrorCode(error, 'name_in_use') &&
        (await this.findFolder(api, parentId, name));
      if (!createdId) {
        throw error;
      }
      return createdId;
    }
  }

  private async findFolder(
    api: ApiClient,
    parentId: string | undefined,
    name: string,
  ): Promise<string | undefined> {
    this.folders ??= await fetchFolders(api, this.destination.projectId);
    return this.folders.find(
      folder =>
        folder.parentId === parentId &&
        folder.name.normalize().toLowerCase() === name.toLowerCase(),
    )?.id;
  }
}
