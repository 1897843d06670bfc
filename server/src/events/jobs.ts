/** Owed work that belongs to no conversation's order: files to fetch, knowledge to read, mail and pushes to send. */
import type { Queries, Transaction } from '../db/database.ts';
import { startWorker, underLease, type Worker } from '../runtime/worker.ts';
import type { Core } from './core.ts';

/** Ties a job's name to the shape of its payload. */
export interface JobKind<Payload> {
  name: string;
  payload?: Payload;
}

export interface Job<Payload> {
  payload: Payload;
  /** 1 on the first run. */
  attempt: number;
  /** Aborts at shutdown. */
  signal: AbortSignal;
  /** Ends the job inside the transaction that stores its result. False means that the lease is lost: store nothing. */
  finishIn(tx: Queries): Promise<boolean>;
}

export interface JobHandler<Payload> {
  concurrency: number;
  /** A job that throws runs again, after 1, 2, 4… seconds and at most 10 minutes. It is dropped after this many runs. */
  maxAttempts: number;
  handle(job: Job<Payload>): Promise<void>;
}

const LONGEST_PAUSE_MS = 10 * 60_000;

export async function addJobs<Payload>(
  core: Core,
  transaction: Transaction,
  kind: JobKind<Payload>,
  payloads: Payload[],
  dueAt = core.clock.now(),
): Promise<void> {
  if (payloads.length === 0) return;
  await transaction.putRows(
    'jobs',
    payloads.map((payload) => ({
      id: core.newId(),
      kind: kind.name,
      payload: JSON.stringify(payload),
      dueAt,
      attempts: 0,
      leaseToken: null,
    })),
  );
  transaction.afterCommit(() => core.wakeups.emit(kind.name, dueAt));
}

/** Ends a job and adds those that follow from it in one commit, so that a crash neither loses nor doubles them. */
export function replaceJob<Payload>(
  core: Core,
  { finishIn }: Job<unknown>,
  kind: JobKind<Payload>,
  payloads: Payload[],
  dueAt?: number,
): Promise<void> {
  return core.db.write(async (write) => {
    if (await finishIn(write.tx)) await addJobs(core, write, kind, payloads, dueAt);
  });
}

export function startJobs<Payload>(core: Core, kind: JobKind<Payload>, handler: JobHandler<Payload>): Worker {
  const { db, clock } = core;
  const leaseMs = core.settings.LEASE_SECONDS * 1000;

  async function run({ id }: { id: string }, signal: AbortSignal): Promise<void> {
    const leaseToken = core.newId();
    const claimed = await db.write(({ tx }) =>
      tx
        .updateTable('jobs')
        .set((row) => ({ leaseToken, dueAt: clock.now() + leaseMs, attempts: row('attempts', '+', 1) }))
        .where('id', '=', id)
        .where('dueAt', '<=', clock.now())
        .returning(['payload', 'attempts'])
        .executeTakeFirst(),
    );
    if (!claimed) return;

    const postpone = (ms: number, attempts = claimed.attempts): Promise<unknown> =>
      db.write(({ tx }) =>
        tx
          .updateTable('jobs')
          .set({ dueAt: clock.now() + ms, attempts })
          .where('id', '=', id)
          .where('leaseToken', '=', leaseToken)
          .execute(),
      );
    const finishIn = async (tx: Queries): Promise<boolean> =>
      (
        await tx
          .deleteFrom('jobs')
          .where('id', '=', id)
          .where('leaseToken', '=', leaseToken)
          .executeTakeFirst()
      ).numDeletedRows > 0;

    try {
      const job = {
        payload: JSON.parse(claimed.payload) as Payload,
        attempt: claimed.attempts,
        signal,
        finishIn,
      };
      await underLease(
        core,
        leaseMs,
        () => postpone(leaseMs),
        () => handler.handle(job),
      );
    } catch (error) {
      if (signal.aborted) return void (await postpone(0, claimed.attempts - 1));
      core.log.warn({ err: error, job: kind.name, attempt: claimed.attempts }, 'a job failed');
      if (claimed.attempts < handler.maxAttempts)
        return void (await postpone(Math.min(500 * 2 ** claimed.attempts, LONGEST_PAUSE_MS)));
    }
    await db.write(({ tx }) => finishIn(tx));
  }

  return startWorker(core, {
    topic: kind.name,
    concurrency: handler.concurrency,
    find: (until, limit) =>
      db.read
        .selectFrom('jobs')
        .select(['id', 'dueAt'])
        .where('kind', '=', kind.name)
        .where('dueAt', '<=', until)
        .orderBy('dueAt')
        .limit(limit)
        .execute(),
    run,
  });
}
