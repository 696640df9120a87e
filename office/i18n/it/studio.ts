import type { studio as english } from '../en/studio';

export const studio: typeof english = {
  fields: {
    name: 'Nome dello studio',
    address: 'Indirizzo',
    vatNumber: 'Partita IVA',
    taxId: 'Codice fiscale',
    phone: 'Telefono',
    email: 'E-mail',
    position: 'Posizione',
    defaultContributionRate: 'Contributo cassa',
    defaultVatRate: 'IVA',
    defaultWithholdingRate: 'Ritenuta',
    standardFolders: 'Cartelle',
  },
  details: {
    title: 'Dati dello studio',
    hint: 'Compaiono nell’intestazione dei nuovi PDF: preventivi, verbali e documentazioni fotografiche.',
  },
  positionHint:
    'Il punto su cui si apre la mappa dell’app. Incolla le coordinate o il link di una mappa.',
  rates: {
    title: 'Aliquote predefinite',
    hint: 'Valgono per i nuovi preventivi. Quelli esistenti non cambiano.',
  },
  folders: {
    title: 'Cartelle standard',
    hint: 'Vengono create in ogni nuova pratica. Quelle esistenti non cambiano.',
    format: 'Una per riga. Per una sottocartella scrivi Progetto/Tavole.',
  },
  errors: {
    rate: 'Inserisci una percentuale inferiore a 100, come 22%',
    position:
      'Incolla coordinate come 44.4938, 11.3387, o l’indirizzo completo di una mappa',
    folderName: 'Il nome di una cartella non può essere vuoto o di soli punti',
    folderLimits:
      'Usa al massimo {{maxCount}} righe di {{maxLength}} caratteri',
  },
  logo: {
    title: 'Logo',
    hint: 'Un PNG o JPEG fino a 5 MB, meglio se orizzontale.',
    empty: 'Senza logo, i PDF mostrano il nome dello studio.',
    upload: 'Carica logo',
    replace: 'Sostituisci logo',
    remove: 'Rimuovi',
    removeTitle: 'Rimuovere il logo?',
    removeMessage: 'I nuovi PDF mostreranno il nome dello studio.',
    saved: 'Logo salvato',
    removed: 'Logo rimosso',
    invalid:
      'Questo file non può essere il logo. Scegli un’immagine PNG o JPEG fino a 5 MB.',
  },
  status: {
    title: 'Stato del server',
    version: 'Versione',
    disk: {
      label: 'Spazio su disco',
      value: '{{free}} liberi su {{total}}',
      lowHint:
        'A disco pieno i caricamenti si fermano. Fai aggiungere spazio al più presto.',
    },
    jobs: {
      label: 'Processi in background',
      running: 'Attivi',
      stopped: 'Fermi',
      backlog:
        'E-mail in attesa: {{emailCount}} · Anteprime in attesa: {{previewCount}}',
      stoppedHint:
        'Redis non risponde. Finché non riparte, e-mail ({{emailCount}}) e anteprime ({{previewCount}}) restano in attesa.',
    },
    vips: {
      label: 'Convertitore di immagini (vips)',
      installed: 'Installato',
      missing: 'Mancante',
      missingHint:
        'PDF, HEIC e immagini molto grandi restano senza anteprima. Fai installare libvips-tools sul server.',
    },
    mail: {
      label: 'Posta',
      configured: 'Configurata',
      missing: 'Non configurata',
      missingHint:
        'Promemoria, inviti e link per la password non partono. Fai impostare SMTP_HOST e SMTP_FROM sul server.',
      test: 'Invia un messaggio di prova',
      sent: 'Il server di posta ha accettato un messaggio per {{email}}. Controlla la tua casella.',
      failed:
        'Il messaggio non è partito. Inoltra questo errore a chi gestisce il server:',
    },
  },
};
