import type { account as english } from '../en/account';

export const account: typeof english = {
  appearanceHint: 'Queste impostazioni valgono anche per l’app sul telefono.',
  passwordHint: 'Se la cambi, gli altri dispositivi vengono disconnessi.',
  passkeys: {
    title: 'Passkey',
    hint: 'Accedi con il volto, l’impronta o il codice del dispositivo.',
    unsupported:
      'Per aggiungerne una, apri Squadra in HTTPS con un browser aggiornato.',
    add: 'Aggiungi passkey',
    empty: 'Non hai ancora nessuna passkey.',
    deviceName: 'Browser web',
  },
};
