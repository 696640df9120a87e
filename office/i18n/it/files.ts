import type { files as english } from '../en/files';

export const files: typeof english = {
  title: 'File',
  allFiles: 'Tutti i file',
  folders: 'Cartelle',
  subfolders: 'Sottocartelle di {{name}}',
  photos: 'Foto',
  search: 'Cerca nella pratica',
  searchResults: 'Risultati della ricerca',
  actionsOf: 'Azioni per {{name}}',
  select: 'Seleziona {{name}}',
  selectAll: 'Seleziona tutti',
  selectNone: 'Deseleziona tutti',
  download: 'Scarica',
  downloadArchive: 'Scarica come ZIP',
  missingContent_one:
    'Il server ha perso il contenuto di {{names}}. Escludi questo file e avvisa l’amministratore.',
  missingContent_other:
    'Il server ha perso il contenuto di {{count}} file, tra cui {{names}}. Escludili e avvisa l’amministratore.',
  missingFolder:
    'È stata spostata in un’altra pratica oppure eliminata: in questo caso i suoi file sono nel cestino.',
  createSubfolder: 'Nuova sottocartella',
  selectionChanged:
    'Alcuni file sono stati eliminati o spostati. Selezionali di nuovo.',
  columns: {
    changed: 'Modificato',
    author: 'Autore',
    deleted: 'Eliminato',
    retention: 'Conservazione',
  },
  empty: {
    title: 'Ancora nessun file',
    message: 'Trascina qui file o intere cartelle, oppure scegli “Carica”.',
  },
  move: {
    project: 'Pratica',
    noFolders: 'Questa pratica non ha ancora cartelle.',
  },
  preview: {
    previous: 'File precedente',
    next: 'File successivo',
    showMarkup: 'Mostra le annotazioni',
    downloadWithMarkup: 'Scarica con le annotazioni',
    position: 'Posizione',
    noPreview: 'Nessuna anteprima',
    pdfFailed:
      'Potrebbe essere danneggiato o protetto da password. Scaricalo per aprirlo con un altro programma.',
  },
  uploads: {
    title: 'Caricamenti',
    upload: 'Carica',
    uploadFolder: 'Carica una cartella',
    uploadHere: 'Carica qui',
    chooseFolder_one: 'Scegli una cartella per il file',
    chooseFolder_other: 'Scegli una cartella per {{count}} file',
    dropHint: 'Trascina qui file o cartelle',
    dropInto: 'Rilascia per caricare in {{name}}',
    nothingToUpload:
      'Non c’è nulla da caricare. I file di sistema vengono esclusi.',
    progress: 'Caricati {{uploadedCount}} di {{totalCount}}',
    failedCount_one: '1 non riuscito',
    failedCount_other: '{{count}} non riusciti',
    conflicts_one: '1 nome è già in uso',
    conflicts_other: '{{count}} nomi sono già in uso',
    allConflicts: 'Per questi {{count}} file',
    keepTabOpen: 'Lascia aperta questa scheda',
    showList: 'Mostra l’elenco',
    hideList: 'Nascondi l’elenco',
    retryAll: 'Riprova tutti',
    cancelAll: 'Annulla i restanti',
    retryOne: 'Riprova {{name}}',
    cancelOne: 'Annulla {{name}}',
    choices: {
      replace: 'Nuova versione',
      keepBoth: 'Tieni entrambi',
      skip: 'Salta',
    },
    discard: {
      title: 'Annullare i caricamenti rimasti?',
      message: 'I file già caricati restano nella loro pratica.',
      confirm: 'Annulla i caricamenti',
    },
    status: {
      waiting: 'In attesa',
      sending: 'Caricamento in corso',
      retrying: 'Non ancora confermato. Nuovo tentativo…',
      cancelling: 'Annullamento…',
      conflict: 'Esiste già un file con questo nome ({{date}}, {{size}})',
      uploaded: 'Caricato',
      uploadedAs: 'Caricato come {{name}}',
      uploadedVersion: 'Caricato come versione {{contentVersion}}',
      folderReady: 'Cartella vuota',
      skipped: 'Saltato',
      cancelled: 'Annullato',
    },
    errors: {
      empty: 'Questo file è vuoto.',
      oversized: 'Questo file supera il limite di 100 MB.',
      unreadable:
        'È stato modificato o spostato, o non è leggibile. Aggiungilo di nuovo.',
      network:
        'Il server non ha confermato questo file. Controlla la connessione.',
      not_found:
        'La cartella o la sua pratica è stata eliminata, oppure non hai più accesso.',
      folder_not_found:
        'La cartella è stata eliminata o spostata. Aggiungi il file a un’altra.',
    },
  },
};
