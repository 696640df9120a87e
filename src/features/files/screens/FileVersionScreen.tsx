import type { ReactElement } from 'react';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { useFileVersion } from '../api/versions';
import { FileViewer } from '../components/FileViewer';

export function FileVersionScreen({
  route,
}: StackScreenProps<'FileVersion'>): ReactElement {
  const { fileId, contentVersion } = route.params;
  return <FileViewer query={useFileVersion(fileId, contentVersion)} />;
}
