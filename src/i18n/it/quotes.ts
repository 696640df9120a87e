import type { quotes as english } from '../en/quotes';

export const quotes: typeof english = {
  title: 'Preventivi',
  detailTitle: 'Preventivo',
  numberedTitle: 'Preventivo {{number}}',
  filterLabel: 'Stato',
  filters: {
    all: 'Tutti',
    draft: 'Bozze',
    sent: 'Inviati',
    accepted: 'Accettati',
    rejected: 'Rifiutati',
  },
  status: {
    draft: 'Bozza',
    sent: 'Inviato',
    accepted: 'Accettato',
    rejected: 'Rifiutato',
  },
  empty: {
    all: 'Nessun preventivo',
    draft: 'Nessuna bozza',
    sent: 'Nessun preventivo inviato',
    accepted: 'Nessun preventivo accettato',
    rejected: 'Nessun preventivo rifiutato',
    filterMessage: 'Scegli “Tutti” per vedere gli altri preventivi.',
    studioMessage:
      'I preventivi delle tue pratiche compaiono qui quando lo studio li prepara nel gestionale.',
    projectMessage:
      'I preventivi di questa pratica compaiono qui quando lo studio li prepara nel gestionale.',
  },
  issued: 'Emissione: {{date}}',
  vatIncluded: 'IVA inclusa',
  noVat: 'Senza IVA',
  project: 'Pratica {{code}}',
  client: 'Cliente',
  lines: 'Voci',
  noLines: 'Ancora nessuna voce',
  rounding: 'Arrotondamento',
  net: 'Imponibile',
  vat: 'IVA {{rate}}',
  total: 'Totale',
};
