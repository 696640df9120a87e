import axios from 'axios';
import { loadRuntime, startRuntime } from '../../../src/app/runtime';
import { UploadQueue } from '../../../src/features/uploads/queue/UploadQueue';
import { QueueStore } from '../../../src/features/uploads/storage/QueueStore';
import type { FakeDevice } from '../../fakes';
import type { Scheduler } from './Scheduler';
import type { SimulatedNetwork } from './SimulatedNetwork';

const MAX_STORAGE_DELAY_MS = 500;

/** A phone whose storage calls are steps of the simulation, and whose app can be killed between any two. */
export class SimulatedPhone {
  /** Undefined while the app is starting. */
  app: { queue: UploadQueue; store: QueueStore } | undefined;
  /** Android refuses these. */
  backgroundStartCount = 0;
  private isAppActive = true;
  private process = new AbortController();

  constructor(
    readonly device: FakeDevice,
    private readonly ownerId: string,
    private readonly scheduler: Scheduler,
    private readonly network: SimulatedNetwork,
  ) {
    const { keyValueStore, fileSystem, backgroundTasks } = device;
    const runTask = backgroundTasks.runTask.bind(backgroundTasks);
    backgroundTasks.runTask = signal => {
      scheduler.appendTrace('start the background task');
      this.backgroundStartCount += this.isAppActive ? 0 : 1;
      return runTask(signal);
    };
    const setItem = keyValueStore.setItem.bind(keyValueStore);
    keyValueStore.setItem = (key, value) =>
      fileSystem.isFull
        ? Promise.reject(new Error(`No space left to write ${key}`))
        : setItem(key, value);
  }

  setAppActive(isAppActive: boolean) {
    this.isAppActive = isAppActive;
    this.app?.queue.setAppActive(isAppActive);
  }

  killApp() {
    this.app = undefined;
    this.process.abort();
  }

  /** Resolves once the queue is loaded, or never if the app is killed before that. */
  async restartApp() {
    this.killApp();
    this.process = new AbortController();
    const { signal } = this.process;
    const { network, device: realDevice } = this;
    const device = {
      ...realDevice,
      keyValueStore: this.deferCalls(realDevice.keyValueStore, signal),
      fileSystem: this.deferCalls(realDevice.fileSystem, signal),
      imageResizer: this.deferCalls(realDevice.imageResizer, signal),
      fileTransfer: {
        downloadFile: realDevice.fileTransfer.downloadFile,
        uploadFile: async (request: Parameters<typeof network.uploadFile>[0]) =>
          network.uploadFile(
            request,
            realDevice.fileSystem.getContent(request.fileUri),
          ),
      },
    };
    axios.defaults.adapter = network.createAxiosAdapter(axios.getUri);
    const runtime = await loadRuntime(device);
    const stopRuntime = startRuntime(runtime);
    const store = new QueueStore(runtime.store, device, this.ownerId);
    const queue = new UploadQueue({ ...runtime, store });
    signal.addEventListener('abort', () => {
      store.close();
      stopRuntime();
    });
    await store.load();
    this.app = { queue, store };
    queue.setAppActive(this.isAppActive);
  }

  /** Wraps each method of `service` so that it runs as a later step, unless the process has ended by then. */
  private deferCalls<Service extends object>(
    service: Service,
    processSignal: AbortSignal,
  ): Service {
    const deferCall = (name: string, method: Function, values: unknown[]) =>
      new Promise(resolve =>
        this.scheduler.scheduleOperation(MAX_STORAGE_DELAY_MS, async () => {
          if (!processSignal.aborted) {
            this.scheduler.appendTrace(`${name} ${values[0] ?? ''}`);
            resolve(method.apply(service, values));
          }
        }),
      );
    return new Proxy(service, {
      get(target, name) {
        const member = Reflect.get(target, name);
        return typeof member === 'function'
          ? (...values: unknown[]) => deferCall(String(name), member, values)
          : member;
      },
    });
  }
}
