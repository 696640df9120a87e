import type { site as english } from '../en/site';

export const site: typeof english = {
  addPlan: 'Aggiungi planimetria',
  planActions: 'Azioni per {{name}}',
  renamePlan: 'Rinomina planimetria',
  searchFiles: 'Nome del file o didascalia',
  fileKind: 'Tipo di file',
  showResolved: 'Mostra anche le risolte',
  skipPins: 'Salta i segnaposto',
  pinsFailed: 'Impossibile caricare i segnaposto.',
  noVisits:
    'I sopralluoghi si registrano dal telefono. Qui compaiono i verbali.',
  viewer: {
    showAll: 'Mostra tutta la planimetria',
    hint: 'Trascina per spostare. Ctrl + rotella per ingrandire.',
    keys: 'Le frecce spostano la planimetria, più e meno la ingrandiscono e la riducono, 0 la mostra tutta.',
  },
  minutes: {
    download: 'Scarica il PDF',
    period: 'Data e ora',
    author: 'Redatto da',
    attendees: 'Presenti',
    notes: 'Note e disposizioni',
  },
};
