import type { calendar as english } from '../en/calendar';

export const calendar: typeof english = {
  today: 'Oggi',
  new: 'Nuovo appuntamento',
  addAtHour: 'Aggiungi un appuntamento alle {{hour}}:00',
  views: { day: 'Giorno', week: 'Settimana', month: 'Mese' },
  previous: {
    day: 'Giorno precedente',
    week: 'Settimana precedente',
    month: 'Mese precedente',
  },
  next: {
    day: 'Giorno successivo',
    week: 'Settimana successiva',
    month: 'Mese successivo',
  },
  appointmentCount_one: '1 appuntamento',
  appointmentCount_other: '{{count}} appuntamenti',
  untilTime: 'fino alle {{time}}',
  untilDate: 'fino al {{date}}',
  empty: { title: 'Nessun appuntamento', action: 'Aggiungi appuntamento' },
  form: {
    newTitle: 'Nuovo appuntamento',
    editTitle: 'Appuntamento',
    title: 'Titolo',
    titlePlaceholder: 'Sopralluogo, riunione…',
    start: 'Inizio',
    end: 'Fine',
    place: 'Luogo',
    reminder: 'Avvisami',
    reminderOffsets: {
      none: 'Mai',
      '0': 'All’inizio',
      '10': '10 min',
      '30': '30 min',
      '60': '1 ora',
      '1440': '1 giorno',
    },
    notes: 'Note',
    delete: 'Elimina appuntamento',
    saved: 'Appuntamento salvato',
    invalidTitle: 'Inserisci un titolo da 1 a {{maxLength}} caratteri',
    invalidEnd: 'La fine deve essere successiva all’inizio',
    tooLong: 'Usa al massimo {{maxLength}} caratteri',
  },
  itemForm: {
    shortTitle: { new: 'Nuovo', edit: 'Dettagli' },
    date: '{{label}}, data',
    time: '{{label}}, ora',
    invalidDate: 'Scegli una data valida',
    project: {
      label: 'Pratica',
      open: 'Apri la pratica',
      unavailable: 'Pratica non più assegnata a te',
      invalid:
        'Questa pratica non è più assegnata a te. Scegline un’altra o nessuna.',
    },
    deletion: {
      appointment: 'Eliminare l’appuntamento?',
      reminder: 'Eliminare il promemoria?',
      message: 'Sarà eliminato anche dal gestionale e non potrai recuperarlo.',
    },
    interrupted:
      'La connessione è caduta prima della conferma. I dati inseriti sono ancora qui: riprova.',
    deletedElsewhere:
      'Nel frattempo è stato eliminato. Salva per aggiungerlo di nuovo.',
  },
};
