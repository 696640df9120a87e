import { getActivityTitle } from '../../src/features/activity/activityText';
import { createI18n } from '../../src/i18n';
import type { Schemas } from '../../src/shared/api';

const actorName = 'Marco Rinaldi';

test.each<[Partial<Schemas['Activity']>, string, string]>([
  [
    { actorName, details: { fileCount: 24, photoCount: 24 } },
    'Marco added 24 photos',
    'Marco ha aggiunto 24 foto',
  ],
  [
    { actorName, details: { fileCount: 3, photoCount: 1 } },
    'Marco added 3 files',
    'Marco ha aggiunto 3 file',
  ],
  [
    { details: { fileCount: 1, photoCount: 1, fileName: 'IMG_1.jpg' } },
    'Photo added',
    'Foto aggiunta',
  ],
  [
    { details: { fileCount: 1, photoCount: 0, fileName: 'Visura.pdf' } },
    'Visura.pdf added',
    'File aggiunto: Visura.pdf',
  ],
  [
    {
      type: 'file_moved',
      actorName,
      details: {
        fileCount: 3,
        photoCount: 3,
        moveDirection: 'in',
        folderName: 'Rilievo',
      },
    },
    'Marco moved 3 photos to Rilievo',
    'Marco ha spostato 3 foto in Rilievo',
  ],
  [
    {
      type: 'file_moved',
      details: { fileCount: 2, photoCount: 0, moveDirection: 'out' },
    },
    '2 files moved to another project',
    '2 file spostati in un’altra pratica',
  ],
  [
    {
      type: 'file_deleted',
      actorName,
      details: { fileCount: 1, photoCount: 0, fileName: 'Visura.pdf' },
    },
    'Marco deleted Visura.pdf',
    'Marco ha eliminato Visura.pdf',
  ],
  [
    { type: 'folder_deleted', actorName, details: { folderName: 'Catasto' } },
    'Marco deleted the folder Catasto',
    'Marco ha eliminato la cartella Catasto',
  ],
  [
    { type: 'project_status', details: { projectStatus: 'completed' } },
    'Project completed',
    'Pratica conclusa',
  ],
  [
    {
      type: 'quote_status',
      details: { quoteNumber: '2027/003', quoteStatus: 'accepted' },
    },
    'Quote 2027/003 accepted',
    'Preventivo 2027/003 accettato',
  ],
  [
    {
      type: 'client_change',
      details: { action: 'created', clientName: 'B&B $t(common.back)' },
    },
    'New client: B&B $t(common.back)',
    'Nuovo cliente: B&B $t(common.back)',
  ],
  [
    {
      type: 'appointment',
      details: { action: 'deleted', appointmentTitle: 'Rilievo' },
    },
    'Appointment deleted: Rilievo',
    'Appuntamento eliminato: Rilievo',
  ],
  [
    { summary: 'Archivio importato' },
    'Archivio importato',
    'Archivio importato',
  ],
])('%j reads “%s”', (fields, expectedEnglish, expectedItalian) => {
  const activity: Schemas['Activity'] = {
    id: '',
    type: 'file_added',
    summary: '',
    details: {},
    at: '',
    ...fields,
  };

  expect(getActivityTitle(createI18n('en').t, activity)).toBe(expectedEnglish);
  expect(getActivityTitle(createI18n('it').t, activity)).toBe(expectedItalian);
});
