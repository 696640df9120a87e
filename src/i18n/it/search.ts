import type { search as english } from '../en/search';

export const search: typeof english = {
  title: 'Cerca',
  placeholder: 'Pratiche, clienti, file',
  introduction: {
    title: 'Cerca nello studio',
    message:
      'Trova una pratica, un cliente, un’osservazione, oppure una foto o un documento dal nome o dalla didascalia.',
  },
  shortSearch:
    'Scrivi almeno {{count}} caratteri per cercare anche tra osservazioni e file.',
  categories: {
    projects: 'Pratiche',
    clients: 'Clienti',
    observations: 'Osservazioni',
    files: 'Foto e file',
  },
  showAll: {
    projects: 'Tutte le pratiche trovate',
    clients: 'Tutti i clienti trovati',
    observations: 'Tutte le osservazioni trovate',
    files: 'Tutti i file trovati',
  },
  resultsTitle: '{{category}}: “{{search}}”',
};
