/**
 * Commands that arrive during one commit share the next, whatever their workspaces.
 * That commit waits for no workspace's lock. A batch that has to wait, or that failed, goes aside and holds up nobody else.
 */
import { setImmediate as nextTurnOfEventLoop } from 'node:timers/promises';
import type { Core } from '../../events/core.ts';
import { notFound } from '../../runtime/errors.ts';
import { commitBatches } from './commit.ts';
import { Queues, type Batch, type Waiter } from './queues.ts';
import type { Settled } from './run.ts';

const LINGER_MS = 15;
/** Another process's shared commit is soon over, and waiting aside costs a commit for one workspace. */
const MOST_MISSES = 3;

function answer(waiters: Waiter[], settled: Settled[]): void {
  settled.forEach((outcome, index) =>
    'refusal' in outcome ? waiters[index]?.reject(outcome.refusal) : waiters[index]?.resolve(outcome.result),
  );
}

function refuse(waiters: Waiter[], error: unknown): void {
  for (const { reject } of waiters) reject(error);
}

export function createCommitter(
  core: Core,
  lingerMs = LINGER_MS,
): (workspaceId: string, waiter: Waiter) => void {
  const queues = new Queues();
  let isDraining = false;
  let stopLingering: (() => void) | undefined;

  function wake(): void {
    if (stopLingering && queues.isPressing()) stopLingering();
    if (!isDraining) void drain();
  }

  async function drain(): Promise<void> {
    isDraining = true;
    while (queues.hasReady()) {
      if (lingerMs > 0 && !queues.isPressing()) await linger();
      // Lets the requests that have already reached the process join, and keeps SQLite from starving the sockets.
      await nextTurnOfEventLoop();
      await commitTogether(queues.take());
    }
    isDraining = false;
  }

  async function linger(): Promise<void> {
    let timer;
    await new Promise<void>((resume) => (timer = setTimeout((stopLingering = resume), lingerMs)));
    clearTimeout(timer);
    stopLingering = undefined;
  }

  async function commitTogether(batches: Batch[]): Promise<void> {
    const outcome = await commitBatches(core, batches, 'skip');
    const isOneCommand = batches.length === 1 && batches[0]?.waiters.length === 1;
    for (const batch of batches) {
      if ('error' in outcome) {
        if (outcome.hadBegun && !isOneCommand) goAside(batch, commitOneByOne);
        else fail(batch, outcome);
        continue;
      }
      const settled = outcome.settled.get(batch.workspaceId);
      if (settled) answer(batch.waiters, settled);
      else if (outcome.settled.size > 0 && ++batch.misses < MOST_MISSES) queues.putBack(batch);
      else goAside(batch, commitAlone);
    }
  }

  function goAside(batch: Batch, commit: (batch: Batch) => Promise<void>): void {
    void queues.holdDuring(batch.workspaceId, () => commit(batch)).then(wake);
  }

  /** `later` are the rest of a batch that is being committed one by one. */
  async function commitAlone(batch: Batch, later: Waiter[] = []): Promise<void> {
    const outcome = await commitBatches(core, [batch], 'wait');
    if ('settled' in outcome) {
      const settled = outcome.settled.get(batch.workspaceId);
      return settled ? answer(batch.waiters, settled) : refuse(batch.waiters, notFound('workspace'));
    }
    if (outcome.hadBegun && batch.waiters.length > 1) return commitOneByOne(batch);
    if (!outcome.hadBegun) batch.waiters.push(...later.splice(0));
    fail(batch, outcome);
  }

  /** One bad command must not cost the others. */
  async function commitOneByOne(batch: Batch): Promise<void> {
    const later = [...batch.waiters];
    while (later.length > 0) await commitAlone({ ...batch, waiters: later.splice(0, 1) }, later);
  }

  function fail(
    { workspaceId, waiters }: Batch,
    { error, hadBegun }: { error: unknown; hadBegun: boolean },
  ): void {
    refuse(waiters, error);
    // With the database locked or away, those behind would each wait as long, to no purpose.
    if (!hadBegun) refuse(queues.takeAllOf(workspaceId), error);
  }

  return (workspaceId, waiter) => {
    queues.add(workspaceId, waiter);
    wake();
  };
}
