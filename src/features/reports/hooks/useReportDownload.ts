import { useApi, type Schemas } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import {
  useDownloadTask,
  type DownloadTask,
} from '../../files/hooks/useDownloadTask';
import { getPreviewUri } from '../../files/previewCache';
import { RENDER_TIMEOUT_MS } from '../api/photoReports';
import { getReportName, type ReportForm } from '../reportForm';

export interface Report {
  id: string;
  name: string;
  /** The PDF in the preview cache. */
  uri: string;
}

/** Has the server render a report, and downloads it. */
export function useReportDownload(
  project: Schemas['ProjectDetail'],
): DownloadTask<ReportForm, Report> {
  const api = useApi();
  const { fileSystem, createUuid } = useDevice();
  return useDownloadTask(async (form, { downloadFile }) => {
    const id = createUuid();
    const name = getReportName(project, form.title);
    const uri = getPreviewUri(fileSystem, {
      projectId: project.id,
      key: id,
      name,
    });
    await downloadFile({
      url: api.getUrl('/projects/{id}/photo-report', project.id),
      fileUri: uri,
      jsonBody: form,
      stallTimeoutMs: RENDER_TIMEOUT_MS,
    });
    return { id, name, uri };
  });
}
