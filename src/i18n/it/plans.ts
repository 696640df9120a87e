import type { plans as english } from '../en/plans';

export const plans: typeof english = {
  title: 'Planimetrie',
  image: 'Planimetria: {{name}}',
  imageFailed: 'Impossibile caricare la planimetria',
  pin: 'Segnaposto {{number}}, {{state}}',
  position: {
    label: 'Posizione',
    empty: 'Tocca per mettere un segnaposto su una planimetria.',
    hint: 'Tocca il punto. Allarga con due dita per ingrandire.',
    choose: 'Scegli la posizione',
    change: 'Cambia la posizione',
    remove: 'Togli segnaposto',
  },
};
