import type { observations as english } from '../en/observations';

export const observations: typeof english = {
  title: 'Osservazioni',
  numberedTitle: 'Osservazione {{number}}',
  state: {
    open: 'Aperta',
    overdue: 'Scaduta',
    resolved: 'Risolta',
    void: 'Annullata',
  },
  shortDue: 'scad. {{date}}',
  photos: {
    open: 'Foto {{number}}',
    missing: 'Foto mancante',
  },
  form: {
    newTitle: 'Nuova osservazione',
    text: 'Che cosa hai rilevato?',
    missingText: 'Descrivi che cosa hai rilevato',
    responsibleParty: 'Responsabile',
    partyPlaceholder: 'Impresa o persona',
    earlierParties: 'Nomi già usati',
    otherParty: 'Altro…',
    dueDate: 'Scadenza',
    noDueDate: 'Nessuna',
    weeks_one: '{{count}} settimana',
    weeks_other: '{{count}} settimane',
    otherDate: 'Data…',
    sendingPhotos: 'Invio delle foto. Il salvataggio avviene appena arrivano.',
    photosFailed:
      'Salvataggio non riuscito: una foto non è stata inviata. È ancora su questo telefono.',
    saved: 'Osservazione salvata',
  },
  detail: {
    title: 'Osservazione',
    due: 'Entro il {{date}}',
    openPlan: 'Mostra sulla planimetria',
  },
  actions: {
    share: 'Condividi l’osservazione',
    edit: 'Modifica',
    comment: 'Aggiorna',
    resolved: 'Risolvi',
    open: 'Riapri',
    void: 'Annulla l’osservazione',
  },
  history: {
    title: 'Cronologia',
    opened: 'Aperta',
    comment: 'Aggiornamento',
    stillOpen: 'Ancora aperta',
    reopened: 'Riaperta',
    resolved: 'Risolta',
    void: 'Annullata',
    before: 'Prima',
    after: 'Dopo',
  },
  entry: {
    note: 'Nota',
    optionalNote: 'Nota (facoltativa)',
    missingNote: 'Scrivi una nota o aggiungi una foto',
    photos: 'Foto',
    comment: {
      title: 'Aggiorna',
      message:
        'Si aggiunge alla cronologia dell’osservazione {{number}}. Lo stato non cambia.',
    },
    resolved: {
      title: 'Risolvi',
      message:
        'Segna l’osservazione {{number}} come risolta. Una foto documenta il lavoro eseguito.',
    },
    open: {
      title: 'Riapri',
      message:
        'L’osservazione {{number}} torna aperta e sarà da verificare al prossimo sopralluogo.',
    },
    void: {
      title: 'Annullamento',
      message:
        'Per un’osservazione inserita per errore. Conserva il numero {{number}} e la cronologia, e si può riaprire.',
    },
  },
  list: {
    search: 'Testo, numero o nome',
    status: 'Stato',
    everyone: 'Tutti',
    filters: {
      open: 'Aperte',
      resolved: 'Risolte',
      void: 'Annullate',
      all: 'Tutte',
    },
    empty: {
      open: 'Nessuna osservazione aperta',
      resolved: 'Nessuna osservazione risolta',
      void: 'Nessuna osservazione annullata',
      all: 'Ancora nessuna osservazione',
      message: 'Aggiungi ciò che va sistemato, qui o durante un sopralluogo.',
    },
  },
  overdue: {
    title: 'Osservazioni scadute',
    showAll: 'Tutte le osservazioni scadute',
    empty: {
      title: 'Niente di scaduto',
      message: 'Un’osservazione aperta compare qui dopo la sua scadenza.',
    },
  },
  report: {
    title: 'Osservazioni aperte',
    open: 'Condividi le osservazioni aperte',
    empty: 'Non c’è niente da mettere nel PDF.',
  },
};
