import type { clients as english } from '../en/clients';

export const clients: typeof english = {
  title: 'Clienti',
  detailTitle: 'Cliente',
  searchPlaceholder: 'Nome, via, P. IVA, telefono',
  projectCount_one: '1 pratica',
  projectCount_other: '{{count}} pratiche',
  empty: {
    title: 'Nessun cliente',
    message:
      'Un cliente compare qui quando lo studio ti assegna una sua pratica.',
  },
  taxId: {
    fiscalCode: 'Codice fiscale {{taxId}}',
    vatNumber: 'P. IVA {{taxId}}',
    other: 'Identificativo fiscale {{taxId}}',
  },
  call: 'Chiama',
  email: 'E-mail',
  noPhoneApp: 'Nessuna app su questo dispositivo può fare chiamate.',
  noEmailApp: 'Su questo dispositivo non è configurata un’app di posta.',
  contacts: 'Recapiti',
  noContacts: {
    title: 'Nessun recapito',
    message: 'Lo studio può aggiungerli dal sito.',
  },
  noProjects: 'Ancora nessuna pratica',
  showMore: 'Mostra altre pratiche',
};
