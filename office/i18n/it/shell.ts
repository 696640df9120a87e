import type { shell as english } from '../en/shell';

export const shell: typeof english = {
  navigation: 'Sezioni',
  skipToContent: 'Vai al contenuto',
  sections: {
    projects: 'Pratiche',
    clients: 'Clienti',
    quotes: 'Preventivi',
    observations: 'Osservazioni',
    people: 'Persone',
    import: 'Importa',
    studio: 'Studio',
  },
  connectionLost: 'Nessuna connessione al server. Nuovo tentativo in corso…',
  showMore: 'Mostra altri',
  edit: 'Modifica',
  actions: 'Azioni',
  zoomIn: 'Ingrandisci',
  zoomOut: 'Riduci',
  notFound: {
    title: 'Pagina non trovata',
    message: 'Controlla l’indirizzo, oppure riparti dalle tue pratiche.',
    action: 'Vai alle pratiche',
  },
  adminOnly: {
    title: 'Solo per gli amministratori',
    message:
      'Se ti serve una modifica, chiedi all’amministratore dello studio.',
  },
  crash: {
    message:
      'Ricarica la pagina per continuare. I moduli non salvati conservano quello che hai scritto.',
    reload: 'Ricarica',
  },
};
