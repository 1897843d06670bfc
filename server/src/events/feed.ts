/** Hands each workspace's events to its followers in this process: in order, without a gap, and only once committed. */
import { sql } from 'kysely';
import { defineLookup, type Reader } from '../db/lookup.ts';
import type { Appended, Core } from './core.ts';

const READ_CHUNK = 256;

export interface Follower {
  /** The last event that it was given. */
  seq: number;
  /** Takes a JSON array of events. */
  send(events: Buffer): void;
  /** The log no longer holds what it needs next. */
  lose(): void;
}

export interface Feed {
  /** Returns the function that stops following. */
  follow(workspaceId: string, follower: Follower): () => void;
  /** Finds what other processes have committed, in case their announcement was lost. */
  poll(): Promise<void>;
}

interface Topic {
  followers: Set<Follower>;
  reading: 'no' | 'yes' | 'again';
}

export function encodeEvents(frames: string[]): Buffer {
  return Buffer.from(`[${frames.join(',')}]`);
}

const EVENTS_AFTER = defineLookup((queries, { workspaceId, seq }: { workspaceId: string; seq: number }) =>
  queries
    .selectFrom('events')
    .select(['seq', 'frame'])
    .where('workspaceId', '=', workspaceId)
    .where('seq', '>', seq)
    .orderBy('seq')
    .limit(sql.lit(READ_CHUNK)),
);

/** The next events after `seq`. They start later than `seq + 1` when the log has been pruned. */
export async function readEventsAfter(
  reader: Reader,
  workspaceId: string,
  seq: number,
): Promise<Appended | null> {
  const rows = await reader.look(EVENTS_AFTER, { workspaceId, seq });
  return rows[0] ? { workspaceId, firstSeq: rows[0].seq, frames: rows.map(({ frame }) => frame) } : null;
}

export function createFeed({ db, commits, log }: Core): Feed {
  const topics = new Map<string, Topic>();
  const lowestSeq = ({ followers }: Topic): number =>
    [...followers].reduce((lowest, { seq }) => Math.min(lowest, seq), Infinity);

  /** False when a follower is too far behind to take these yet. */
  function deliver({ followers }: Topic, { firstSeq, frames }: Appended): boolean {
    let whole: Buffer | undefined;
    let reachedAll = true;
    for (const follower of followers) {
      const known = follower.seq + 1 - firstSeq;
      if (known < 0) reachedAll = false;
      if (known < 0 || known >= frames.length) continue;
      follower.seq = firstSeq + frames.length - 1;
      follower.send(known === 0 ? (whole ??= encodeEvents(frames)) : encodeEvents(frames.slice(known)));
    }
    return reachedAll;
  }

  async function readOn(workspaceId: string, topic: Topic): Promise<void> {
    const from = lowestSeq(topic);
    const next = from < Infinity ? await readEventsAfter(db, workspaceId, from) : null;
    if (!next) return;
    for (const follower of topic.followers) {
      if (follower.seq < from || follower.seq >= next.firstSeq - 1) continue;
      topic.followers.delete(follower);
      follower.lose();
    }
    deliver(topic, next);
    if (next.frames.length === READ_CHUNK) topic.reading = 'again';
  }

  function catchUp(workspaceId: string): void {
    const topic = topics.get(workspaceId);
    if (!topic) return;
    if (topic.reading !== 'no') return void (topic.reading = 'again');
    topic.reading = 'yes';
    void readOn(workspaceId, topic)
      .catch((error: unknown) => log.warn({ err: error }, 'the event log could not be read'))
      .then(() => {
        const again = topic.reading === 'again';
        topic.reading = 'no';
        if (again) setImmediate(catchUp, workspaceId);
      });
  }

  db.listen(catchUp);
  commits.on('events', (appended) => {
    const topic = topics.get(appended.workspaceId);
    if (topic && !deliver(topic, appended)) catchUp(appended.workspaceId);
  });

  return {
    follow(workspaceId, follower) {
      const topic = topics.get(workspaceId) ?? { followers: new Set(), reading: 'no' };
      topics.set(workspaceId, topic);
      topic.followers.add(follower);
      catchUp(workspaceId);
      return () => {
        topic.followers.delete(follower);
        if (topic.followers.size === 0 && topics.get(workspaceId) === topic) topics.delete(workspaceId);
      };
    },
    async poll() {
      if (topics.size === 0) return;
      const heads = await db.read
        .selectFrom('counters')
        .select(['workspaceId', 'seq'])
        .where(db.isAnyOf('workspaceId', [...topics.keys()]))
        .execute();
      for (const { workspaceId, seq } of heads) {
        const topic = topics.get(workspaceId);
        if (topic && lowestSeq(topic) < seq) catchUp(workspaceId);
      }
    },
  };
}
