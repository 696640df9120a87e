import type { projects as english } from '../en/projects';

export const projects: typeof english = {
  create: 'Nuova pratica',
  submit: 'Crea pratica',
  created: 'Pratica creata',
  edit: 'Modifica pratica',
  actions: 'Azioni sulla pratica',
  filesTab: 'File',
  filters: {
    in_progress: 'In corso',
    suspended: 'Sospese',
    completed: 'Concluse',
  },
  openCount_one: '1 aperta',
  openCount_other: '{{count}} aperte',
  overdueCount_one: '1 scaduta',
  overdueCount_other: '{{count}} scadute',
  empty: {
    title: 'Ancora nessuna pratica',
    message:
      'Scegli “Nuova pratica”, oppure importa quelle che hai in un foglio di calcolo.',
    import: 'Importa un foglio di calcolo',
  },
  noneWithStatus: {
    in_progress: 'Nessuna pratica in corso',
    suspended: 'Nessuna pratica sospesa',
    completed: 'Nessuna pratica conclusa',
  },
  chooseOtherStatus: 'Scegli un altro stato per vedere le altre pratiche.',
  otherStatusMatches: 'Ci sono risultati per “{{search}}” in un altro stato.',
  showStatus: {
    in_progress: 'Mostra quelle in corso',
    suspended: 'Mostra quelle sospese',
    completed: 'Mostra quelle concluse',
  },
  fields: {
    code: 'Codice',
    title: 'Titolo',
    status: 'Stato',
    startDate: 'Inizio',
    endDate: 'Fine (facoltativa)',
  },
  nextCode: 'Primo codice libero: {{code}}',
  standardFolders: 'Viene creata con le cartelle standard dello studio.',
  addAssignee: 'Aggiungi una persona',
  assigneesHint: 'Solo queste persone e gli amministratori vedono la pratica.',
  inactiveAssignee: '{{name}} (account disattivato)',
  position: {
    label: 'Coordinate (facoltative)',
    hint: 'Incolla le coordinate o il link di una mappa per vedere il cantiere sulla mappa dell’app.',
    invalid:
      'Coordinate non trovate. In Google Maps fai clic destro sul cantiere, poi clic sui numeri per copiarli.',
    parsed: 'Latitudine {{latitude}}, longitudine {{longitude}}',
    openMap: 'Controlla su OpenStreetMap',
    fromPhoto: 'Da una foto',
    photos: {
      title: 'Scegli una foto scattata in cantiere',
      emptyTitle: 'Nessuna foto ha una posizione',
      emptyMessage:
        'Scattane una in cantiere con la posizione attiva, oppure incolla le coordinate da una mappa.',
    },
  },
  errors: {
    clientRequired: 'Scegli un cliente o creane uno',
    clientDeleted: 'Questo cliente è stato eliminato. Scegline un altro.',
    endBeforeStart: 'La fine non può precedere l’inizio',
  },
  setStatus: {
    in_progress: 'Riprendi',
    suspended: 'Sospendi',
    completed: 'Concludi',
  },
  statusChanged: {
    in_progress: 'Pratica ripresa',
    suspended: 'Pratica sospesa',
    completed: 'Pratica conclusa',
  },
  changedElsewhere:
    'Un collega ha appena modificato la pratica. Controllala e riprova.',
  deletion: {
    title: 'Eliminare la pratica {{code}}?',
    message:
      '“{{title}}” e le sue cartelle vuote non si potranno ripristinare.',
    done: 'Pratica eliminata',
    onlyIfEmpty:
      'Si può eliminare solo una pratica senza file (anche nel cestino), preventivi, sopralluoghi o osservazioni.',
  },
};
