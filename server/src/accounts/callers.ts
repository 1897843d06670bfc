/** Who is calling, read afresh on every request so that a removed member is refused at once. */
import { createHash } from 'node:crypto';
import type { Role } from '@staff-console/protocol';
import { defineLookup } from '../db/lookup.ts';
import type { Core } from '../events/core.ts';

export interface Caller {
  sessionId: string;
  userId: string;
  name: string;
  /** In the workspace that was named; null for someone who is no member of it. */
  role: Role | null;
}

export function hashToken(token: string): string {
  return createHash('sha256').update(token).digest('base64url');
}

const CALLER = defineLookup(
  (queries, { hash, workspaceId, now }: { hash: string; workspaceId: string; now: number }) =>
    queries
      .selectFrom('accessTokens')
      .innerJoin('sessions', 'sessions.id', 'accessTokens.sessionId')
      .innerJoin('users', 'users.id', 'sessions.userId')
      .leftJoin('memberships', (join) =>
        join.onRef('memberships.userId', '=', 'users.id').on('memberships.workspaceId', '=', workspaceId),
      )
      .select(['sessionId', 'users.id as userId', 'displayName as name', 'role'])
      .where('hash', '=', hash)
      .where('accessTokens.expiresAt', '>', now),
);

export async function findCaller(
  { db, clock }: Core,
  accessToken: string,
  workspaceId: string,
): Promise<Caller | undefined> {
  const [caller] = await db.look(CALLER, { hash: hashToken(accessToken), workspaceId, now: clock.now() });
  return caller;
}
