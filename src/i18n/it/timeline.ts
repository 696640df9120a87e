import type { timeline as english } from '../en/timeline';

export const timeline: typeof english = {
  title: 'Foto',
  projectTitle: '{{code}} · Foto',
  open: 'Tutte le foto',
  selectPhotos: 'Seleziona le foto',
  goToMonth: 'Vai al mese',
  showMonth: 'Più recenti: {{month}}',
  empty: {
    title: 'Ancora nessuna foto',
    message:
      'Qui compaiono le foto di tutte le cartelle della pratica, giorno per giorno.',
  },
};
