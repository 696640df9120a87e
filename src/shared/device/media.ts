import type { ComponentType } from 'react';
import type { ImageStyle, StyleProp } from 'react-native';

export interface ImageViewProps {
  uri: string;
  headers?: Record<string, string>;
  contentFit: 'cover' | 'contain';
  /** Decodes every pixel, for an image that can be zoomed. */
  isFullResolution?: boolean;
  style?: StyleProp<ImageStyle>;
  onLoad?(size: { width: number; height: number }): void;
  onError?(): void;
}

export interface ByteRange {
  offset: number;
  length: number;
}

/**
 * Every location is a percent-encoded `file://` URI without a trailing slash.
 * Writing, copying and moving create the target's directory and replace an existing target.
 */
export interface FileSystem {
  /** The system never empties it, but an update can move it: store paths relative to it. */
  readonly persistentDirectory: string;
  /** The system can empty it at any time. */
  readonly cacheDirectory: string;
  /** Returns undefined if the file does not exist. */
  getFileSize(uri: string): Promise<number | undefined>;
  /** The space that the app can still write. */
  getFreeBytes(): Promise<number>;
  /** Returns the names of the entries, or none if the directory does not exist. */
  listDirectory(uri: string): Promise<string[]>;
  /** Reads the whole file, or the part of `range` that it contains. `range` must start inside the file. */
  readBytes(uri: string, range?: ByteRange): Promise<Uint8Array>;
  writeBytes(uri: string, bytes: Uint8Array): Promise<void>;
  /** The file must exist. */
  appendBytes(uri: string, bytes: Uint8Array): Promise<void>;
  /** Appends the source from `sourceOffset` to its end, without loading it into JavaScript. */
  appendFile(
    sourceUri: string,
    targetUri: string,
    sourceOffset: number,
  ): Promise<void>;
  copyFile(sourceUri: string, targetUri: string): Promise<void>;
  moveFile(sourceUri: string, targetUri: string): Promise<void>;
  /** Removes a file, or a directory with its contents. A missing one is not an error. */
  removePath(uri: string): Promise<void>;
  /** Returns lowercase hexadecimal. */
  computeSha256(uri: string): Promise<string>;
}

interface TransferRequest {
  url: string;
  headers: Record<string, string>;
  fileUri: string;
  signal: AbortSignal;
  /** `totalBytes` is not positive when it is unknown. */
  onProgress?(transferredBytes: number, totalBytes: number): void;
}

export interface UploadRequest extends TransferRequest {
  mime: string;
}

export interface DownloadRequest extends TransferRequest {
  /** Makes the request a POST with this value as its JSON body. */
  jsonBody?: unknown;
}

export interface TransferResponse {
  status: number;
  /** The response text if `status` is not 2xx, otherwise empty. */
  errorText: string;
}

/** Both methods resolve for every HTTP status, and reject if the request is aborted or no response arrives. */
export interface FileTransfer {
  /** Sends a PUT with one multipart part named `file`. */
  uploadFile(request: UploadRequest): Promise<TransferResponse>;
  /** Leaves a file at `fileUri` only after a complete 2xx response. */
  downloadFile(request: DownloadRequest): Promise<TransferResponse>;
}

export interface ResizeOptions {
  maxEdgePixels: number;
  /** From 0 to 1. */
  quality: number;
}

export interface ResizedImage {
  /** A temporary file, which the caller removes. */
  uri: string;
  width: number;
  height: number;
}

export interface ImageResizer {
  /** Writes an upright JPEG and never enlarges. It decodes the whole image, so call it serially. */
  resizeImage(uri: string, options: ResizeOptions): Promise<ResizedImage>;
}

export interface MediaServices {
  /** Caches a remote image by its URI alone, in memory and in a bounded directory that is not backed up. */
  ImageView: ComponentType<ImageViewProps>;
  /** Empties both caches, or rejects. */
  clearImageCache(): Promise<void>;
  fileSystem: FileSystem;
  fileTransfer: FileTransfer;
  imageResizer: ImageResizer;
  /** Keeps the screen on. Returns the function that releases the lock. */
  acquireWakeLock(): () => void;
}
