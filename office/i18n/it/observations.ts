import type { observations as english } from '../en/observations';

export const observations: typeof english = {
  anyParty: 'Tutti i responsabili',
  due: {
    any: 'Qualsiasi scadenza',
    past: 'Scadenza superata',
    week: 'Entro 7 giorni',
    month: 'Entro 30 giorni',
  },
  openedOn: 'Aperta il',
  emptyMessage:
    'Le osservazioni arrivano dai sopralluoghi e dalla scheda Cantiere di ogni pratica.',
  noMatch: 'Scegli un altro responsabile, un’altra scadenza o un altro stato.',
  editTitle: 'Modifica l’osservazione {{number}}',
  pinHint:
    'Fai clic sul punto per mettere il segnaposto. Da tastiera, sposta la planimetria con le frecce e premi Invio.',
  photos: {
    add: 'Aggiungi una foto',
    remove: 'Togli la foto {{number}}',
    previous: 'Foto precedente',
    next: 'Foto successiva',
    count_one: '{{count}} foto',
    count_other: '{{count}} foto',
    empty: 'Carica prima la foto tra i file della pratica.',
  },
  export: {
    action: 'Esporta',
    pdf: 'Osservazioni aperte, con foto e planimetrie',
    workbook: 'Una riga per ogni osservazione dell’elenco',
    tooManyProjects:
      'Un PDF contiene al massimo 100 pratiche. Scegli un responsabile o una scadenza, oppure esporta in Excel.',
  },
};
