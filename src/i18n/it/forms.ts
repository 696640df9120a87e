import type { forms as english } from '../en/forms';

export const forms: typeof english = {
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
  draft: {
    title: {
      Appointment: 'Appuntamento non salvato',
      PhotoReport: 'Documentazione fotografica non salvata',
      Reminder: 'Promemoria non salvato',
      ObservationForm: 'Osservazione non salvata',
      ObservationEntry: 'Nota non salvata su un’osservazione',
    },
    message:
      'Squadra si è chiusa prima che finissi. I dati inseriti sono ancora su questo telefono.',
    resume: 'Continua',
    restored: 'Questa è la bozza che avevi iniziato.',
    signOutWarning_one: '1 bozza non salvata sarà eliminata.',
    signOutWarning_other: '{{count}} bozze non salvate saranno eliminate.',
  },
  deletionMessage:
    'Sarà eliminato anche dal gestionale e non potrai recuperarlo.',
  interrupted:
    'La connessione è caduta prima della conferma. I dati inseriti sono ancora qui: riprova.',
  failedAfterClose:
    'I dati inseriti potrebbero non essere stati salvati. Controlla e, se mancano, inseriscili di nuovo.',
  changedElsewhere:
    'Nel frattempo è stato modificato altrove. I dati inseriti sono ancora qui: salva di nuovo per tenerli, o annulla per tenere l’altra modifica.',
  alreadySaved:
    'Era già stato salvato ed è poi stato modificato. Annulla, poi aprilo per fare le tue modifiche.',
  deletedElsewhere:
    'Nel frattempo è stato eliminato. Salva per aggiungerlo di nuovo.',
};
