import type { clients as english } from '../en/clients';

export const clients: typeof english = {
  create: 'Nuovo cliente',
  createNamed: 'Nuovo cliente “{{name}}”',
  created: 'Cliente creato',
  edit: 'Modifica cliente',
  emptyMessage:
    'Scegli “Nuovo cliente”, oppure importa quelli che hai in un foglio di calcolo.',
  noProjectsMessage:
    'Scegli “Nuova pratica” per aprire la prima di questo cliente.',
  fields: { name: 'Nome o ragione sociale', phone: 'Telefono' },
  taxIds: 'C.F. o P. IVA',
  taxIdKinds: {
    fiscalCode: 'Codice fiscale',
    vatNumber: 'Partita IVA',
    other: 'Identificativo fiscale',
  },
  wrongCheckDigit:
    'Lunghezza o carattere di controllo non validi. Puoi salvare comunque.',
  invalidEmail: 'Scrivi solo indirizzi e-mail, separati da virgole',
  sameTaxId: 'Questo codice fiscale appartiene a:',
  similar: 'Forse hai già questo cliente:',
  useExisting: 'Usa questo cliente',
  deletion: {
    title: 'Eliminare il cliente?',
    message: '“{{name}}” non si potrà ripristinare.',
    done: 'Cliente eliminato',
    onlyIfUnused:
      'Si può eliminare solo un cliente senza pratiche né preventivi.',
  },
};
