import type { ReactElement } from 'react';
import { Platform } from 'react-native';
import Pdf from 'react-native-pdf';
import type { PdfViewProps } from '../shared/device/documents';
import { spacing } from '../shared/theme';

const FIT_WIDTH = 0;
const FIT_BOTH = 2;
// Enough to read the dimensions on an A1 drawing.
const MAX_SCALE = 10;

/** On iOS the library decodes the path twice, and a literal `%` would make the second result nil. */
function toSourceUri(uri: string): string {
  return Platform.OS === 'ios' ? uri.replaceAll('%25', '%2525') : uri;
}

export function PdfView({
  uri,
  pageNumber,
  isPaged,
  style,
  onLoad,
  onPageChange,
  onError,
}: PdfViewProps): ReactElement {
  return (
    <Pdf
      source={{ uri: toSourceUri(uri) }}
      trustAllCerts={false}
      page={pageNumber}
      horizontal={isPaged}
      enablePaging={isPaged}
      fitPolicy={isPaged ? FIT_BOTH : FIT_WIDTH}
      maxScale={MAX_SCALE}
      spacing={spacing.sm}
      style={style}
      onLoadComplete={pageCount => onLoad(pageCount)}
      onPageChanged={number => onPageChange(number)}
      onError={() => onError()}
    />
  );
}
