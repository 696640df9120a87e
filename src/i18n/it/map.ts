import type { map as english } from '../en/map';

export const map: typeof english = {
  nearMe: 'Vicino a me',
  distance: 'A {{distance}}',
  clusterLabel: 'Gruppo di {{count}} pratiche',
  siteTitle_one: '1 pratica in questo punto',
  siteTitle_other: '{{count}} pratiche in questo punto',
  missingCount_one: '1 pratica senza coordinate',
  missingCount_other: '{{count}} pratiche senza coordinate',
  positionUnavailable:
    'Posizione non trovata. Controlla che la localizzazione sia attiva e riprova.',
  denied: {
    title: 'Accesso alla posizione disattivato',
    message:
      'Consenti l’accesso alla posizione nelle Impostazioni per trovare le pratiche più vicine. La mappa funziona comunque, centrata sullo studio.',
    continue: 'Torna alla mappa',
  },
  unavailable: {
    title: 'Mappa non configurata',
    message:
      'Questa versione di Squadra non ha la chiave di Google Maps. Chiedi all’amministratore dello studio. L’indirizzo di ogni pratica è nell’elenco.',
  },
};
