import type { auth as english } from '../en/auth';

export const auth: typeof english = {
  tagline: 'Il tuo studio, in cantiere.',
  email: 'E-mail',
  password: 'Password',
  emailRequired: 'Inserisci il tuo indirizzo e-mail',
  passwordRequired: 'Inserisci la password',
  signIn: 'Accedi',
  or: 'oppure',
  signInWithPasskey: 'Accedi con passkey',
  passkeyErrors: {
    no_credentials:
      'Su questo dispositivo non c’è una passkey per Squadra. Accedi con la password, poi attiva la passkey nelle Impostazioni.',
    already_registered:
      'Questo dispositivo ha già una passkey per il tuo account.',
    no_provider:
      'Questo dispositivo non può ancora usare le passkey. Imposta un blocco schermo e un gestore delle password, poi riprova.',
    refused:
      'Questa passkey è stata rimossa o appartiene a un altro indirizzo e-mail. Controlla l’indirizzo o usa la password.',
    failed: 'La passkey non ha funzionato. Riprova oppure usa la password.',
  },
  forgotPassword: 'Password dimenticata?',
  emailInvalid: 'Inserisci un indirizzo come nome@studio.it',
  passwordReset: {
    title: 'Nuova password',
    explanation:
      'Inserisci l’indirizzo e-mail con cui accedi. Riceverai un link per scegliere una nuova password.',
    submit: 'Invia il link',
    requested: {
      title: 'Controlla la posta',
      message:
        'Se {{email}} ha un account, riceverà un link valido per un’ora. Se non arriva nulla, guarda nello spam o chiedi all’amministratore dello studio.',
    },
    unavailable: {
      title: 'Chiedi all’amministratore',
      message:
        'Il server dello studio non può inviarti un link per e-mail. L’amministratore può reimpostare la tua password.',
    },
    changeAddress: 'Usa un altro indirizzo',
    backToSignIn: 'Torna all’accesso',
  },
  accessHint: 'Ti serve l’accesso? Chiedi all’amministratore.',
};
