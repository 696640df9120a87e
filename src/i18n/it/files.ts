import type { files as english } from '../en/files';

export const files: typeof english = {
  folder: 'Cartella',
  file: 'File',
  folderCount_one: '1 cartella',
  folderCount_other: '{{count}} cartelle',
  fileCount_one: '1 file',
  fileCount_other: '{{count}} file',
  photoCount_one: '1 foto',
  photoCount_other: '{{count}} foto',
  pageCount_one: '1 pagina',
  pageCount_other: '{{count}} pagine',
  emptyFolder: 'Vuota',
  showAs: { grid: 'Mostra come griglia', list: 'Mostra come elenco' },
  empty: {
    title: 'Nessun file in questa cartella',
    message: 'Scatta foto, sceglile dalla galleria o scansiona un documento.',
  },
  deletedFolder: {
    title: 'Questa cartella non esiste più',
    message:
      'Lo studio l’ha eliminata. Torna indietro per vedere le cartelle della pratica.',
  },
  selection: {
    start: 'Seleziona',
    end: 'Annulla la selezione',
    title_zero: 'Seleziona i file',
    title_one: '1 selezionato',
    title_other: '{{count}} selezionati',
    createReport: 'Documentazione',
  },
  share: {
    action: 'Condividi',
    preparing: 'Download in corso…',
    tooMany:
      'Puoi condividere fino a {{max}} file alla volta. Selezionane di meno.',
    failed: 'Condivisione non riuscita. Riprova.',
  },
  preview: {
    taken: 'Scatto: {{date}}, {{time}}',
    added: 'Inserimento: {{date}}, {{time}}',
    previous: 'Foto precedente',
    next: 'Foto successiva',
    showCaption: 'Mostra didascalia',
    photoFailed: 'Impossibile caricare la foto.',
    downloading: 'Download in corso…',
    page: 'Pagina {{pageNumber}} di {{pageCount}}',
    signatureUnchecked:
      'Questo è il PDF contenuto in un file .p7m. Squadra non ne verifica la firma.',
    shareOriginal: 'Condividilo per aprire l’originale con un’altra app.',
    pdfFailed: {
      title: 'Impossibile mostrare questo PDF',
      message:
        'Potrebbe essere danneggiato o protetto da password. Condividilo per aprirlo con un’altra app.',
    },
  },
  previewErrors: {
    unsupported_type: 'L’anteprima non è disponibile per questo tipo di file.',
    converter_missing:
      'Il server dello studio non è configurato per l’anteprima di questo file. Avvisa l’amministratore.',
    too_large: 'Questo file è troppo grande per l’anteprima.',
    unreadable:
      'Questo file non ha un’anteprima, perché è danneggiato o protetto.',
  },
  details: {
    openElsewhere: 'Condividi o apri con un’altra app',
    type: 'Tipo',
    size: 'Dimensione',
    date: 'Data',
    author: 'Caricato da',
  },
};
