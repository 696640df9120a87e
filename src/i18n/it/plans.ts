import type { plans as english } from '../en/plans';

export const plans: typeof english = {
  title: 'Planimetrie',
  image: 'Planimetria: {{name}}',
  imageFailed: 'Impossibile caricare la planimetria',
  pin: 'Segnaposto {{number}}, {{state}}',
  detailTitle: 'Planimetria',
  useAsPlan: 'Usa come planimetria',
  openPdf: 'Apri il PDF',
  openFile: 'Apri il file',
  changeFile: 'Cambia file o pagina',
  openCount_zero: 'Nessuna aperta',
  openCount_one: '{{count}} aperta',
  openCount_other: '{{count}} aperte',
  form: {
    name: 'Nome',
    missingName: 'Inserisci un nome, come “Piano terra”',
    page: 'Pagina',
    invalidPage: 'Il file non ha più questa pagina',
    previousPage: 'Pagina precedente',
    nextPage: 'Pagina successiva',
  },
  files: {
    title: 'Scegli un file',
    document: 'Documenti',
    photo: 'Immagini',
    unusable: 'Solo un PDF o un’immagine può fare da planimetria',
    empty: {
      title: 'Niente da scegliere',
      message: 'Aggiungi il disegno alla pratica come PDF o immagine.',
    },
  },
  deletion: {
    action: 'Elimina planimetria',
    question: 'Eliminare la planimetria “{{name}}”?',
    message:
      'I suoi segnaposto vengono tolti per sempre. Le osservazioni e il file restano nella pratica.',
  },
  pinCheck: {
    short: 'Controlla i segnaposto',
    message:
      'Il formato è cambiato. Per spostare un segnaposto, modifica l’osservazione.',
    confirm: 'I segnaposto sono giusti',
  },
  missing: {
    short: 'File mancante',
    title: 'Manca il file della planimetria',
    message:
      'È stato eliminato o spostato in un’altra pratica. I segnaposto sono conservati: ripristina il file o scegline un altro.',
    openTrash: 'Apri il cestino',
  },
  unreadable: {
    short: 'Non visualizzabile',
    title: 'Planimetria non visualizzabile',
    message:
      'L’ultima versione del file non si può leggere o non ha questa pagina. I segnaposto sono conservati: scegli un altro file o un’altra pagina.',
  },
  position: {
    label: 'Posizione',
    empty: 'Tocca per mettere un segnaposto su una planimetria.',
    hint: 'Tocca il punto. Allarga con due dita per ingrandire.',
    choose: 'Scegli la posizione',
    change: 'Cambia la posizione',
    remove: 'Togli segnaposto',
  },
};
