import type { observations as english } from '../en/observations';

export const observations: typeof english = {
  state: {
    open: 'Aperta',
    overdue: 'Scaduta',
    resolved: 'Risolta',
    void: 'Annullata',
  },
  shortDue: 'scad. {{date}}',
  photos: {
    open: 'Foto {{number}}',
    remove: 'Rimuovi la foto {{number}}',
    add: 'Aggiungi foto',
    shortAdd: 'Aggiungi',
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
  },
};
