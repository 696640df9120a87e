import type { quotes as english } from '../en/quotes';

export const quotes: typeof english = {
  new: 'Nuovo preventivo',
  search: 'Numero, pratica o cliente',
  emptyMessage:
    'Scegli “Nuovo preventivo” per prepararne uno. Chi segue la pratica lo vede sul telefono.',
  duplicate: 'Duplica',
  copyOf: 'Copia di {{number}}, non ancora salvata',
  unsaved: 'Modifiche non salvate',
  fields: {
    project: 'Pratica',
    number: 'Numero',
    issuedAt: 'Data',
    status: 'Stato',
    contributionRate: 'Cassa',
    vatRate: 'IVA',
    withholdingRate: 'Ritenuta',
    lines: 'Voci',
    notes: 'Note',
  },
  chooseProject: 'Scegli una pratica',
  noRate: 'Nessuna',
  notesPlaceholder: 'Validità, pagamenti, esclusioni. Sono stampate sul PDF.',
  columns: {
    number: 'Voce',
    description: 'Descrizione',
    kind: 'Tipo',
    qty: 'Q.tà',
    unitPrice: 'Prezzo unit.',
    amount: 'Importo',
  },
  kinds: { fee: 'Compenso', expense: 'Spesa, art. 15' },
  lines: {
    cell: '{{column}}, voce {{number}}',
    add: 'Aggiungi voce',
    descriptionPlaceholder: 'Prestazione o spesa',
    moveUp: 'Sposta su la voce {{number}}',
    moveDown: 'Sposta giù la voce {{number}}',
    remove: 'Rimuovi la voce {{number}}',
    removed: 'Voce {{number}} rimossa',
  },
  numberErrors: {
    empty: 'Inserisci un numero',
    malformed: 'Scrivi un numero come 1.234,56',
    ambiguous:
      '“{{text}}” si può leggere in due modi. Scrivi {{integerReading}} oppure {{fractionReading}}',
    tooLarge: 'Usa al massimo 10 cifre prima della virgola',
    tooPrecise: 'Usa al massimo 4 decimali',
    percentageRange: 'Da 0 a 99,99%',
  },
  numberInUse: {
    field: 'Già in uso',
    byProject: 'Il preventivo {{number}} esiste già, per {{project}}.',
    next: 'Il primo numero libero è {{number}}.',
  },
  conflicts: {
    changedByBoth: {
      message: 'Anche un collega ha modificato questa voce. La sua versione:',
      stored: 'Usa la sua',
      own: 'Tieni la mia',
    },
    removedByColleague: {
      message: 'Un collega ha rimosso questa voce, che tu hai modificato.',
      stored: 'Rimuovila',
      own: 'Tienila',
    },
    removedByUser: {
      message: 'Un collega ha modificato questa voce, che tu hai rimosso.',
      stored: 'Tienila',
      own: 'Rimuovila',
    },
  },
  totals: {
    title: 'Totali',
    invalid: 'I totali compaiono quando tutti i numeri sono validi.',
    failed: 'Non è stato possibile calcolare i totali.',
  },
  keys: { enter: 'Invio', shift: 'Maiusc' },
  shortcuts: {
    title: 'Scorciatoie da tastiera',
    next: 'Campo successivo',
    lineBreak: 'A capo',
    insert: 'Inserisci voce',
    move: 'Sposta voce',
    remove: 'Rimuovi voce',
    save: 'Salva',
  },
  pdf: {
    title: 'Salvare prima di scaricare?',
    message:
      'Il PDF mostra il preventivo salvato, e ci sono modifiche non salvate.',
    confirm: 'Salva e scarica',
  },
  deletion: {
    action: 'Elimina preventivo',
    title: 'Eliminare il preventivo {{number}}?',
    message: 'Viene rimosso anche dai telefoni e non si può ripristinare.',
    done: 'Preventivo {{number}} eliminato',
  },
};
