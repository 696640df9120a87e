import type { ComponentType, Ref } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';

export interface PickedPhoto {
  /** A temporary copy, which the caller moves or deletes. */
  uri: string;
  /** Absent when the system does not reveal the original name. */
  name?: string;
}

export interface PhotoLibrary {
  /** Opens the system picker, which sets no limit and needs no permission. Cancelling returns no photos. */
  pickPhotos(): Promise<PickedPhoto[]>;
}

export interface PickedDocument {
  /** A temporary copy, which the caller deletes. Absent if the file was too large or could not be copied. */
  uri?: string;
  name: string;
  mime?: string;
  sizeBytes?: number;
}

/** A picked document with the ID that makes queueing it idempotent. */
export interface DocumentDraft extends PickedDocument {
  id: string;
}

export interface DocumentPicker {
  /** Opens the system's file picker, which needs no permission. Cancelling returns no documents. */
  pickDocuments(options: {
    allowsMultiple: boolean;
    maxSizeBytes: number;
  }): Promise<PickedDocument[]>;
}

export interface DocumentScanner {
  /**
   * Opens the system scanner, which needs the camera permission. Returns the URIs of temporary
   * JPEG files, cropped and straightened, in page order. Cancelling returns no pages.
   */
  scanPages(): Promise<string[]>;
  /** Returns the scanner's files that were never moved, as when the process ended during a scan, in page order. */
  listAbandonedPages(): Promise<string[]>;
}

export type FlashMode = 'auto' | 'on' | 'off';

/** Zoom factors are relative to the main lens, so an ultra-wide lens has a factor below 1. */
export interface CameraCapabilities {
  minZoom: number;
  maxZoom: number;
  hasFlash: boolean;
}

export interface CameraHandle {
  /** Returns the URI of a temporary JPEG file. Calls may overlap. */
  takePhoto(flashMode: FlashMode): Promise<string>;
}

export interface CameraViewProps {
  ref: Ref<CameraHandle>;
  isActive: boolean;
  zoom: number;
  style: StyleProp<ViewStyle>;
  /** Called each time the camera starts. */
  onReady(capabilities: CameraCapabilities): void;
  onError(): void;
}

export interface CaptureServices {
  photoLibrary: PhotoLibrary;
  documentPicker: DocumentPicker;
  documentScanner: DocumentScanner;
  CameraView: ComponentType<CameraViewProps>;
}
