/** The one way to change a workspace: a change and its events commit together, under a gap-free `seq`. */
import type { Counts, EventData, EventType, Status } from '@staff-console/protocol';
import { sql } from 'kysely';
import type { Queries, Transaction } from '../db/database.ts';
import type { Lookup, WhenHeld } from '../db/lookup.ts';
import type { Tables } from '../db/tables.ts';
import { notFound } from '../runtime/errors.ts';
import type { Core } from './core.ts';

export type StatusCounts = Record<Status, number>;

export interface WorkspaceWrite extends Transaction {
  workspaceId: string;
  now: number;
  /** Of the last event so far. */
  seq: number;
  /** Stored with the events. */
  counts: StatusCounts;
  emit<Type extends EventType>(type: Type, data: EventData[Type]): void;
}

export function withTotal({ open, waiting_human, resolved }: StatusCounts): Counts {
  return { all: open + waiting_human + resolved, waiting_human, open, resolved };
}

const lockCounters =
  (whenHeld: WhenHeld): Lookup<{ ids: string[] }, Tables['counters']> =>
  (queries, { ids }, { isAnyOf, rowLock }) =>
    queries
      .selectFrom('counters')
      .selectAll()
      .where(isAnyOf(sql.ref('workspaceId'), ids))
      .modifyEnd(rowLock(whenHeld));

const LOCKS = { wait: lockCounters('wait'), skip: lockCounters('skip') };

/** A workspace under its lock, which orders its events and makes read-then-write safe on PostgreSQL. */
export interface LockedWorkspace {
  write: WorkspaceWrite;
  /** Puts what was emitted into the commit. */
  appendEvents(): void;
}

/** Those that do not exist, or were skipped, are left out. Wait for one at a time, or two transactions may wait for each other. */
export async function lockWorkspaces(
  core: Core,
  transaction: Transaction,
  ids: string[],
  whenHeld: WhenHeld,
): Promise<LockedWorkspace[]> {
  const counters = await transaction.look(LOCKS[whenHeld], { ids });
  return counters.map(({ workspaceId, seq: lastSeq, ...counts }) => {
    const frames: string[] = [];
    const write: WorkspaceWrite = {
      ...transaction,
      workspaceId,
      now: core.clock.now(),
      seq: lastSeq,
      counts,
      emit: (type, data) => void frames.push(JSON.stringify({ type, seq: ++write.seq, data })),
    };
    function appendEvents(): void {
      if (frames.length === 0) return;
      const firstSeq = lastSeq + 1;
      write.putAtCommit(
        'events',
        frames.map((frame, index) => ({ workspaceId, seq: firstSeq + index, frame })),
      );
      write.putAtCommit('counters', [{ workspaceId, seq: write.seq, ...write.counts }], ['workspaceId']);
      write.announce(workspaceId);
      write.afterCommit(() => core.commits.emit('events', { workspaceId, firstSeq, frames }));
    }
    return { write, appendEvents };
  });
}

export function writeWorkspace<Result>(
  core: Core,
  workspaceId: string,
  work: (write: WorkspaceWrite) => Promise<Result>,
): Promise<Result> {
  return core.db.write(async (transaction) => {
    const [locked] = await lockWorkspaces(core, transaction, [workspaceId], 'wait');
    if (!locked) throw notFound('workspace');
    const result = await work(locked.write);
    locked.appendEvents();
    return result;
  });
}

/** Read this before the rows of a page: the page then holds every change up to its `seq`. */
export async function readHead(
  queries: Queries,
  workspaceId: string,
): Promise<{ seq: number; counts: Counts }> {
  const counter = await queries
    .selectFrom('counters')
    .selectAll()
    .where('workspaceId', '=', workspaceId)
    .executeTakeFirstOrThrow();
  return { seq: counter.seq, counts: withTotal(counter) };
}
