import type { reports as english } from '../en/reports';

export const reports: typeof english = {
  title: 'Documentazione fotografica',
  shortTitle: 'Documentazione',
  titleLabel: 'Titolo',
  titleRequired: 'Inserisci un titolo',
  photosPerPage: 'Foto per pagina',
  layout_one: '1 foto per pagina',
  layout_other: '{{count}} foto per pagina',
  captions: {
    save: 'Salva le didascalie nelle foto',
    disabledHint:
      'Le modifiche alle didascalie valgono solo per questo documento.',
    enabledHint: 'Creato il PDF, anche i colleghi vedono le tue modifiche.',
    saving: 'Salvataggio delle didascalie nelle foto…',
    saved_one: '1 didascalia salvata nella foto',
    saved_other: '{{count}} didascalie salvate nelle foto',
    failed: 'Non tutte le didascalie sono state salvate nelle foto. {{reason}}',
    retry: 'Salva di nuovo le didascalie',
  },
  photoNumber: 'Foto {{number}}',
  captionLabel: 'Didascalia della foto {{number}}',
  captionPlaceholder: 'Didascalia',
  removePhoto: 'Escludi la foto {{number}}',
  create: 'Crea il PDF',
  creating: 'Creazione del PDF…',
  photosRefused_one:
    'La foto {{names}} è stata eliminata o non è leggibile, ed è ora esclusa. Crea di nuovo il PDF.',
  photosRefused_other:
    '{{count}} foto sono state eliminate o non sono leggibili, e sono ora escluse. Crea di nuovo il PDF senza {{names}}.',
  tooMany: {
    title: 'Massimo {{max}} foto per documento',
    message:
      'Ne hai selezionate {{photoCount}}. Selezionane di meno o dividile in più documenti.',
    action: 'Modifica la selezione',
  },
  preview: 'Anteprima',
  edit: 'Modifica',
  saveToFolder: 'Salva in cartella',
  upload: {
    pending: 'Caricamento in {{folder}}…',
    retrying: 'Non è ancora in {{folder}}. Nuovo tentativo…',
    saved: 'Salvato in {{folder}}',
    failed: 'Non salvato in {{folder}}. {{reason}}',
    stopped: 'Il caricamento in {{folder}} è stato interrotto.',
  },
};
