import type { ComponentType } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';

export interface PdfViewProps {
  /** A percent-encoded `file://` URI. */
  uri: string;
  /** The view goes to this page after loading, and whenever it changes. */
  pageNumber?: number;
  /** Fits one whole page into the view, and a swipe turns it. */
  isPaged?: boolean;
  style: StyleProp<ViewStyle>;
  onLoad(pageCount: number): void;
  /** `pageNumber` starts at 1. */
  onPageChange(pageNumber: number): void;
  onError(): void;
}

export interface SharedFile {
  /** A percent-encoded `file://` URI in the cache directory. The recipient sees its file name. */
  uri: string;
  mime: string;
}

export interface DocumentServices {
  PdfView: ComponentType<PdfViewProps>;
  /** Opens the system's share sheet. Resolves to false if the user dismisses it. */
  shareFiles(files: SharedFile[]): Promise<boolean>;
}
