/** Sessions and their tokens, which are stored only as hashes. */
import { randomBytes } from 'node:crypto';
import type { Tokens } from '@staff-console/protocol';
import type { Queries } from '../db/database.ts';
import type { Core } from '../events/core.ts';
import { UserError } from '../runtime/errors.ts';
import { hashToken } from './callers.ts';

const ACCESS_TOKEN_MS = 15 * 60_000;
/** Counted from the last refresh. */
export const SESSION_MS = 90 * 24 * 60 * 60_000;

/** In base64url, because a browser offers it as a WebSocket subprotocol. */
const newToken = (): string => randomBytes(32).toString('base64url');

async function addAccessToken(tx: Queries, sessionId: string, now: number): Promise<string> {
  const token = newToken();
  await tx
    .insertInto('accessTokens')
    .values({ hash: hashToken(token), sessionId, expiresAt: now + ACCESS_TOKEN_MS })
    .execute();
  return token;
}

/** Makes every process check its sockets again. Lock a workspace before this, never after. */
export async function announceLostAccess(tx: Queries): Promise<void> {
  await tx
    .updateTable('installation')
    .set((row) => ({ accessVersion: row('accessVersion', '+', 1) }))
    .execute();
}

export function openSession({ db, clock, newId }: Core, userId: string): Promise<Tokens> {
  const [id, refreshToken, now] = [newId(), newToken(), clock.now()];
  return db.write(async ({ tx }) => {
    await tx
      .insertInto('sessions')
      .values({
        id,
        userId,
        refreshHash: hashToken(refreshToken),
        expiresAt: now + SESSION_MS,
        createdAt: now,
      })
      .execute();
    return { accessToken: await addAccessToken(tx, id, now), refreshToken };
  });
}

/** The refresh token stays the same, so neither a lost answer nor two tabs at once can sign anyone out. */
export function refreshSession({ db, clock }: Core, refreshToken: string): Promise<Tokens> {
  const now = clock.now();
  return db.write(async ({ tx }) => {
    const session = await tx
      .updateTable('sessions')
      .set({ expiresAt: now + SESSION_MS })
      .where('refreshHash', '=', hashToken(refreshToken))
      .where('expiresAt', '>', now)
      .returning('id')
      .executeTakeFirst();
    if (!session) throw new UserError('unauthenticated', 'Sign in again.');
    return { accessToken: await addAccessToken(tx, session.id, now), refreshToken };
  });
}

/** Its access tokens and push registrations go with it. */
export function closeSession({ db }: Core, refreshToken: string): Promise<void> {
  return db.write(async ({ tx }) => {
    const { numDeletedRows } = await tx
      .deleteFrom('sessions')
      .where('refreshHash', '=', hashToken(refreshToken))
      .executeTakeFirst();
    if (numDeletedRows > 0) await announceLostAccess(tx);
  });
}

export async function clearExpiredSignIns({ db, clock }: Core): Promise<void> {
  for (const table of ['signInAttempts', 'accessTokens', 'sessions'] as const)
    await db.write(({ tx }) => tx.deleteFrom(table).where('expiresAt', '<=', clock.now()).execute());
}
