import type { site as english } from '../en/site';

export const site: typeof english = {
  startVisit: 'Inizia sopralluogo',
  plans: {
    add: 'Aggiungi',
    empty: {
      title: 'Ancora nessuna planimetria',
      message:
        'Usa la pagina di un PDF, o un’immagine, per posizionarvi le osservazioni.',
    },
  },
  visits: {
    missingPhotos_one: 'Manca 1 foto',
    missingPhotos_other: 'Mancano {{count}} foto',
    missingPlans_one: 'Manca 1 planimetria',
    missingPlans_other: 'Mancano {{count}} planimetrie',
    title: 'Sopralluoghi',
    number: 'Verbale n. {{number}}',
    showEarlier: 'Mostra i precedenti',
    newCount_one: '{{count}} nuova',
    newCount_other: '{{count}} nuove',
    resolvedCount_one: '{{count}} risolta',
    resolvedCount_other: '{{count}} risolte',
    empty: {
      title: 'Ancora nessun sopralluogo',
      message: 'Qui compare il verbale di ogni sopralluogo.',
    },
  },
};
