/** All the sockets of this process, and what reaches them from outside their workspace's log: notices and lost access. */
import { CLOSE_CODES, HEARTBEAT_MS } from '@staff-console/protocol';
import type { Tables } from '../../db/tables.ts';
import type { Core } from '../../events/core.ts';
import type { Feed } from '../../events/feed.ts';
import { readNoticesBetween } from '../../push/notices.ts';
import { repeat } from '../../runtime/clock.ts';
import { POLL_MS } from '../../runtime/worker.ts';
import { CLOSE, type Connection } from './connection.ts';

export interface Connections {
  add(connection: Connection): void;
  remove(connection: Connection): void;
  countOf(userId: string): number;
  count(): number;
  stop(): Promise<void>;
}

export async function watchConnections(core: Core, feed: Feed): Promise<Connections> {
  const { db, clock, log } = core;
  const byUser = new Map<string, Set<Connection>>();
  /** Admitted since the last look, perhaps a moment before their access was taken away. */
  const newcomers = new Set<Connection>();
  const all = (): Connection[] => [...byUser.values()].flatMap((connections) => [...connections]);
  const readInstallation = (): Promise<Tables['installation']> =>
    db.read.selectFrom('installation').selectAll().executeTakeFirstOrThrow();
  let seen = await readInstallation();
  async function pushNotices(afterSerial: number, lastSerial: number): Promise<void> {
    for (const { userId, notice } of await readNoticesBetween(db, afterSerial, lastSerial))
      for (const connection of byUser.get(userId) ?? [])
        connection.sendControl({ type: 'notice', data: notice });
  }

  async function checkAccess(connections: Connection[]): Promise<void> {
    if (connections.length === 0) return;
    const rows = await db.read
      .selectFrom('sessions')
      .leftJoin('memberships', 'memberships.userId', 'sessions.userId')
      .select(['id', 'workspaceId'])
      .where(
        db.isAnyOf(
          'id',
          connections.map(({ holder }) => holder.sessionId),
        ),
      )
      .execute();
    const granted = new Set(rows.flatMap(({ id, workspaceId }) => [id, `${id} ${workspaceId}`]));
    for (const connection of connections) {
      const { sessionId, workspaceId } = connection.holder;
      if (!granted.has(sessionId)) connection.close(CLOSE_CODES.unauthenticated);
      else if (!granted.has(`${sessionId} ${workspaceId}`)) connection.close(CLOSE_CODES.forbidden);
      newcomers.delete(connection);
    }
  }

  async function look(): Promise<void> {
    const current = await readInstallation();
    if (current.logId !== seen.logId) for (const connection of all()) connection.close(CLOSE.goingAway);
    await checkAccess(current.accessVersion === seen.accessVersion ? [...newcomers] : all());
    if (current.noticeSerial > seen.noticeSerial && byUser.size > 0)
      await pushNotices(seen.noticeSerial, current.noticeSerial);
    seen = current;
  }

  const report = (error: unknown): void =>
    log.warn({ err: error }, 'the sockets could not be brought up to date');
  let looking = Promise.resolve();
  let isLookQueued = false;
  function lookSoon(): Promise<void> {
    if (isLookQueued) return looking;
    isLookQueued = true;
    looking = looking.then(() => ((isLookQueued = false), look())).catch(report);
    return looking;
  }
  const onNotices = (): void => void lookSoon();

  core.commits.on('notices', onNotices);
  const stopPolling = repeat(clock, POLL_MS, () => lookSoon().then(feed.poll).catch(report));
  const stopBeating = repeat(clock, HEARTBEAT_MS, () => all().forEach((connection) => connection.beat()));

  return {
    add(connection) {
      const { userId } = connection.holder;
      byUser.set(userId, (byUser.get(userId) ?? new Set<Connection>()).add(connection));
      newcomers.add(connection);
    },
    remove(connection) {
      const { userId } = connection.holder;
      newcomers.delete(connection);
      byUser.get(userId)?.delete(connection);
      if (byUser.get(userId)?.size === 0) byUser.delete(userId);
    },
    countOf: (userId) => byUser.get(userId)?.size ?? 0,
    count: () => all().length,
    async stop() {
      core.commits.off('notices', onNotices);
      await Promise.all([stopPolling(), stopBeating(), looking]);
    },
  };
}
