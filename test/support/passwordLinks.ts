import { randomUUID } from 'node:crypto';
import type { TestServer } from './server';

/** Gives the user of `email` a password link, and returns its path under /office/. An unknown address is invited. */
export async function insertPasswordLink(server: TestServer, email: string) {
  const token = randomUUID();
  const invitedUsers = await server.query(
    `INSERT INTO users (email, display_name) VALUES ($1, 'Luca Bassi') ON CONFLICT DO NOTHING RETURNING id`,
    [email],
  );
  await server.query(
    `INSERT INTO password_links (user_id, token_hash, status, expires_at)
     SELECT id, sha256($2), 'copied', now() + interval '1 day' FROM users WHERE email = $1`,
    [email, Buffer.from(token)],
  );
  return `${invitedUsers.length > 0 ? 'invitation' : 'reset-password'}#${token}`;
}
