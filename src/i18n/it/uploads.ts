import type { uploads as english } from '../en/uploads';

export const uploads: typeof english = {
  title: 'Caricamenti',
  button: {
    pending_one: 'Caricamenti, 1 file in attesa',
    pending_other: 'Caricamenti, {{count}} file in attesa',
    stopped_one: 'Caricamenti, 1 file non caricato',
    stopped_other: 'Caricamenti, {{count}} file non caricati',
  },
  empty: {
    title: 'Niente da caricare',
    message:
      'Foto e scansioni compaiono qui mentre vengono inviate alla loro pratica.',
  },
  notice: {
    foreground: {
      online:
        'Tieni Squadra aperta fino alla fine del caricamento. Lo schermo resta acceso.',
      offline:
        'Nessuna connessione. È tutto salvato sul telefono. Tieni Squadra aperta quando torni online.',
    },
    background: {
      online:
        'Puoi uscire da Squadra o bloccare il telefono: il caricamento continua.',
      offline:
        'Nessuna connessione. È tutto salvato sul telefono. Se esci, Squadra attende la connessione per {{minutes}} minuti.',
    },
  },
  background: {
    sending_one: 'Ancora 1 file da inviare',
    sending_other: 'Ancora {{count}} file da inviare',
    offline_one: '1 file in attesa di connessione',
    offline_other: '{{count}} file in attesa di connessione',
    finishing: 'Completamento in corso',
  },
  banner: {
    empty: 'Puoi comunque scattare foto: vengono salvate su questo telefono.',
    pending_one:
      '1 foto o scansione sarà inviata quando torna la connessione, se Squadra è aperta.',
    pending_other:
      '{{count}} foto o scansioni saranno inviate quando torna la connessione, se Squadra è aperta.',
    stopped_one:
      '1 foto o scansione resta su questo telefono finché non la invii da Caricamenti.',
    stopped_other:
      '{{count}} foto o scansioni restano su questo telefono finché non le invii da Caricamenti.',
  },
  selection: {
    title_one: '1 foto da inviare',
    title_other: '{{count}} foto da inviare',
    noProject: 'Scegli la pratica',
  },
  unsentScan: 'Scansione da inviare',
  defaultFolder: 'Cartella predefinita',
  progress: 'Caricati {{doneCount}} di {{totalCount}}',
  resume: 'Riprendi',
  changeDestination: 'Cambia destinazione',
  showAll: 'Mostra tutti i file ({{count}})',
  showFewer: 'Mostra meno',
  group: {
    preparing: 'in preparazione',
    uploading: 'in caricamento',
    paused: 'in attesa di connessione',
    underOneMinute: 'manca meno di un minuto',
    minutesLeft: 'ancora {{count}} min circa',
    hoursLeft: 'ancora {{count}} h circa',
    failed_one: '1 foto non caricata',
    failed_other: '{{count}} foto non caricate',
    failedDocument: 'PDF non caricato',
    cancelled: 'interrotto',
  },
  finished: {
    photos_one: '1 foto salvata in {{folder}}',
    photos_other: '{{count}} foto salvate in {{folder}}',
    scan: 'Scansione di {{count}} pag. salvata in {{folder}}',
    document: '{{name}} salvato in {{folder}}',
    project: 'questa pratica',
    inPreviousDestination_one: '1 già nella cartella precedente',
    inPreviousDestination_other: '{{count}} già nella cartella precedente',
    unavailable_one:
      '1 era già arrivato, ma è stato eliminato o è in una pratica non accessibile',
    unavailable_other:
      '{{count}} erano già arrivati, ma sono stati eliminati o sono in una pratica non accessibile',
    unsettled_one:
      '1 file rimosso dal telefono. Resta da verificare se era già arrivato',
    unsettled_other:
      '{{count}} file rimossi dal telefono. Resta da verificare se erano già arrivati',
    discarded_one: '1 file eliminato',
    discarded_other: '{{count}} file eliminati',
  },
  item: {
    waiting: 'In attesa',
    preparing: 'In preparazione',
    uploading: 'In caricamento',
    retrying: 'Nuovo tentativo tra {{count}}\u00a0s',
    done: 'Caricato',
  },
  cancel: {
    title: 'Annullare il caricamento?',
    message_one:
      '1 foto si trova solo su questo telefono. Puoi inviarla a un’altra pratica o cartella, oppure eliminarla. La galleria non viene modificata.',
    message_other:
      '{{count}} foto si trovano solo su questo telefono. Puoi inviarle a un’altra pratica o cartella, oppure eliminarle. La galleria non viene modificata.',
    documentMessage:
      'Questo PDF si trova solo su questo telefono. Puoi inviarlo a un’altra pratica o cartella, oppure eliminarlo.',
    changeDestination: 'Scegli un’altra destinazione',
    discard_one: 'Elimina 1 foto',
    discard_other: 'Elimina {{count}} foto',
    discardDocument: 'Elimina il PDF',
    keep: 'Mantieni il caricamento',
  },
  notification_one: '1 file è in attesa. Apri Squadra per inviarlo.',
  notification_other:
    '{{count}} file sono in attesa. Apri Squadra per inviarli.',
  errors: {
    network: 'Il server non ha risposto',
    rate_limited: 'Il server è occupato. Riprova tra poco.',
    not_found: 'La pratica è stata eliminata o non ti è più assegnata',
    folder_not_found: 'La cartella è stata eliminata',
    already_uploaded:
      'Già inviato a una cartella non più accessibile. Riprova ne invia una copia.',
    write_failed: 'Il telefono non ha salvato la modifica. Riprova.',
    file_missing: 'Il file non è più su questo telefono',
    file_unreadable: 'Impossibile leggere questa immagine',
  },
};
