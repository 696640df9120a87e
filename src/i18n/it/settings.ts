import type { settings as english } from '../en/settings';

export const settings: typeof english = {
  title: 'Impostazioni',
  roles: { member: 'Membro', admin: 'Amministratore' },
  appearance: 'Aspetto',
  theme: 'Tema',
  themes: { light: 'Chiaro', dark: 'Nero', auto: 'Automatico' },
  accent: 'Colore principale',
  accents: {
    blue: 'Blu',
    teal: 'Verde acqua',
    green: 'Verde',
    ochre: 'Ocra',
    terracotta: 'Terracotta',
    red: 'Rosso',
    violet: 'Viola',
    graphite: 'Grafite',
  },
  language: 'Lingua',
  languageHint: 'Vale anche per le e-mail e la documentazione fotografica.',
  notSaved:
    'Modifiche non ancora salvate sul tuo account. Squadra riproverà automaticamente.',
  notifications: 'Notifiche',
  reminderEmails: {
    title: 'Avvisi via e-mail',
    subtitle: 'Per appuntamenti e promemoria in scadenza',
  },
  security: 'Sicurezza',
  passkeys: {
    switchTitle: 'Accesso con passkey',
    switchSubtitle: 'Volto, impronta o codice del dispositivo',
    thisDevice: 'Questo dispositivo',
    added: 'Aggiunta: {{date}}',
    lastUsed: 'Ultimo utilizzo: {{time}}',
    neverUsed: 'Non ancora usata',
    loadFailed: 'Impossibile mostrare le passkey.',
    registered: 'Passkey aggiunta',
    removed: 'Passkey rimossa',
    remove: 'Rimuovi',
    removeLabel: 'Rimuovi la passkey di {{deviceName}}',
    removeTitle: 'Rimuovere questa passkey?',
    removeMessage:
      'Non potrai più accedere con la passkey di {{deviceName}}. La password resta valida.',
  },
  password: {
    title: 'Cambia password',
    current: 'Password attuale',
    currentRequired: 'Inserisci la password attuale',
    new: 'Nuova password',
    newHint: 'Almeno {{minLength}} caratteri',
    tooShort: 'Usa almeno {{minLength}} caratteri',
    tooLong:
      'Usa al massimo {{maxBytes}} caratteri. Lettere accentate ed emoji contano per due o più.',
    confirmation: 'Ripeti la nuova password',
    mismatch: 'Le due password non coincidono',
    otherDevices:
      'Su questo telefono l’accesso resta attivo. Sugli altri dispositivi dovrai accedere di nuovo.',
    changed: 'Password aggiornata',
    failedAfterClose:
      'La password potrebbe non essere cambiata. Per sicurezza, cambiala di nuovo.',
    unconfirmed:
      'La connessione è caduta e la password potrebbe essere cambiata. Salva di nuovo per averne conferma.',
  },
  signOut: {
    action: 'Esci',
    title: 'Uscire da Squadra?',
    message: 'Per accedere di nuovo ti servirà la password o una passkey.',
    writeFailedMessage:
      'Il telefono non ha potuto salvare le ultime modifiche a sopralluoghi e caricamenti. Se esci ora, vanno perse.',
    unsavedMessage:
      'Queste modifiche non sono ancora sul tuo account e andranno perse: {{labels}}.',
    unsentMessage_one:
      '1 file non è ancora stato inviato. Resta su questo telefono e potrà essere inviato solo quando accederai di nuovo da qui.',
    unsentMessage_other:
      '{{count}} file non sono ancora stati inviati. Restano su questo telefono e potranno essere inviati solo quando accederai di nuovo da qui.',
  },
  about: {
    title: 'Informazioni',
    appVersion: 'Versione dell’app',
    serverVersion: 'Versione del server',
    shareLog: 'Condividi il registro errori',
    shareLogHint:
      'Serve a chi gestisce Squadra. Non contiene nomi, testi o foto.',
    shareLogFailed:
      'Impossibile condividere il registro. Controlla lo spazio libero sul telefono e riprova.',
  },
};
