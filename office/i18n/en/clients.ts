export const clients = {
  create: 'New client',
  createNamed: 'New client “{{name}}”',
  created: 'Client created',
  edit: 'Edit client',
  emptyMessage:
    'Choose New client, or import the ones you have in a spreadsheet.',
  noProjectsMessage:
    'Choose New project to open the first one for this client.',
  fields: { name: 'Name', phone: 'Phone' },
  taxIds: 'Tax ID',
  taxIdKinds: {
    fiscalCode: 'Codice fiscale',
    vatNumber: 'Partita IVA',
    other: 'Tax ID',
  },
  wrongCheckDigit:
    'The length or the check digit is wrong. You can still save.',
  invalidEmail: 'Enter e-mail addresses only, separated by commas',
  sameTaxId: 'This codice fiscale belongs to:',
  similar: 'You may already have this client:',
  useExisting: 'Use this client',
  deletion: {
    title: 'Delete this client?',
    message: '“{{name}}” cannot be restored.',
    done: 'Client deleted',
    onlyIfUnused: 'Only a client without projects or quotes can be deleted.',
  },
};
