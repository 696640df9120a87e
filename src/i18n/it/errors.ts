import type { errors as english } from '../en/errors';

export const errors: typeof english = {
  network: 'Nessuna connessione. Controlla il segnale e riprova.',
  invalid_input: 'Alcuni dati non sono validi. Controllali e riprova.',
  invalid_credentials: 'E-mail o password errati',
  unauthenticated: 'La sessione è terminata. Accedi di nuovo.',
  account_inactive: 'Account non autorizzato dallo studio',
  forbidden: 'Solo un amministratore può fare questa modifica.',
  wrong_password: 'La password attuale è errata',
  email_in_use: 'Un’altra persona dello studio ha già questo indirizzo e-mail.',
  last_administrator:
    'Lo studio deve avere un amministratore attivo. Prima nominane un altro.',
  link_invalid: 'Questo link è scaduto o è già stato usato.',
  mail_unavailable: 'Il server dello studio non invia e-mail.',
  not_found: 'L’elemento è stato eliminato o non è più accessibile.',
  folder_not_found: 'La cartella è stata eliminata. Scegline un’altra.',
  folder_moved: 'La cartella è stata spostata in un’altra pratica.',
  replaced_file_not_found:
    'Il file da sostituire è stato eliminato o spostato in un’altra pratica.',
  number_in_use: 'Un altro preventivo dello stesso anno ha questo numero.',
  name_in_use: 'Questo nome è già usato nella cartella.',
  project_code_in_use: 'Un’altra pratica ha già questo codice.',
  project_not_empty:
    'La pratica contiene file, preventivi, sopralluoghi o osservazioni, quindi non si può eliminare.',
  tax_id_in_use: 'Un altro cliente ha già questo codice fiscale.',
  client_in_use:
    'Il cliente ha pratiche o preventivi, quindi non si può eliminare.',
  conflict: 'L’elemento è stato modificato altrove. Ricaricalo e riprova.',
  stale_version: 'L’elemento è cambiato mentre lo stavi modificando.',
  upload_incomplete: 'Il file non è arrivato per intero. Riprova.',
  upload_mismatch: 'Il file si è danneggiato durante l’invio. Riprova.',
  unsupported_content:
    'Questo file non è una foto o un PDF che Squadra possa leggere.',
  group_full: 'Massimo 200 immagini per gruppo',
  file_deleted: 'Il file è stato caricato e poi eliminato dallo studio.',
  too_large: 'Il file è troppo grande.',
  rate_limited: 'Troppi tentativi. Attendi 15 minuti e riprova.',
  passkeys_unavailable:
    'Lo studio non ha configurato le passkey. Usa la password.',
  unavailable: 'Il server dello studio non è disponibile. Riprova tra poco.',
  internal: 'Il server dello studio ha avuto un problema. Riprova tra poco.',
  storage_full: 'La memoria del telefono è piena. Libera spazio e riprova.',
  unknown: 'Qualcosa non ha funzionato. Riprova.',
};
