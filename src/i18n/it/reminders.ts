import type { reminders as english } from '../en/reminders';

export const reminders: typeof english = {
  title: 'Promemoria',
  new: 'Nuovo promemoria',
  tabs: { open: 'Da fare', done: 'Completati' },
  sections: { overdue: 'Scaduti', today: 'Oggi', later: 'Prossimi' },
  completed: 'Spostato in Completati',
  reopened: 'Spostato in Da fare',
  empty: {
    title: 'Nessun promemoria',
    message:
      'Aggiungi una scadenza o una telefonata da fare: Squadra te la ricorderà.',
    action: 'Aggiungi promemoria',
  },
  emptyDone: {
    title: 'Nessun promemoria completato',
    message: 'Qui trovi i promemoria che hai completato.',
  },
  form: {
    editTitle: 'Promemoria',
    newTitle: 'Nuovo promemoria',
    text: 'Cosa ricordare',
    textPlaceholder: 'Chiamare l’impresa, inviare le tavole…',
    invalidText: 'Inserisci un testo da 1 a {{maxLength}} caratteri',
    dueAt: 'Scadenza',
    done: 'Completato',
    delete: 'Elimina promemoria',
    deleteQuestion: 'Eliminare il promemoria?',
  },
};
