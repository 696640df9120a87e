import type { forms as english } from '../en/forms';

export const forms: typeof english = {
  required: 'Compila questo campo',
  tooLong: 'Usa al massimo {{maxLength}} caratteri',
  invalid: 'Controlla questo valore',
  saved: 'Salvato',
  partlySaved: 'Salvato, tranne ciò che hai modificato nel frattempo.',
  alreadySaved:
    'Era già stato salvato ed è poi stato modificato. Aprilo in un’altra scheda e riporta lì le tue modifiche.',
  typeForMore: 'Scrivi per trovare altri risultati',
  draftRestored: 'Sono state recuperate le tue modifiche non salvate.',
  discardDraft: 'Scartale',
  changedElsewhere:
    'Un collega ha salvato prima di te. Ora il modulo contiene le sue modifiche e le tue: controlla e salva di nuovo.',
  conflict: {
    title: 'Un collega ha modificato gli stessi campi',
    message: 'Scegli cosa tenere, poi salva.',
    storedValue: 'La sua versione',
    emptyValue: '(vuoto)',
    keepOwn: 'Tieni la mia',
    useStored: 'Usa la sua',
  },
};
