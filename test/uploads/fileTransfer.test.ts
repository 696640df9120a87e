import { loadRuntime } from '../../src/app/runtime';
import { runFileTransfer } from '../../src/shared/api';
import { setUpTestEnvironment } from '../support/renderApp';

const environment = setUpTestEnvironment();

test.each([
  { freeBytes: 0, sizeBytes: 1e6, code: 'storage_full' },
  // The adapter has deleted the partial file by the time that the space is measured.
  { freeBytes: 80e6, sizeBytes: 100e6, code: 'storage_full' },
  { freeBytes: 10e9, sizeBytes: 100e6, code: 'network' },
])(
  'a transfer of $sizeBytes bytes that breaks off with $freeBytes bytes free fails with $code',
  async ({ freeBytes, sizeBytes, code }) => {
    const { fileSystem } = environment.device;
    const runtime = await loadRuntime(environment.device);
    jest.spyOn(fileSystem, 'getFreeBytes').mockResolvedValue(freeBytes);

    const transfer = runFileTransfer(
      { ...runtime, fileSystem },
      async controls => {
        controls.onProgress(1000, sizeBytes);
        throw new Error('Transfer interrupted');
      },
    );

    await expect(transfer).rejects.toMatchObject({ code });
    await runtime.connectionMonitor.checkServer();
  },
);
