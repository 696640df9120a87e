import type { activity as english } from '../en/activity';

export const activity: typeof english = {
  title: 'Attività',
  empty: {
    title: 'Ancora nessuna attività',
    message:
      'Qui compaiono le nuove foto, i documenti, i preventivi e i cambi di stato.',
  },
  added: {
    byActor: {
      photos_one: '{{actor}} ha aggiunto una foto',
      photos_other: '{{actor}} ha aggiunto {{count}} foto',
      files_one: '{{actor}} ha aggiunto un file',
      files_other: '{{actor}} ha aggiunto {{count}} file',
      namedFile: '{{actor}} ha aggiunto {{fileName}}',
    },
    withoutActor: {
      photos_one: 'Foto aggiunta',
      photos_other: '{{count}} foto aggiunte',
      files_one: 'File aggiunto',
      files_other: '{{count}} file aggiunti',
      namedFile: 'File aggiunto: {{fileName}}',
    },
  },
  moved: {
    byActor: {
      photos_one: '{{actor}} ha spostato una foto in {{folderName}}',
      photos_other: '{{actor}} ha spostato {{count}} foto in {{folderName}}',
      files_one: '{{actor}} ha spostato un file in {{folderName}}',
      files_other: '{{actor}} ha spostato {{count}} file in {{folderName}}',
      namedFile: '{{actor}} ha spostato {{fileName}} in {{folderName}}',
    },
    withoutActor: {
      photos_one: 'Foto spostata in {{folderName}}',
      photos_other: '{{count}} foto spostate in {{folderName}}',
      files_one: 'File spostato in {{folderName}}',
      files_other: '{{count}} file spostati in {{folderName}}',
      namedFile: 'File spostato in {{folderName}}: {{fileName}}',
    },
  },
  movedOut: {
    byActor: {
      photos_one: '{{actor}} ha spostato una foto in un’altra pratica',
      photos_other: '{{actor}} ha spostato {{count}} foto in un’altra pratica',
      files_one: '{{actor}} ha spostato un file in un’altra pratica',
      files_other: '{{actor}} ha spostato {{count}} file in un’altra pratica',
      namedFile: '{{actor}} ha spostato {{fileName}} in un’altra pratica',
    },
    withoutActor: {
      photos_one: 'Foto spostata in un’altra pratica',
      photos_other: '{{count}} foto spostate in un’altra pratica',
      files_one: 'File spostato in un’altra pratica',
      files_other: '{{count}} file spostati in un’altra pratica',
      namedFile: 'File spostato in un’altra pratica: {{fileName}}',
    },
  },
  deleted: {
    byActor: {
      photos_one: '{{actor}} ha eliminato una foto',
      photos_other: '{{actor}} ha eliminato {{count}} foto',
      files_one: '{{actor}} ha eliminato un file',
      files_other: '{{actor}} ha eliminato {{count}} file',
      namedFile: '{{actor}} ha eliminato {{fileName}}',
    },
    withoutActor: {
      photos_one: 'Foto eliminata',
      photos_other: '{{count}} foto eliminate',
      files_one: 'File eliminato',
      files_other: '{{count}} file eliminati',
      namedFile: 'File eliminato: {{fileName}}',
    },
  },
  restored: {
    byActor: {
      photos_one: '{{actor}} ha ripristinato una foto',
      photos_other: '{{actor}} ha ripristinato {{count}} foto',
      files_one: '{{actor}} ha ripristinato un file',
      files_other: '{{actor}} ha ripristinato {{count}} file',
      namedFile: '{{actor}} ha ripristinato {{fileName}}',
    },
    withoutActor: {
      photos_one: 'Foto ripristinata',
      photos_other: '{{count}} foto ripristinate',
      files_one: 'File ripristinato',
      files_other: '{{count}} file ripristinati',
      namedFile: 'File ripristinato: {{fileName}}',
    },
  },
  replaced: {
    byActor: {
      photos_one: '{{actor}} ha aggiornato una foto',
      photos_other: '{{actor}} ha aggiornato {{count}} foto',
      files_one: '{{actor}} ha aggiornato un file',
      files_other: '{{actor}} ha aggiornato {{count}} file',
      namedFile: '{{actor}} ha aggiornato {{fileName}}',
    },
    withoutActor: {
      photos_one: 'Foto aggiornata',
      photos_other: '{{count}} foto aggiornate',
      files_one: 'File aggiornato',
      files_other: '{{count}} file aggiornati',
      namedFile: 'File aggiornato: {{fileName}}',
    },
  },
  folderDeleted: {
    byActor: '{{actor}} ha eliminato la cartella {{folderName}}',
    withoutActor: 'Cartella eliminata: {{folderName}}',
  },
  project: {
    in_progress: 'Pratica ripresa',
    completed: 'Pratica conclusa',
    suspended: 'Pratica sospesa',
  },
  quote: {
    draft: 'Preventivo {{number}} tornato in bozza',
    sent: 'Preventivo {{number}} inviato',
    accepted: 'Preventivo {{number}} accettato',
    rejected: 'Preventivo {{number}} rifiutato',
  },
  plan: {
    created: 'Nuova planimetria: {{name}}',
    updated: 'Planimetria modificata: {{name}}',
    deleted: 'Planimetria rimossa: {{name}}',
  },
  observation: {
    created: 'Osservazione {{number}} aperta',
    updated: 'Osservazione {{number}} corretta',
    comment: 'Aggiornamento sull’osservazione {{number}}',
    open: 'Osservazione {{number}} segnata come aperta',
    resolved: 'Osservazione {{number}} risolta',
    void: 'Osservazione {{number}} annullata',
  },
  siteVisit: 'Sopralluogo: verbale n. {{number}}',
  client: {
    created: 'Nuovo cliente: {{name}}',
    updated: 'Cliente aggiornato: {{name}}',
    deleted: 'Cliente eliminato: {{name}}',
  },
  appointment: {
    created: 'Nuovo appuntamento: {{title}}',
    updated: 'Appuntamento modificato: {{title}}',
    deleted: 'Appuntamento eliminato: {{title}}',
  },
};
