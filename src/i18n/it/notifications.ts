import type { notifications as english } from '../en/notifications';

export const notifications: typeof english = {
  reminder: 'Promemoria',
  disabled:
    'Le notifiche di Squadra sono disattivate: questo telefono non ti avviserà.',
  pastTime:
    'L’orario è già passato ({{time}}): non riceverai la notifica su questo telefono.',
  inexact: 'Questo telefono potrebbe avvisarti in ritardo.',
  allowExactAlarms: 'Consenti sveglie e promemoria',
  allow: 'Consenti le notifiche',
};
