import type { projects as english } from '../en/projects';

export const projects: typeof english = {
  title: 'Pratiche',
  searchPlaceholder: 'Codice, titolo, cliente, via',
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
  suspendedHeading: 'Sospese',
  otherTabMatches: {
    open: {
      title: 'Nessun risultato in corso',
      message_one: '1 pratica conclusa corrisponde a “{{search}}”.',
      message_other:
        '{{count}} pratiche concluse corrispondono a “{{search}}”.',
      action: 'Mostra le concluse',
    },
    completed: {
      title: 'Nessun risultato tra le concluse',
      message_one: '1 pratica in corso o sospesa corrisponde a “{{search}}”.',
      message_other:
        '{{count}} pratiche in corso o sospese corrispondono a “{{search}}”.',
      action: 'Mostra quelle in corso',
    },
  },
  picker: {
    title: 'Scegli la pratica',
    none: 'Nessuna pratica',
  },
};
