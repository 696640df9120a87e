import { randomUUID } from 'node:crypto';
import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { setTimeout as delay } from 'node:timers/promises';
import { loadRuntime, startRuntime } from '../../src/app/runtime';
import { writeSession } from '../../src/features/auth/sessionStorage';
import { countUnsentItems } from '../../src/features/uploads/groupRules';
import type { Destination } from '../../src/features/uploads/model';
import { UploadQueue } from '../../src/features/uploads/queue/UploadQueue';
import { QueueStore } from '../../src/features/uploads/storage/QueueStore';
import { createJpeg } from '../support/jpeg';
import { insertProject, insertRow } from '../support/records';
import { setUpTestEnvironment } from '../support/renderApp';
import type { Account } from '../support/server';

const POLL_INTERVAL_MS = 10;
const MAX_POLL_COUNT = 10_000;

/** Polls in real time, so that it never advances fake timers. */
export async function waitUntil(isMet: () => unknown) {
  for (let pollCount = 0; !(await isMet()); pollCount++) {
    if (pollCount === MAX_POLL_COUNT) {
      throw new Error(`Timeout while waiting for ${isMet}`);
    }
    await delay(POLL_INTERVAL_MS);
  }
}

/** Fakes the clock and the timers of the app, but not those that sockets need. */
export function freezeClock() {
  jest.useFakeTimers({
    doNotFake: ['nextTick', 'setImmediate', 'queueMicrotask'],
  });
}

/** Runs the upload queue without screens, against a real server. Read the fields inside the test. */
export function setUpQueueEnvironment() {
  const stopFunctions: (() => void)[] = [];
  afterEach(() => {
    stopFunctions.splice(0).forEach(stop => stop());
    jest.useRealTimers();
  });
  const environment = setUpTestEnvironment();

  async function insertDestination(
    projectTitle = 'Villa Saragozza',
    assignees?: Account[],
  ) {
    const { server } = environment;
    const projectId = await insertProject(server, {
      title: projectTitle,
      assignees,
    });
    const folderName = 'Foto cantiere';
    const folderId = await insertRow(server, 'folders', {
      projectId,
      name: folderName,
    });
    const projectCode = '26-014';
    return { projectId, projectCode, projectTitle, folderId, folderName };
  }

  /** Starts a process of the app on the phone, with whatever it has stored. */
  async function launchQueue({
    account = environment.server.accounts.member,
    isAppActive = true,
    device = environment.device,
  } = {}) {
    const session = await environment.server.createSession(account);
    await writeSession(device.secureStore, session);
    const runtime = await loadRuntime(device);
    const stopRuntime = startRuntime(runtime);
    const store = new QueueStore(runtime.store, device, account.id);
    const queue = new UploadQueue({ ...runtime, store });
    const stopProcess = () => {
      store.close();
      stopRuntime();
    };
    stopFunctions.push(stopProcess);
    await store.load();
    queue.setAppActive(isAppActive);

    const selection = queue.editSelection(randomUUID());
    const getGroups = () => store.getState().groups;
    const getItems = () => getGroups().flatMap(group => group.items);
    const countItems = (state: string) =>
      getItems().filter(item => item.state === state).length;
    const addPhotos = (contents: Buffer[], name?: string) =>
      selection.addPhotos(
        contents.map((content, index) => ({
          uri: device.fileSystem.addTemporaryFile(content),
          source: 'library',
          name: name ?? `IMG_${index + 1}.jpg`,
        })),
      );

    return {
      ...runtime,
      queue,
      selection,
      stopProcess,
      getGroups,
      getItems,
      countItems,
      addPhotos,
      getSelections: () => store.getState().selections,
      getActivities: () => Object.values(store.getState().activityByItemId),
      /** Queues the photos as one group, and returns its ID. */
      async queuePhotos(
        destination: Destination,
        contents: Buffer[],
        name?: string,
      ) {
        await selection.setDestination(destination);
        await addPhotos(contents, name);
        await selection.submit();
        return getGroups().at(-1)!.id;
      },
      queueScan: (destination: Destination, id: string = randomUUID()) =>
        queue.queuePdf({
          id,
          uri: device.fileSystem.addTemporaryFile(
            Buffer.from('%PDF-1.7\n%%EOF\n'),
          ),
          name: 'Verbale',
          source: 'scan',
          pageCount: 3,
          destination,
        }),
      /** Waits until every item has ended and every group is completed. */
      waitUntilFinished: () =>
        waitUntil(() =>
          getGroups().every(
            group => countUnsentItems(group) === 0 && !group.needsCompletion,
          ),
        ),
    };
  }

  /** Leaves a queued group on the phone, from an earlier launch. */
  async function storePhotos(photos: Buffer[]) {
    const app = await launchQueue({ isAppActive: false });
    await app.queuePhotos(await insertDestination(), photos);
    app.stopProcess();
  }

  /** Lets `passCount` uploads through, and delays the others until the returned function is called. */
  function blockUploads(passCount = 0) {
    let unblockUploads = () => {};
    const unblocked = new Promise<void>(resolve => (unblockUploads = resolve));
    let uploadCount = 0;
    environment.device.fileTransfer.interceptUpload = async (
      content,
      { signal },
    ) => {
      if (++uploadCount > passCount) {
        await Promise.race([
          unblocked,
          new Promise(resolve => signal.addEventListener('abort', resolve)),
        ]);
      }
      return content;
    };
    return unblockUploads;
  }

  return Object.assign(environment, {
    insertDestination,
    launchQueue,
    storePhotos,
    blockUploads,
    listServerFiles: () =>
      environment.server.query('SELECT * FROM files ORDER BY created_at'),
    readServerFile: (file: { storage_key: string }) =>
      readFileSync(join(environment.server.mediaDirectory, file.storage_key)),
    /** Returns the file count of each `file_added` activity. */
    async listActivityFileCounts() {
      const rows = await environment.server.query(
        "SELECT details FROM activities WHERE type = 'file_added' ORDER BY at",
      );
      return rows.map(row => row.details.fileCount);
    },
    listLocalFiles() {
      const { fileSystem } = environment.device;
      return fileSystem.listDescendants(fileSystem.persistentDirectory);
    },
  });
}

export function createPhotos(count: number) {
  return Array.from({ length: count }, () => createJpeg());
}
