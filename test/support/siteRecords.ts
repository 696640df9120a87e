import { randomUUID } from 'node:crypto';
import { PDFDocument, PageSizes } from 'pdf-lib';
import { insertFile, type FolderLocation } from './fileRecords';
import type { TestServer } from './server';

/** Sends a request as the admin, who stands for a colleague, and returns the response's body. */
export async function postAsColleague(
  server: TestServer,
  path: string,
  body: object,
) {
  const { token } = await server.createSession(server.accounts.admin);
  const response = await fetch(server.url + path, {
    method: 'POST',
    headers: {
      Authorization: `Bearer ${token}`,
      'Content-Type': 'application/json',
    },
    body: JSON.stringify({ id: randomUUID(), ...body }),
  });
  if (!response.ok) {
    throw new Error(`POST ${path} failed: ${await response.text()}`);
  }
  return response.json();
}

/** Returns an A4 PDF with one numbered page for each orientation. */
export async function createDrawing(
  ...orientations: ('landscape' | 'portrait')[]
) {
  const pdf = await PDFDocument.create();
  const [shortSide, longSide] = PageSizes.A4;
  for (const [index, orientation] of orientations.entries()) {
    pdf
      .addPage(
        orientation === 'landscape'
          ? [longSide, shortSide]
          : [shortSide, longSide],
      )
      .drawText(`Tavola ${index + 1}`, { x: 60, y: 60, size: 48 });
  }
  return pdf.save();
}

/** Inserts Piante.pdf, which has two landscape pages. */
export async function insertDrawing(
  server: TestServer,
  location: FolderLocation,
) {
  return insertFile(server, location, {
    name: 'Piante.pdf',
    mime: 'application/pdf',
    content: await createDrawing('landscape', 'landscape'),
  });
}

/** Creates the plan "Piano terra" from the second page of a new drawing. */
export async function createPlan(
  server: TestServer,
  location: FolderLocation,
): Promise<{ id: string; fileId: string }> {
  return postAsColleague(server, '/plans', {
    projectId: location.projectId,
    fileId: await insertDrawing(server, location),
    page: 2,
    name: 'Piano terra',
  });
}

export async function createObservation(
  server: TestServer,
  { projectId }: FolderLocation,
  values: object = {},
): Promise<string> {
  const body = { projectId, text: 'Fessura', ...values };
  return (await postAsColleague(server, '/observations', body)).id;
}

export function createEntry(
  server: TestServer,
  observationId: string,
  values: object,
) {
  return postAsColleague(server, `/observations/${observationId}/entries`, {
    recordedAt: new Date(),
    ...values,
  });
}
