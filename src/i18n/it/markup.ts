import type { markup as english } from '../en/markup';

export const markup: typeof english = {
  title: 'Annota',
  open: 'Annota',
  tool: 'Strumento',
  tools: { arrow: 'Freccia', ellipse: 'Ellisse', pen: 'Penna' },
  undo: 'Annulla l’ultimo segno',
  color: 'Colore',
  colors: { red: 'Rosso', yellow: 'Giallo', white: 'Bianco' },
  canvas_one: 'Foto con 1 segno',
  canvas_other: 'Foto con {{count}} segni',
  full: 'Su questa foto non c’è posto per altri segni. Annullane uno per disegnarne un altro.',
  replaced:
    'La foto è stata sostituita da una nuova versione, quindi questi segni non si possono salvare. Torna indietro e annota quella nuova.',
  loadFailed: {
    title: 'Impossibile mostrare la foto',
    message: 'I segni restano invariati. Controlla la connessione e riprova.',
  },
  camera: {
    title: 'Aggiungi una foto',
    subtitle: 'Poi potrai annotarla',
    library: 'Galleria',
    skip: 'Salta',
  },
  strip: {
    add: 'Aggiungi',
    addPhoto: 'Aggiungi una foto',
    markUpPhoto: 'Annota la foto {{number}}',
    removeTitle: 'Rimuovere questa foto?',
    remove: 'Rimuovi',
  },
  share: {
    marked: 'Con le annotazioni',
    original: 'Originale, senza annotazioni',
  },
  signature: {
    area: 'Spazio per la firma',
    signed: 'Firma',
    hint: 'Firma con il dito',
    full: 'Non c’è posto per altri tratti.',
    clear: 'Cancella',
  },
};
