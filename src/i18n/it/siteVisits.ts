import type { siteVisits as english } from '../en/siteVisits';

export const siteVisits: typeof english = {
  title: 'Sopralluogo',
  start: 'Inizia sopralluogo',
  resume: 'Continua il sopralluogo',
  inProgress: 'Sopralluogo in corso',
  since: 'inizio {{time}}',
  saved: 'Salvato sul telefono',
  notSaved: 'Non salvato',
  signedNotice: 'Il sopralluogo è firmato. Una modifica elimina le firme.',
  signOutWarning_one:
    '1 sopralluogo non è stato inviato. Resta su questo telefono fino al tuo prossimo accesso.',
  signOutWarning_other:
    '{{count}} sopralluoghi non sono stati inviati. Restano su questo telefono fino al tuo prossimo accesso.',
  launchMessage:
    '{{project}}, {{since}}. Tutto ciò che hai registrato è su questo telefono.',
  attendees: {
    title: 'Presenti',
    add: 'Aggiungi',
    sheetTitle: 'Presente',
    name: 'Nome',
    role: 'Ruolo o impresa',
    limit: 'Un sopralluogo può avere {{count}} presenti.',
  },
  copy: {
    age: 'Osservazioni e planimetrie aggiornate: {{age}}.',
    missing:
      'Le osservazioni aperte e le planimetrie di questa pratica non sono sul telefono. Arrivano appena c’è connessione, e intanto puoi registrare il sopralluogo.',
  },
  checks: {
    title: 'Da verificare · {{doneCount}} di {{count}}',
    screenTitle: 'Osservazione {{number}}',
    result: 'Esito',
    resolved: 'Risolta',
    open: 'Ancora aperta',
    none: 'Non verificata',
    note: 'Nota (facoltativa)',
    photos: 'Foto di oggi',
  },
  observations: {
    title: 'Nuove · {{count}}',
    screenTitle: 'Osservazione',
    hint: 'C’è qualcosa da correggere? Tocca Nuova osservazione.',
    missingText: 'Manca la descrizione',
    delete: 'Elimina osservazione',
    deleteTitle: 'Eliminare questa osservazione?',
    deleteMessage:
      'Vengono eliminate anche le sue foto, se non sono già arrivate nella pratica.',
    limit:
      'Un sopralluogo può avere {{count}} nuove osservazioni. Concludilo e iniziane un altro.',
  },
  photos: {
    title: 'Foto generali',
    limit_one:
      'Un sopralluogo può avere {{max}} foto. Togline 1 per concludere.',
    limit_other:
      'Un sopralluogo può avere {{max}} foto. Togline {{count}} per concludere.',
  },
  notes: 'Note e disposizioni',
  notesHint:
    'Avanzamento dei lavori, accordi e ordini. Vengono stampati nel verbale.',
  plans: 'Planimetrie',
  pinHint: 'Tocca un segnaposto per verificare l’osservazione.',
  noPins: 'Questa planimetria non ha osservazioni aperte.',
  discard: {
    action: 'Elimina sopralluogo',
    title: 'Eliminare questo sopralluogo?',
    message:
      'Osservazioni, note e firme vengono eliminate dal telefono. Le foto vengono comunque caricate nella pratica.',
    unconfirmedMessage:
      'Viene eliminato dal telefono. Un tentativo precedente potrebbe essere già arrivato al server, e non si può annullare.',
  },
  finish: {
    action: 'Concludi',
    title: 'Conclusione',
    new: 'Nuove',
    resolved: 'Risolte',
    open: 'Ancora aperte',
    times: 'Data e ora',
    start: 'Inizio',
    end: 'Termine',
    endBeforeStart: 'Il termine non può precedere l’inizio',
    read: 'Leggi prima di firmare',
    signatures: 'Firme (facoltative)',
    signatureHint: 'Una modifica dopo la firma elimina le firme.',
    sign: 'Firma',
    signedBy: 'Firmato: {{name}}',
    padHint: 'Firmando confermi il contenuto di questo sopralluogo.',
    submit: 'Crea il verbale',
  },
  weather: {
    title: 'Meteo',
    other: 'Con parole tue',
    sunny: 'Sereno',
    cloudy: 'Nuvoloso',
    rain: 'Pioggia',
    wind: 'Vento',
    fog: 'Nebbia',
    snow: 'Neve',
  },
  reading: {
    new: 'Nuove osservazioni',
    today: 'Oggi',
  },
  sending: {
    title: 'Verbale',
    photos: 'Foto del sopralluogo',
    paused: 'In attesa di connessione',
    pausedMessage:
      'Il sopralluogo è salvato sul telefono. Il verbale viene creato appena c’è connessione.',
    outdatedServer: 'In attesa dell’aggiornamento del server',
    outdatedServerMessage:
      'Il sopralluogo è salvato su questo telefono. Il verbale sarà creato quando l’amministratore dello studio avrà aggiornato il server.',
    uploadingPhotos: 'Caricamento delle foto',
    uploadingPhotosMessage:
      'Arrivate: {{doneCount}} di {{count}}. Il verbale viene creato dopo l’ultima.',
    awaitingVisit: 'In attesa del sopralluogo precedente',
    awaitingVisitMessage:
      'Questo sopralluogo riporta osservazioni del precedente e viene inviato subito dopo. Puoi seguirli entrambi in Caricamenti.',
    sending: 'Invio del sopralluogo',
    sendingMessage: 'Il verbale sarà pronto tra un momento.',
    retryingMessage: '{{reason}} Squadra sta riprovando.',
    photosFailed_one: '1 foto non inviata',
    photosFailed_other: '{{count}} foto non inviate',
    failed: 'Non inviato',
    failedMessage: '{{reason}} Il sopralluogo resta su questo telefono.',
    notSavedMessage:
      'Il telefono non ha potuto salvare le ultime modifiche. Tieni aperta Squadra, libera spazio e riprova.',
    refusedMessage:
      'La pratica è stata eliminata o non ti è più assegnata. Il sopralluogo resta su questo telefono e viene inviato quando ti viene riassegnata.',
    omit_one: 'Invia senza la foto',
    omit_other: 'Invia senza le foto',
    omitMessage_one:
      'Il verbale indicherà che manca 1 foto e non si potrà più modificare. La foto resta in Caricamenti.',
    omitMessage_other:
      'Il verbale indicherà che mancano {{count}} foto e non si potrà più modificare. Le foto restano in Caricamenti.',
    reopen: 'Modifica il sopralluogo',
  },
  minutes: {
    title: 'Verbale n. {{number}}',
    filed: 'Salvato nella pratica',
  },
};
