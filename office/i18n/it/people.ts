import type { people as english } from '../en/people';

export const people: typeof english = {
  invite: 'Invita una persona',
  edit: 'Modifica persona',
  continue: 'Continua',
  search: 'Nome o e-mail',
  filters: { active: 'Attive', inactive: 'Disattivate' },
  name: 'Nome',
  role: 'Ruolo',
  status: 'Stato',
  signedIn: 'Dispositivi connessi',
  deviceCount_one: '{{count}} dispositivo',
  deviceCount_other: '{{count}} dispositivi',
  self: '(tu)',
  actionsFor: 'Azioni per {{name}}',
  emailHint: 'È l’indirizzo con cui accede.',
  emailInUse:
    'Usa un altro indirizzo, o cerca anche tra le persone disattivate.',
  roleDescriptions: {
    member: 'Lavora alle pratiche che ha in carico.',
    admin: 'Vede tutte le pratiche e modifica clienti, preventivi e persone.',
  },
  selfDemotion:
    'Vedrai solo le tue pratiche, e soltanto un altro amministratore potrà annullare la modifica.',
  statuses: {
    active: 'Account attivo',
    inactive: 'Account disattivato',
    invited: 'Invito in attesa',
    resetPending: 'Cambio password',
    notInvited: 'Da invitare',
    invitationExpired: 'Invito scaduto',
  },
  linkStatuses: {
    copied: 'Scadenza del link: {{expiry}}',
    email_queued: 'E-mail non ancora inviata',
    email_sent: 'E-mail inviata. Scadenza: {{expiry}}',
    email_failed: 'E-mail non inviata. Nuovo tentativo in corso.',
  },
  noInactive: {
    title: 'Nessuna persona disattivata',
    message:
      'Quando una persona lascia lo studio, disattivala. Le sue foto e i suoi sopralluoghi restano nelle pratiche.',
  },
  unconfirmed:
    'La modifica a {{name}} non è stata confermata. Controlla l’elenco e riprova.',
  signOut: {
    label: 'Disconnetti da ogni dispositivo',
    title: 'Disconnettere {{name}} da ogni dispositivo?',
    message:
      'Vengono rimosse anche le sue passkey, mentre la password resta valida. Le foto non ancora inviate restano sul telefono fino al prossimo accesso.',
    done: 'Tutti i dispositivi di {{name}} sono stati disconnessi',
  },
  deactivate: {
    label: 'Disattiva',
    title: 'Disattivare {{name}}?',
    message:
      'Perde subito l’accesso, e il suo telefono non può inviare le foto rimaste. Il suo lavoro resta nelle pratiche e puoi riattivare l’account.',
    done: 'L’account di {{name}} è stato disattivato',
  },
  reactivate: {
    label: 'Riattiva',
    title: 'Riattivare {{name}}?',
    message:
      'Ritrova il suo ruolo e le sue pratiche. La password resta quella di prima.',
    done: 'L’account di {{name}} è stato riattivato',
  },
  link: {
    invitation: {
      label: 'Nuovo invito',
      title: 'Invita {{name}}',
      message:
        'L’invito è un link con cui {{email}} sceglie la password. Funziona una sola volta, entro 7 giorni.',
    },
    reset: {
      label: 'Reimposta la password',
      title: 'Reimposta la password di {{name}}',
      message:
        'Con il link {{email}} sceglie una nuova password. Funziona una sola volta, entro 24 ore. La password attuale vale finché il link non viene usato.',
    },
    replaces: 'Il link precedente smette di funzionare.',
    noMail: 'Questo server non invia e-mail: condividi tu il link.',
    email: 'Invia per e-mail',
    copy: 'Crea un link da copiare',
    unconfirmed:
      'La connessione si è interrotta prima della conferma. Riprova.',
    url: 'Link',
    urlHint:
      'Condividilo solo con {{name}}: chi lo apre può scegliere la password. Non verrà più mostrato. Scadenza: {{expiry}}.',
    copyUrl: 'Copia',
    copied: 'Copiato',
    copyFailed:
      'Il browser non ha permesso la copia. Seleziona il link e copialo.',
    ended: 'Questo link è stato usato o sostituito.',
    progress: {
      email_queued:
        'Invio dell’e-mail a {{email}}… Puoi chiudere: l’esito compare nell’elenco.',
      email_sent:
        'L’e-mail è stata inviata a {{email}}. Scadenza del link: {{expiry}}.',
      email_failed:
        'Non è stato possibile inviare l’e-mail a {{email}}. Squadra continua a provare, oppure puoi condividere tu un link.',
    },
  },
  password: {
    checking: 'Verifica del link',
    invalid: 'Questo link non è più valido',
    requestAgain: 'Richiedi un nuovo link',
    openWebsite: 'Apri il sito',
    invitation: {
      title: 'Ciao, {{name}}',
      message: '{{studio}} ti invita a usare Squadra. Scegli la tua password.',
      submit: 'Accetta l’invito',
      savedTitle: 'Il tuo account è pronto',
      savedMessage: 'Accedi come {{email}} con la password che hai scelto.',
      invalidMessage:
        'È scaduto, è stato sostituito o è già stato usato. Se hai scelto una password, usala per accedere. Altrimenti chiedi un nuovo invito all’amministratore.',
    },
    reset: {
      title: 'Scegli una nuova password',
      message:
        'Dovrai accedere di nuovo su ogni dispositivo, e le tue passkey saranno rimosse.',
      submit: 'Cambia password',
      savedTitle: 'Password cambiata',
      savedMessage: 'Accedi di nuovo come {{email}}, sul sito e nell’app.',
      invalidMessage:
        'È scaduto, è stato sostituito o è già stato usato. Se hai scelto una nuova password, usala per accedere.',
    },
    phone: {
      title: 'In cantiere: l’app sul telefono',
      message:
        'Installa l’app Squadra del tuo studio: l’amministratore ti dice dove trovarla. È già impostata per {{host}}, devi solo accedere.',
    },
    website: {
      title: 'In ufficio: questo sito',
      message:
        'Pratiche, file e preventivi su uno schermo grande, all’indirizzo {{host}}.',
    },
  },
};
