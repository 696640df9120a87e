import type { FileTransfer } from '../../src/shared/device/media';
import { setUpFileSystem } from './FakeReactNativeFs';

const url = 'http://localhost/files/1';
const headers = { Authorization: 'Bearer token' };
const fileUri = 'file:///cache/Forl%C3%AC%201.pdf';
const filePath = '/cache/Forlì 1.pdf';

interface NativeResponse {
  status?: number;
  headers?: Record<string, string>;
  body?: string;
  error?: string;
}

/** Only the native module is replaced, so blob-util's JavaScript runs. Without `response`, a request stays pending. */
function loadAdapter(response?: NativeResponse) {
  const sendRequest = jest.fn(
    ({ path }, _taskId, _method, _url, _headers, _body, callback) => {
      if (!response) {
        return;
      }
      const { error, body = '', ...info } = response;
      if (path) {
        fs.addFile(path, body);
      }
      setImmediate(() =>
        callback(error, path ? 'path' : 'utf8', path ?? body, info),
      );
    },
  );
  const nativeModule = {
    enableProgressReport: jest.fn(),
    enableUploadProgressReport: jest.fn(),
    cancelRequest: jest.fn(),
    fetchBlob: sendRequest,
    fetchBlobForm: sendRequest,
    readFile: (path, encoding) => fs.readFile(path, encoding),
  };
  const fs = setUpFileSystem('ios', { ReactNativeBlobUtil: nativeModule });
  const fileTransfer: FileTransfer =
    require('../../src/native/fileTransfer').fileTransfer;
  const controller = new AbortController();
  const request = { url, headers, fileUri, signal: controller.signal };
  return {
    fs,
    nativeModule,
    controller,
    getRequest: () => sendRequest.mock.calls[0]!.slice(2, 6),
    getTaskId: () => sendRequest.mock.calls[0]![1],
    uploadFile: (changes = {}) =>
      fileTransfer.uploadFile({ ...request, mime: 'image/jpeg', ...changes }),
    downloadFile: (changes = {}) =>
      fileTransfer.downloadFile({ ...request, ...changes }),
  };
}

describe('an upload', () => {
  test('is a PUT with one multipart part named file', async () => {
    const { uploadFile, getRequest } = loadAdapter({ status: 204 });

    await uploadFile();

    expect(getRequest()).toEqual([
      'PUT',
      url,
      { ...headers, 'Content-Type': 'multipart/form-data' },
      [
        {
          name: 'file',
          filename: 'file',
          type: 'image/jpeg',
          data: `ReactNativeBlobUtil-file://${filePath}`,
        },
      ],
    ]);
  });

  test('resolves with the status and text of a refusal', async () => {
    const { uploadFile } = loadAdapter({ status: 413, body: 'too large' });

    expect(await uploadFile()).toEqual({ status: 413, errorText: 'too large' });
  });

  test.each([
    [{ error: 'Connessione interrotta' }, 'Connessione interrotta'],
    [{ status: 0 }, 'without an HTTP status'],
  ])('rejects for the native result %p', async (response, message) => {
    const { uploadFile } = loadAdapter(response);

    await expect(uploadFile()).rejects.toThrow(message);
  });

  test('reports its progress', () => {
    const { uploadFile, getTaskId } = loadAdapter();
    const onProgress = jest.fn();
    void uploadFile({ onProgress });

    require('react-native').DeviceEventEmitter.emit(
      'ReactNativeBlobUtilProgress-upload',
      { taskId: getTaskId(), written: 100, total: 900 },
    );

    expect(onProgress.mock.calls).toEqual([[100, 900]]);
  });

  test('is cancelled natively by its signal', async () => {
    const { uploadFile, controller, nativeModule } = loadAdapter();
    const upload = uploadFile();

    controller.abort();

    await expect(upload).rejects.toThrow('canceled');
    expect(nativeModule.cancelRequest).toHaveBeenCalledTimes(1);
  });

  test('does not start if its signal is already aborted', async () => {
    const { uploadFile, controller, nativeModule } = loadAdapter();
    controller.abort();

    await expect(uploadFile()).rejects.toThrow('aborted');

    expect(nativeModule.fetchBlobForm).not.toHaveBeenCalled();
  });
});

describe('a download', () => {
  test('is stored under its decoded path', async () => {
    const { downloadFile, fs } = loadAdapter({
      status: 200,
      headers: { 'Content-Length': '4' },
      body: '%PDF',
    });

    await downloadFile();

    expect([...fs.files]).toEqual([[filePath, Buffer.from('%PDF')]]);
  });

  test('with a JSON body is a POST', async () => {
    const { downloadFile, getRequest } = loadAdapter({ status: 200 });

    await downloadFile({ jsonBody: { title: 'Forlì' } });

    expect(getRequest()).toEqual([
      'POST',
      url,
      { ...headers, 'Content-Type': 'application/json' },
      '{"title":"Forlì"}',
    ]);
  });

  test('that is refused returns the text and leaves no file', async () => {
    const { downloadFile, fs } = loadAdapter({ status: 404, body: 'missing' });

    expect(await downloadFile()).toEqual({ status: 404, errorText: 'missing' });
    expect(fs.listPaths()).toEqual([]);
  });

  test('that is interrupted fails and leaves no file', async () => {
    const { downloadFile, fs } = loadAdapter({ error: 'interrupted' });

    await expect(downloadFile()).rejects.toThrow('interrupted');

    expect(fs.listPaths()).toEqual([]);
  });

  test.each(['Content-Length', 'content-length'])(
    'that is shorter than its %s fails and leaves no file',
    async headerName => {
      const { downloadFile, fs } = loadAdapter({
        status: 200,
        headers: { [headerName]: '900' },
        body: '%PDF',
      });

      await expect(downloadFile()).rejects.toThrow('has 4 bytes, expected 900');

      expect(fs.listPaths()).toEqual([]);
    },
  );
});
