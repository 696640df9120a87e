import type { home as english } from '../en/home';

export const home: typeof english = {
  title: 'Squadra',
  greeting: {
    morning: 'Buongiorno, {{name}}',
    afternoon: 'Buon pomeriggio, {{name}}',
    evening: 'Buonasera, {{name}}',
  },
  counts: {
    projects_one: 'Pratica in corso',
    projects_other: 'Pratiche in corso',
    appointments_one: 'Appuntamento oggi',
    appointments_other: 'Appuntamenti oggi',
    reminders_one: 'Promemoria in scadenza',
    reminders_other: 'Promemoria in scadenza',
  },
  tiles: { addMedia: 'Aggiungi', map: 'Mappa', reminders: 'Promemoria' },
  nextUp: 'In programma',
  noAppointments: {
    title: 'Nessun appuntamento',
    action: 'Aggiungine uno in agenda',
  },
  seeAll: 'Vedi tutto',
};
