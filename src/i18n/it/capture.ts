import type { capture as english } from '../en/capture';

export const capture: typeof english = {
  destination: {
    saveTo: 'Salva in',
    projectCode: 'Pratica {{code}}',
    folder: 'Cartella',
    defaultFolderHint:
      'Per le foto di cantiere. Verrà creata al primo caricamento.',
    chooseProject: 'Scegli la pratica',
    chooseFolder: 'Scegli la cartella',
    recent: 'Recenti',
    nearest: 'La più vicina',
    allProjects: 'Tutte le pratiche',
    offline:
      'Nessuna connessione. Puoi scegliere una pratica aperta di recente.',
    noRecentProjects: {
      title: 'Nessuna pratica recente',
      message:
        'Senza connessione compaiono solo le pratiche già aperte su questo telefono.',
    },
    chooseLater: 'Scatta ora, scegli dopo',
    waitingPhotos_one:
      '1 foto è al sicuro sul telefono, in attesa della sua pratica.',
    waitingPhotos_other:
      '{{count}} foto sono al sicuro sul telefono, in attesa della loro pratica.',
    foldersOffline:
      'Collegati a internet per vedere le cartelle di questa pratica.',
    folderUnavailable:
      'La cartella non è più in questa pratica. Scegline un’altra.',
    projectUnavailable:
      'Questa pratica non è più disponibile. Scegline un’altra.',
  },
  changeDestination: {
    title: 'Destinazione',
    message: 'I file non ancora caricati verranno salvati qui.',
    restoreMessage_one:
      'Le foto non caricate, e quella nel cestino, saranno salvate qui.',
    restoreMessage_other:
      'Le foto non caricate, e le {{count}} nel cestino, saranno salvate qui.',
    versionMessage:
      'Il file sarà salvato qui come file separato, non come nuova versione.',
    submit: 'Carica qui',
    finished: {
      title: 'Niente da caricare',
      message: 'Questo caricamento è terminato o è stato scartato.',
    },
  },
  sources: {
    camera: 'Fotocamera',
    cameraHint: 'Scatta foto',
    library: 'Galleria',
    libraryHint: 'Fino a {{max}}',
    scan: 'Scansiona',
    scanHint: 'Un solo PDF',
    document: 'Documento',
    documentHint: 'PDF, DWG e altri file',
  },
  document: {
    title: 'Documenti',
    files: 'File',
    add: 'Aggiungi file',
    remove: 'Rimuovi {{name}}',
    upload_one: 'Carica 1 file',
    upload_other: 'Carica {{count}} file',
    inUse: 'Nome già presente nella cartella',
    unchecked:
      'Impossibile controllare la cartella. A un nome già in uso viene aggiunto un numero, e nulla viene sostituito.',
    pickerFailed: 'Impossibile aprire i tuoi file. Riprova.',
    refusals: {
      empty: 'Il file è vuoto e non può essere caricato',
      tooLarge: 'Troppo grande: {{size}}. Il limite è 100\u00a0MB.',
      unreadable:
        'Impossibile leggere il file. Controlla la connessione e lo spazio libero, poi sceglilo di nuovo.',
      otherType:
        'È un file di altro tipo. Una nuova versione deve avere la stessa estensione.',
    },
    conflict: {
      title_one: 'Questo nome è già in uso',
      title_other: '{{count}} nomi sono già in uso',
      message_one:
        'La cartella contiene già {{name}}. Una nuova versione prende il suo posto, e la precedente resta nella cronologia.',
      message_other:
        'La cartella contiene già file con questi nomi. Le nuove versioni prendono il loro posto, e le precedenti restano nella cronologia.',
      replace_one: 'Carica come nuova versione',
      replace_other: 'Carica come nuove versioni',
      keepBoth: 'Tieni entrambi',
    },
  },
  version: {
    title: 'Nuova versione',
    current: 'File attuale',
    number: 'Versione {{number}}',
    replacement: 'Sostituisci con',
    choose: 'Scegli un file',
    hint: 'Il file mantiene nome e cartella. Le versioni precedenti restano nella cronologia.',
    upload: 'Carica nuova versione',
  },
  selection: {
    heading: '{{count}} foto su {{max}}',
    photo: 'Foto {{number}}',
    photoWithCaption: 'Foto {{number}}: {{caption}}',
    removePhoto: 'Rimuovi la foto {{number}}',
    captionHint: 'Tocca una foto per aggiungere una didascalia.',
    clear: 'Svuota',
    upload: 'Carica',
    uploadPhotos_one: 'Carica 1 foto',
    uploadPhotos_other: 'Carica {{count}} foto',
    importing: 'Aggiunta delle foto…',
    skipped_one:
      '1 foto non è stata aggiunta. Sceglila di nuovo dopo questo caricamento.',
    skipped_other:
      '{{count}} foto non sono state aggiunte. Sceglile di nuovo dopo questo caricamento.',
    importFailed_one:
      'Impossibile aggiungere 1 foto. Controlla lo spazio libero e sceglila di nuovo.',
    importFailed_other:
      'Impossibile aggiungere {{count}} foto. Controlla lo spazio libero e sceglile di nuovo.',
    libraryFailed: 'Impossibile aprire la galleria. Riprova.',
    discardTitle_one: 'Scartare questa foto?',
    discardTitle_other: 'Scartare {{count}} foto?',
    discardCameraMessage_one:
      'La foto scattata con Squadra esiste solo su questo telefono.',
    discardCameraMessage_other:
      'Le {{count}} foto scattate con Squadra esistono solo su questo telefono.',
    discardLibraryMessage: 'Gli originali restano nella tua galleria.',
    unsentTitle_one: '1 foto non è stata caricata',
    unsentTitle_other: '{{count}} foto non sono state caricate',
    uploadSome: 'Solo alcune',
    uploadAll: 'Tutte le foto',
    checkHeading: 'Tocca le foto da caricare',
    queued_one: '1 foto è in coda. Le altre restano qui.',
    queued_other: '{{count}} foto sono in coda. Le altre restano qui.',
  },
  unsent: {
    message: 'Destinazione: {{destination}}',
    noProject_one: 'Scegli la pratica per inviarla.',
    noProject_other: 'Scegli la pratica per inviarle.',
    severalSelections:
      'Sono state aggiunte in momenti diversi. Controlla la pratica di ogni serie.',
    keep: 'Tieni per dopo',
    review: 'Controlla',
    later: 'Più tardi',
  },
  caption: {
    title: 'Foto {{number}} di {{total}}',
    label: 'Didascalia',
    placeholder: 'Che cosa mostra questa foto?',
    previous: 'Foto precedente',
    next: 'Foto successiva',
  },
  geotag: {
    label: 'Aggiungi la posizione',
    hint: 'Solo per le foto scattate con Squadra',
    active: 'Posizione attiva',
    searching: 'Ricerca della posizione…',
  },
  permission: {
    camera: {
      title: 'Accesso alla fotocamera disattivato',
      message:
        'Consenti l’uso della fotocamera nelle Impostazioni per scattare foto e scansionare documenti. Puoi comunque aggiungere foto dalla galleria.',
      alternative: 'Scegli dalla galleria',
    },
    location: {
      title: 'Accesso alla posizione disattivato',
      message:
        'Consenti l’uso della posizione nelle Impostazioni per registrare dove scatti ogni foto. Puoi comunque fotografare senza.',
      alternative: 'Continua senza posizione',
    },
  },
  camera: {
    noProject: 'Pratica da scegliere',
    noProjectHint: 'La indicherai dopo',
    shutter: 'Scatta foto',
    flash: {
      auto: 'Flash: automatico',
      on: 'Flash: attivo',
      off: 'Flash: spento',
    },
    zoom: 'Zoom {{factor}}',
    review: 'Controlla le foto',
    dismiss: 'Ho capito',
    groupQueued:
      '{{count}} foto sono in coda per il caricamento. Continua pure a scattare.',
    shotFailed_one:
      '1 foto non è stata salvata. Controlla lo spazio libero e scattala di nuovo.',
    shotFailed_other:
      '{{count}} foto non sono state salvate. Controlla lo spazio libero e scattale di nuovo.',
    unavailable: {
      title: 'Impossibile avviare la fotocamera',
      message: 'Chiudi le altre app che usano la fotocamera e riprova.',
    },
  },
  scan: {
    title: 'Scansione',
    name: 'Nome del documento',
    defaultName: 'Scansione {{date}}',
    nameRequired: 'Inserisci un nome per il documento',
    page: 'Pagina {{number}}',
    moveUp: 'Sposta in alto la pagina {{number}}',
    moveDown: 'Sposta in basso la pagina {{number}}',
    removePage: 'Rimuovi la pagina {{number}}',
    removeTitle: 'Rimuovere la pagina {{number}}?',
    remove: 'Rimuovi',
    addPages: 'Aggiungi pagine',
    upload: 'Carica PDF',
    assembling: 'Creazione del PDF…',
    assemblyProgress: 'Pagina {{number}} di {{total}}',
    assemblyFailed:
      'Impossibile creare il PDF. Le pagine sono al sicuro. Controlla lo spazio libero e riprova.',
    pageFailed:
      'Impossibile leggere la pagina {{number}}. Controlla lo spazio libero, oppure rimuovila e scansionala di nuovo.',
    scannerFailed:
      'Lo scanner non è disponibile su questo telefono. Riprova, oppure usa la Fotocamera.',
    pagesNotSaved:
      'Alcune pagine non sono state salvate. Controlla lo spazio libero e scansionale di nuovo.',
    finishFirst:
      'Carica o scarta questa scansione prima di iniziarne un’altra.',
    unsentTitle_one: 'Una scansione di 1 pagina non è stata caricata',
    unsentTitle_other: 'Una scansione di {{count}} pagine non è stata caricata',
    discardMessage: 'Se la scarti, dovrai ripetere la scansione.',
    empty: {
      title: 'Nessuna pagina',
      message: 'Scansiona le pagine di un documento per salvarle in un PDF.',
    },
  },
};
