import { randomUUID } from 'node:crypto';
import { findVisit } from '../../src/features/uploads/uploadsState';
import { createJpeg } from '../support/jpeg';
import { setUpQueueEnvironment, waitUntil } from '../uploads/queueHarness';

export const SIGNATURE = [
  {
    points: [
      [0.1, 0.2],
      [0.8, 0.6],
    ],
  },
];

/** Records visits through the queue, without screens. Read the fields inside the test. */
export function setUpVisitEnvironment() {
  const environment = setUpQueueEnvironment();
  type App = Awaited<ReturnType<typeof environment.launchQueue>>;

  function openVisit(app: App, id: string) {
    const editor = app.queue.editVisit(id);
    const getVisit = () => findVisit(app.store.getState().uploads, id)!;
    const addPhoto = (attachmentId: string, content = createJpeg()) =>
      editor.openSelection(attachmentId).addShot({
        uri: environment.device.fileSystem.addTemporaryFile(content),
        takenAt: Date.now(),
      });
    return {
      id,
      editor,
      getVisit,
      addPhoto,
      /** Returns the observation's ID. Its photos stay in their selection. */
      async addObservation(text: string, photos: Buffer[] = []) {
        const observationId = randomUUID();
        await editor.addObservation(observationId);
        await editor.updateObservation(observationId, { text });
        for (const content of photos) {
          await addPhoto(observationId, content);
        }
        return observationId;
      },
      async sign() {
        await editor.review({ observations: [], plans: [] });
        await editor.setSignature(getVisit().attendees[0]!.id, SIGNATURE);
      },
      async finish() {
        await editor.review({ observations: [], plans: [] });
        await editor.finish({ language: 'it', timeZone: 'Europe/Rome' });
      },
      waitUntilFiled: () => waitUntil(() => getVisit().receipt),
      fetchFiledVisit: () => app.api.get('/site-visits/{id}', { path: { id } }),
    };
  }

  async function startVisit(app: App) {
    const destination = await environment.insertDestination();
    const visit = openVisit(app, randomUUID());
    await visit.editor.start(destination, { name: 'Giulia Ferri', role: 'DL' });
    return { ...visit, projectId: destination.projectId };
  }

  return Object.assign(environment, { openVisit, startVisit });
}
