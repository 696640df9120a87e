import type { projectDetail as english } from '../en/projectDetail';

export const projectDetail: typeof english = {
  title: 'Pratica',
  updated: 'Ultima modifica: {{time}}',
  client: 'Cliente',
  address: 'Indirizzo',
  noMapsApp: 'Su questo telefono non c’è un’app di mappe.',
  dates: 'Periodo',
  startDate: 'Inizio: {{date}}',
  assignees: 'Incaricati',
  noAssignees: 'Nessun incaricato',
  latestPhoto: 'Foto recente {{number}}',
  tabs: {
    folders: 'Cartelle',
    site: 'Cantiere',
    quotes: 'Preventivi',
    activity: 'Attività',
  },
  unavailable: {
    title: 'Questa pratica non è più disponibile',
    message:
      'Non sei più tra gli incaricati, oppure è stata eliminata. Se ti serve, chiedi all’amministratore dello studio.',
    action: 'Vai alle tue pratiche',
  },
  noFolders: {
    title: 'Nessuna cartella',
    message: 'Aggiungi foto o una scansione: Squadra crea la prima cartella.',
  },
};
