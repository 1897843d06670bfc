/** One transaction for the batches of several workspaces. */
import type { Transaction } from '../../db/database.ts';
import type { WhenHeld } from '../../db/lookup.ts';
import type { Core } from '../../events/core.ts';
import { lockWorkspaces } from '../../events/log.ts';
import { allEnded } from '../../runtime/all-ended.ts';
import { periodStartAt } from '../../usage/ledger.ts';
import { readStanding, readStandings } from '../../workspaces/standing.ts';
import { Loader } from './load.ts';
import type { Batch } from './queues.ts';
import { runBatch, type Settled } from './run.ts';
import { WorkingSet } from './working-set.ts';

export type CommitOutcome =
  /** The workspaces that were not locked are missing from `settled`. */
  | { settled: Map<string, Settled[]> }
  /** Unless it `hadBegun`, the database was locked or away, and no command is to blame. */
  | { error: unknown; hadBegun: boolean };

export async function commitBatches(
  core: Core,
  batches: Batch[],
  whenHeld: WhenHeld,
): Promise<CommitOutcome> {
  const ids = batches.map(({ workspaceId }) => workspaceId);
  const loadings = batches.map(({ workspaceId, waiters }) => ({
    workspaceId,
    submissions: waiters,
    set: new WorkingSet(),
  }));
  const settled = new Map<string, Settled[]>();
  let hadBegun = false;

  async function work(transaction: Transaction): Promise<void> {
    // The lock is sent first, so the reads that go out with it see all that its last holder wrote.
    const [locked, standings] = await allEnded([
      lockWorkspaces(core, transaction, ids, whenHeld).then((locked) => ((hadBegun = true), locked)),
      readStandings(transaction, ids, core.clock.now()),
      new Loader(transaction, loadings).load(),
    ]);

    for (const loading of loadings) {
      const { workspaceId } = loading;
      const lock = locked.find(({ write }) => write.workspaceId === workspaceId);
      if (!lock) continue;
      const { write } = lock;
      const period = periodStartAt(write.now);
      // A month may have ended during the wait for the lock.
      const standing =
        standings.find(({ id, ledger }) => id === workspaceId && ledger.periodStart === period) ??
        (await readStanding(write, workspaceId, write.now));
      settled.set(workspaceId, await runBatch(core, write, loading, standing));
      lock.appendEvents();
    }
  }

  try {
    await core.db.write(work, { isReserved: whenHeld === 'skip' });
    return { settled };
  } catch (error) {
    return { error, hadBegun };
  }
}
