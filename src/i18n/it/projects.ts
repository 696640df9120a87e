import type { projects as english } from '../en/projects';

export const projects: typeof english = {
  title: 'Pratiche',
  searchPlaceholder: 'Codice, titolo o cliente',
  showMap: 'Mostra la mappa',
  showList: 'Mostra l’elenco',
  tabs: {
    open: 'In corso',
    completed: 'Concluse',
  },
  empty: {
    unassigned: {
      title: 'Nessuna pratica assegnata',
      message: 'Le pratiche compaiono qui appena lo studio te le assegna.',
    },
    open: {
      title: 'Nessuna pratica in corso',
      message: 'Trovi le altre nella scheda “Concluse”.',
    },
    completed: {
      title: 'Nessuna pratica conclusa',
      message: 'Una pratica passa qui quando lo studio la conclude.',
    },
  },
  picker: {
    title: 'Scegli la pratica',
    none: 'Nessuna pratica',
  },
};
