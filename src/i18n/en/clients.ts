export const clients = {
  title: 'Clients',
  detailTitle: 'Client',
  searchPlaceholder: 'Name, address, tax ID or phone',
  projectCount_one: '1 project',
  projectCount_other: '{{count}} projects',
  empty: {
    title: 'No clients',
    message:
      'A client appears here when the studio assigns you one of their projects.',
  },
  taxId: {
    fiscalCode: 'Codice fiscale {{taxId}}',
    vatNumber: 'P. IVA {{taxId}}',
    other: 'Tax ID {{taxId}}',
  },
  call: 'Call',
  email: 'E-mail',
  noPhoneApp: 'No app on this device can make calls.',
  noEmailApp: 'No e-mail app is set up on this device.',
  contacts: 'Contacts',
  noContacts: {
    title: 'No contact details',
    message: 'The studio can add them on the website.',
  },
  noProjects: 'No projects yet',
  showMore: 'Show more projects',
};
