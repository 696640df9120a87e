import { randomUUID } from 'node:crypto';
import {
  isInProgress,
  isWaiting,
} from '../../../src/features/siteVisits/visitRules';
import type { Random } from './Random';
import type { SimulatedPhone } from './SimulatedPhone';
import type { SimulatedUser, UserFile } from './SimulatedUser';

const MAX_OBSERVATION_COUNT = 3;
const MAX_PHOTO_COUNT = 3;
const SIGNATURE = [
  {
    points: [
      [0.1, 0.2],
      [0.8, 0.6],
    ],
  },
];

/** What the app has told the user that it stored. */
export interface ExpectedVisit {
  id: string;
  /** Each observation's text is its ID. */
  observationIds: string[];
  /** By the ID of their observation, or of the visit for general photos. */
  photosByAttachmentId: Map<string, UserFile[]>;
  isFinished: boolean;
}

/** Records site visits as the screens do. A restart interrupts it between any two changes. */
export class SimulatedVisitor {
  readonly expectedVisits: ExpectedVisit[] = [];

  constructor(
    private readonly phone: SimulatedPhone,
    private readonly user: SimulatedUser,
    private readonly random: Random,
  ) {}

  async recordVisit() {
    const id = randomUUID();
    const editor = this.phone.app!.queue.editVisit(id);
    const visit: ExpectedVisit = {
      id,
      observationIds: [],
      photosByAttachmentId: new Map(),
      isFinished: false,
    };
    await editor.start(this.user.drawDestination(), {
      name: 'Giulia Ferri',
      role: '',
    });
    this.expectedVisits.push(visit);
    const observationCount = this.random.drawLogUniform(MAX_OBSERVATION_COUNT);
    for (let index = 0; index < observationCount; index++) {
      const observationId = randomUUID();
      await Promise.all([
        editor.addObservation(observationId),
        editor.updateObservation(observationId, { text: observationId }),
      ]);
      visit.observationIds.push(observationId);
      await this.takePhotos(visit, observationId);
      await editor.settle();
    }
    await this.takePhotos(visit, id);
    await this.finishVisit(id);
  }

  /** Finishes the visits that a restart or a failed write has interrupted. */
  finishVisits() {
    return Promise.all(
      this.listVisits()
        .filter(isInProgress)
        .map(({ id }) => this.finishVisit(id)),
    );
  }

  retryVisits() {
    return Promise.all(this.listWaitingEditors().map(editor => editor.retry()));
  }

  omitFailedPhotos() {
    return Promise.all(
      this.listWaitingEditors().map(editor => editor.omitFailedPhotos()),
    );
  }

  listVisits() {
    return this.phone.app!.store.getState().visits;
  }

  private listWaitingEditors() {
    return this.listVisits()
      .filter(isWaiting)
      .map(({ id }) => this.phone.app!.queue.editVisit(id));
  }

  private async takePhotos(visit: ExpectedVisit, attachmentId: string) {
    const selection = this.phone
      .app!.queue.editVisit(visit.id)
      .openSelection(attachmentId);
    const photos: UserFile[] = [];
    visit.photosByAttachmentId.set(attachmentId, photos);
    for (
      let count = this.random.drawLogUniform(MAX_PHOTO_COUNT);
      count > 0;
      count--
    ) {
      const photo = this.user.addPhoto();
      // A camera shot would get a capture date, which changes its bytes.
      const { addedCount } = await selection.addPhotos([
        { uri: photo.temporaryUri, source: 'library' },
      ]);
      if (addedCount > 0) {
        photos.push(photo);
      }
    }
  }

  private async finishVisit(id: string) {
    const editor = this.phone.app!.queue.editVisit(id);
    await editor.review({ observations: [], plans: [] });
    const attendee = this.listVisits().find(visit => visit.id === id)!
      .attendees[0]!;
    await editor.setSignature(attendee.id, SIGNATURE);
    await editor.finish({ language: 'it', timeZone: 'Europe/Rome' });
    const visit = this.expectedVisits.find(expected => expected.id === id);
    if (visit) {
      visit.isFinished = true;
    }
  }
}
