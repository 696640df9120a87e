import type { TestServer } from './server';

/** Appends to every name in the database, so that a locator for the start of a name still matches. */
export function lengthenNames(server: TestServer) {
  return server.query(`
    UPDATE users SET display_name = display_name || ' Castelbarco Albani Visconti';
    UPDATE clients SET name = name || ' e Associati Società Cooperativa di Costruzioni Generali',
      email = 'amministrazione.ufficiotecnico.' || email;
    UPDATE projects SET title = title || ' con consolidamento strutturale e riqualificazione energetica',
      updated_at = updated_at - interval '1 second',
      address = 'Località San Giovanni in Persiceto, ' || address;
    UPDATE folders SET name = name || ' e documentazione integrativa per la Soprintendenza';
    UPDATE files SET name = regexp_replace(name, '(\\.\\w+)$', '_prospetto_nord_revisione_definitiva_firmata\\1');
    UPDATE appointments SET title = title || ' con il direttore dei lavori e il coordinatore della sicurezza';
    UPDATE reminders SET text = text || ' prima della conferenza dei servizi con gli enti competenti';
    -- Removes the activities that the triggers recorded for these updates.
    DELETE FROM activities WHERE at >= transaction_timestamp();
  `);
}
