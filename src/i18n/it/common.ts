import type { common as english } from '../en/common';

export const common: typeof english = {
  addMedia: 'Aggiungi foto',
  back: 'Indietro',
  cancel: 'Annulla',
  clearSearch: 'Cancella la ricerca',
  close: 'Chiudi',
  delete: 'Elimina',
  discard: 'Scarta',
  done: 'Fine',
  loading: 'Caricamento in corso',
  nextPage: 'Altri elementi in arrivo',
  openSettings: 'Apri Impostazioni',
  retry: 'Riprova',
  save: 'Salva',
  undo: 'Annulla',
  searching: 'Ricerca in corso',
  showPassword: 'Mostra la password',
  hidePassword: 'Nascondi la password',
  tabs: {
    Home: 'Home',
    Projects: 'Pratiche',
    Calendar: 'Agenda',
    Clients: 'Clienti',
    Settings: 'Impostazioni',
  },
  projectStatus: {
    in_progress: 'In corso',
    completed: 'Conclusa',
    suspended: 'Sospesa',
  },
  time: {
    justNow: 'adesso',
    minutesAgo: '{{count}} min fa',
    hoursAgo: '{{count}} h fa',
    daysAgo: '{{count}} giorni fa',
    yesterday: 'ieri',
    today: 'oggi',
    tomorrow: 'domani',
  },
  discardChanges: {
    title: 'Scartare le modifiche?',
    message: 'Quello che hai inserito non è stato salvato.',
    keepEditing: 'Continua a modificare',
  },
  unconfirmedChanges: {
    title: 'Salvataggio non ancora confermato',
    message: 'Quello che hai inserito potrebbe essere salvato anche se esci.',
    leave: 'Esci',
    stay: 'Resta',
  },
  noResults: {
    title: 'Nessun risultato',
    message:
      'Nessuna corrispondenza per “{{search}}”. Controlla il testo o usa meno parole.',
  },
  loadFailed: 'Impossibile mostrare i dati',
  unavailable: {
    title: 'Non più disponibile',
    message:
      'L’elemento è stato eliminato, oppure non sei più tra gli incaricati della pratica. Se ti serve, chiedi all’amministratore dello studio.',
  },
  crash: {
    title: 'Qualcosa non ha funzionato',
    message:
      'Le tue foto sono al sicuro su questo telefono. Tocca Riprova per continuare.',
  },
  outdatedServer: {
    title: 'Il server dello studio va aggiornato',
    message:
      'Questa app richiede Squadra {{version}} o successivo sul server. Chiedi all’amministratore dello studio di aggiornarlo.',
    stillOffline: 'Il server non è ancora stato aggiornato',
  },
  noConnection: {
    title: 'Nessuna connessione',
    message: 'Squadra ha bisogno di internet per mostrare i dati dello studio.',
    stillOffline: 'Ancora nessuna connessione',
    viewUploads: 'Vedi caricamenti',
  },
};
