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
      'Foto, scansioni e documenti compaiono qui mentre vengono inviati alla loro pratica.',
  },
  notice: {
    outdatedServer:
      'Il server dello studio va aggiornato. Tutto è salvato su questo telefono e sarà inviato dopo l’aggiornamento.',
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
      '1 file sarà inviato quando torna la connessione, se Squadra è aperta.',
    pending_other:
      '{{count}} file saranno inviati quando torna la connessione, se Squadra è aperta.',
    pendingUpdate_one:
      '1 file resta su questo telefono e sarà inviato dopo l’aggiornamento.',
    pendingUpdate_other:
      '{{count}} file restano su questo telefono e saranno inviati dopo l’aggiornamento.',
    stopped_one:
      '1 file resta su questo telefono finché non lo invii da Caricamenti.',
    stopped_other:
      '{{count}} file restano su questo telefono finché non li invii da Caricamenti.',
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
    failedDocument: 'file non caricato',
    restorable_one:
      '1 foto già arrivata è nel cestino con la sua cartella. Cambia destinazione la recupera.',
    restorable_other:
      '{{count}} foto già arrivate sono nel cestino con la loro cartella. Cambia destinazione le recupera.',
    cancelled: 'interrotto',
  },
  finished: {
    photos_one: '1 foto salvata in {{folder}}',
    photos_other: '{{count}} foto salvate in {{folder}}',
    scan: 'Scansione di {{count}} pag. salvata in {{folder}}',
    document: '{{name}} salvato in {{folder}}',
    version: 'Nuova versione di {{name}} salvata',
    project: 'questa pratica',
    moved_one: '1 file spostato altrove',
    moved_other: '{{count}} file spostati altrove',
    trashed_one: '1 file è nel cestino',
    trashed_other: '{{count}} file sono nel cestino',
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
    moved: 'Spostato altrove',
    trashed: 'Nel cestino',
    unavailable: 'Eliminato, o in una pratica non accessibile',
  },
  cancel: {
    title: 'Annullare il caricamento?',
    message_one:
      '1 foto si trova solo su questo telefono. Puoi inviarla a un’altra pratica o cartella, oppure eliminarla. La galleria non viene modificata.',
    message_other:
      '{{count}} foto si trovano solo su questo telefono. Puoi inviarle a un’altra pratica o cartella, oppure eliminarle. La galleria non viene modificata.',
    pdf: {
      message:
        'Questo PDF si trova solo su questo telefono. Puoi inviarlo a un’altra pratica o cartella, oppure eliminarlo.',
      discard: 'Elimina il PDF',
    },
    picked: {
      message:
        'Puoi inviare il file a un’altra pratica o cartella, oppure eliminare il caricamento. L’originale non viene modificato.',
      discard: 'Elimina il caricamento',
    },
    changeDestination: 'Scegli un’altra destinazione',
    discard_one: 'Elimina 1 foto',
    discard_other: 'Elimina {{count}} foto',
    keep: 'Mantieni il caricamento',
  },
  notification_one: '1 file è in attesa. Apri Squadra per inviarlo.',
  notification_other:
    '{{count}} file sono in attesa. Apri Squadra per inviarli.',
  errors: {
    network: 'Il server non ha risposto',
    rate_limited: 'Il server è occupato. Riprova tra poco.',
    not_found: 'La pratica è stata eliminata o non ti è più assegnata',
    folder_not_found: 'La cartella non è più in questa pratica',
    folder_deleted: 'La cartella è stata eliminata',
    folder_moved: 'La cartella è stata spostata in un’altra pratica',
    already_uploaded:
      'Già inviato a una cartella non più accessibile. Riprova ne invia una copia.',
    write_failed: 'Il telefono non ha salvato la modifica. Riprova.',
    file_missing: 'Il file non è più su questo telefono',
    file_unreadable: 'Impossibile leggere questa immagine',
  },
};
