import { useMutation } from '@tanstack/react-query';
import { useCallback, useEffect, useRef, useState } from 'react';
import {
  runFileTransfer,
  useApi,
  useConnectionMonitor,
} from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import type { DownloadRequest } from '../../../shared/device/media';
import { useForegroundLoad } from '../../../shared/foregroundLoads';

interface FileDownload extends Pick<
  DownloadRequest,
  'url' | 'fileUri' | 'jsonBody'
> {
  stallTimeoutMs?: number;
  /** Defaults to the task's own, which suits a task of one file. */
  onProgress?(fraction: number): void;
}

export interface DownloadControls {
  /** Rejects when the run is aborted. */
  downloadFile(download: FileDownload): Promise<void>;
  /** Receives a value from 0 to 1. */
  onProgress(fraction: number): void;
}

interface TaskCallbacks<Result> {
  onSuccess?(result: Result): void;
  onError?(error: Error): void;
}

export interface DownloadTask<Input, Result> {
  /** Replaces a run in progress. The callbacks of a replaced or cancelled run are not called. */
  start(input: Input, callbacks?: TaskCallbacks<Result>): void;
  /** Aborts the run, and clears `result` and `error`. */
  cancel(): void;
  /** From 0 to 1 during a run, otherwise undefined. */
  progress: number | undefined;
  result: Result | undefined;
  error: Error | null;
}

/** Runs a download with its progress, keeps the screen on meanwhile, and aborts it when the component unmounts. */
export function useDownloadTask<Input, Result>(
  download: (input: Input, controls: DownloadControls) => Promise<Result>,
): DownloadTask<Input, Result> {
  const api = useApi();
  const connectionMonitor = useConnectionMonitor();
  const device = useDevice();
  const controller = useRef<AbortController>(undefined);
  const [progress, setProgress] = useState(0);

  function createControls(signal: AbortSignal): DownloadControls {
    const { fileSystem, fileTransfer } = device;
    const reportProgress = (fraction: number): unknown =>
      signal.aborted || setProgress(fraction);
    return {
      downloadFile: ({
        stallTimeoutMs,
        onProgress = reportProgress,
        ...request
      }) =>
        runFileTransfer(
          {
            api,
            connectionMonitor,
            fileSystem,
            signal,
            onProgress,
            stallTimeoutMs,
          },
          controls => fileTransfer.downloadFile({ ...controls, ...request }),
        ),
      onProgress: reportProgress,
    };
  }

  const { mutate, reset, isPending, data, error } = useMutation({
    mutationFn: ({ input, signal }: { input: Input; signal: AbortSignal }) =>
      download(input, createControls(signal)),
  });
  useEffect(() => () => controller.current?.abort(), []);
  useForegroundLoad(isPending);
  // Auto-lock would suspend the app and end the transfer.
  useEffect(
    () => (isPending ? device.acquireWakeLock() : undefined),
    [device, isPending],
  );

  const start = useCallback(
    (input: Input, callbacks?: TaskCallbacks<Result>) => {
      controller.current?.abort();
      controller.current = new AbortController();
      setProgress(0);
      mutate({ input, signal: controller.current.signal }, callbacks);
    },
    [mutate],
  );
  return {
    start,
    cancel() {
      controller.current?.abort();
      reset();
    },
    progress: isPending ? progress : undefined,
    result: data,
    error,
  };
}
