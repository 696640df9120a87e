import { lazy, Suspense, type ReactElement } from 'react';
import { useActiveUploader } from './activeUploader';
import { loadUploadPanel } from './loadUploadPanel';

const UploadPanel = lazy(loadUploadPanel);

/** Shows the uploads above every page. */
export function Uploads(): ReactElement {
  const uploader = useActiveUploader();
  return <Suspense>{uploader && <UploadPanel uploader={uploader} />}</Suspense>;
}
