import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import {
  getItemResult,
  hasEarlierFile,
  isUnsent,
} from '../../../src/features/uploads/groupRules';
import type {
  Destination,
  ItemError,
  UploadItem,
} from '../../../src/features/uploads/model';
import { errors } from '../../../src/i18n/en/errors';
import { uploads } from '../../../src/i18n/en/uploads';
import type { Simulation } from './Simulation';
import { computeSha256 } from './SimulatedUser';

// Each function returns a description of every violation.

const EXPLAINED_ERROR_CODES = Object.keys({
  ...errors,
  ...uploads.errors,
}).filter(code => code !== 'unknown');

export function isExplainedError(error: ItemError | undefined) {
  return error !== undefined && EXPLAINED_ERROR_CODES.includes(error.code);
}

function hasShownReason({ state, error }: UploadItem) {
  return state === 'failed' && isExplainedError(error);
}

/** Includes the trash, and excludes the visits' reports. */
export async function readServerFiles({ server, projectIds }: Simulation) {
  const rows = await server.query(
    `SELECT id, project_id, folder_id, storage_key, false AS is_trashed FROM files WHERE project_id = ANY($1)
     UNION ALL
     SELECT id, project_id, NULL, file_row->>'storage_key', true FROM trashed_files WHERE project_id = ANY($1)`,
    [projectIds],
  );
  const reports = await server.query(
    'SELECT report_file_id FROM site_visits WHERE project_id = ANY($1)',
    [projectIds],
  );
  return rows
    .filter(row => !reports.some(report => report.report_file_id === row.id))
    .map(row => ({
      ...row,
      hash: computeSha256(
        readFileSync(join(server.mediaDirectory, row.storage_key)),
      ),
    }));
}

/** Each file is on the server once, with its own bytes, or on the phone with a reason that the screen shows. */
export async function checkFiles(simulation: Simulation) {
  const { phone, user } = simulation;
  const serverHashes = (await readServerFiles(simulation)).map(row => row.hash);
  const { groups, selections } = phone.app!.store.getState();
  const keptFiles = user.findFiles([
    ...selections.flatMap(selection => selection.photos),
    ...groups.flatMap(group =>
      group.items.filter(group.isCancelled ? isUnsent : hasShownReason),
    ),
  ]);

  const violations = serverHashes
    .filter(hash => !user.filesByHash.has(hash))
    .map(hash => `The server has unknown bytes with SHA-256 ${hash}`);
  for (const [hash, file] of user.filesByHash) {
    const copyCount = serverHashes.filter(value => value === hash).length;
    const wasReceived =
      file.scan?.isQueued ??
      !phone.device.fileSystem.files.has(file.temporaryUri);
    if (copyCount > file.maxCopyCount) {
      violations.push(`File ${file.temporaryUri} has ${copyCount} copies`);
    }
    const isAccountedFor =
      copyCount > 0 || file.isDiscarded || keptFiles.includes(file);
    if (wasReceived && !isAccountedFor) {
      violations.push(`File ${file.temporaryUri} is lost or has no reason`);
    }
  }
  return violations;
}

/** A lookup cannot find the file of an unsent item if it is created later, or is in a hidden project or in the trash. */
function canMissLookup(
  { network, wasUnassigned, wasFolderDeleted }: Simulation,
  item: UploadItem,
) {
  return (
    isUnsent(item) &&
    item.declared !== undefined &&
    (wasUnassigned ||
      wasFolderDeleted ||
      network.lateStorageKeys.includes(item.declared.storageKey))
  );
}

/** Returns the results that are true of a file, for an item of a group with `destination`. */
function listTrueResults(
  row: { project_id: string; folder_id: string; is_trashed: boolean },
  { projectId, folderId = row.folder_id }: Destination,
) {
  if (row.is_trashed) {
    return ['trashed'];
  }
  return row.project_id === projectId && row.folder_id === folderId
    ? ['saved']
    : ['inPreviousDestination', 'moved'];
}

/** Uploads reports an item as arrived exactly if the server has its file, and says where it is. */
export async function checkReports(simulation: Simulation) {
  const { phone, user } = simulation;
  const rows = await readServerFiles(simulation);
  const violations: string[] = [];
  for (const { destination, items } of phone.app!.store.getState().groups) {
    for (const item of items.filter(
      value => !canMissLookup(simulation, value),
    )) {
      const [hash, file] = [...user.filesByHash].find(
        ([, { itemId }]) => itemId === item.id,
      )!;
      const copies = rows.filter(row => row.hash === hash);
      const result = getItemResult(item) ?? item.state;
      const reportedCount =
        item.state === 'done' || hasEarlierFile(item) ? 1 : 0;
      // The user was told of the other copies before sending the file again.
      const maxCount = reportedCount + file.maxCopyCount - 1;
      if (
        result === 'unsettled' ||
        copies.length < reportedCount ||
        copies.length > maxCount
      ) {
        violations.push(
          `Item ${item.id} is reported as ${result}, and has ${copies.length} copies`,
        );
      }
      const copy = copies.find(row => row.id === item.serverFile?.fileId);
      if (
        item.serverFile &&
        !(copy && listTrueResults(copy, destination).includes(result))
      ) {
        violations.push(`Item ${item.id} is wrongly shown as ${result}`);
      }
    }
  }
  return violations;
}

/**
 * Each group with files has one activity that counts them.
 * A group is exempt while it waits for the server's clean-up job, after a confirmation that the phone had given up on.
 * A project with a deleted folder is exempt, because an activity counts only the files that exist at its completion.
 */
export async function checkActivities(simulation: Simulation) {
  const { server, network, wasFolderDeleted } = simulation;
  const projectIds = simulation.projectIds.slice(0, wasFolderDeleted ? 1 : 2);
  const groups = await server.query(
    `SELECT upload_groups.id, activity_id, count(*)::int AS file_count,
       completed_at IS NULL AND bool_or(storage_key = ANY($2)) AS awaits_job
     FROM upload_groups JOIN uploads ON uploads.owner_id = upload_groups.owner_id AND group_id = upload_groups.id
     WHERE project_id = ANY($1) AND file_id IS NOT NULL
     GROUP BY upload_groups.owner_id, upload_groups.id`,
    [projectIds, network.lateStorageKeys],
  );
  const activities = await server.query(
    "SELECT id, details FROM activities WHERE type = 'file_added' AND project_id = ANY($1)",
    [projectIds],
  );
  const countsByActivityId = new Map(
    activities.map(({ id, details }) => [id, details.fileCount]),
  );
  return [
    ...groups
      .filter(group => !group.awaits_job)
      .filter(
        group => countsByActivityId.get(group.activity_id) !== group.file_count,
      )
      .map(group => `No activity counts the files of group ${group.id}`),
    ...activities
      .filter(({ id }) => !groups.some(group => group.activity_id === id))
      .map(({ id }) => `Activity ${id} belongs to no group with files`),
  ];
}

export function checkTransferLimit({ network }: Simulation) {
  const count = network.maxActiveUploadCount;
  return count > 3 ? [`${count} transfers ran at once`] : [];
}

/** A task starts only in the foreground, and none outlives the queue's work. */
export function checkBackgroundTask({ phone }: Simulation) {
  const count = phone.backgroundStartCount;
  return [
    ...(count > 0 ? [`${count} tasks started in the background`] : []),
    ...(phone.device.backgroundTasks.isRunning
      ? ['A background task runs without work']
      : []),
  ];
}

/** The queue's directory holds only the files of unsent items. */
export function checkLocalFiles({ phone, user }: Simulation) {
  const { fileSystem } = phone.device;
  const unsentIds = user
    .listUnfinishedGroups()
    .flatMap(group => group.items.filter(isUnsent).map(item => item.id));
  return fileSystem
    .listDescendants(fileSystem.persistentDirectory)
    .filter(uri => !unsentIds.some(id => uri.includes(id)))
    .map(uri => `File ${uri} was left on the phone`);
}

/** No file is unsent, unless the user tried to discard it. */
export function checkNothingUnsent({ user }: Simulation) {
  const items = user
    .listUnfinishedGroups()
    .flatMap(group => group.items.filter(isUnsent));
  return items
    .filter(item => user.findFiles([item]).length > 0)
    .map(item => `Item ${item.id} is ${item.state}: ${item.error?.code}`);
}
