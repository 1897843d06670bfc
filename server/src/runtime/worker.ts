/** The loop behind all owed work: find the rows that are due, run them side by side, sleep until the next. */
import { setMaxListeners, type EventEmitter } from 'node:events';
import type { Logger } from 'pino';
import { repeat, type Clock } from './clock.ts';

/** A wake-up is only a hint within one process, so every worker also looks this often. */
export const POLL_MS = 500;

/** Emits a topic with the time at which its work falls due. */
export type Wakeups = EventEmitter<Record<string, [dueAt: number]>>;

export interface Worker {
  /** Takes no more work, and waits for what is running. */
  stop(): Promise<void>;
}

export interface Owed {
  id: string;
  dueAt: number;
}

export interface WorkSource<Item extends Owed> {
  topic: string;
  concurrency: number;
  /** The earliest rows that are due by `until`, earliest first. */
  find(until: number, limit: number): Promise<Item[]>;
  /** Must move the row's due time or remove it. `stopping` aborts at shutdown. */
  run(item: Item, stopping: AbortSignal): Promise<void>;
  onFailure?(): void;
}

interface Surroundings {
  clock: Clock;
  log: Logger;
  wakeups: Wakeups;
}

export function startWorker<Item extends Owed>(
  { clock, log, wakeups }: Surroundings,
  source: WorkSource<Item>,
): Worker {
  const running = new Map<string, Promise<void>>();
  const stopping = new AbortController();
  setMaxListeners(0, stopping.signal);
  let timer: { at: number; cancel: () => void } | null = null;
  let scanning: Promise<void> | null = null;
  let wantedAt = Infinity;
  /** Work that falls due brings its own wake-up, so an item's end calls for a look only when the last one passed work over. */
  let isBacklogged = false;

  function wake(at: number): void {
    wantedAt = Math.min(wantedAt, at);
    if (scanning || stopping.signal.aborted || (timer && timer.at <= wantedAt)) return;
    timer?.cancel();
    timer = { at: wantedAt, cancel: clock.after(wantedAt - clock.now(), beginScan) };
  }

  function beginScan(): void {
    const now = clock.now();
    timer = null;
    wantedAt = Infinity;
    scanning = scan(now)
      .catch(report)
      .then(() => {
        scanning = null;
        wake(now + POLL_MS);
      });
  }

  async function scan(now: number): Promise<void> {
    isBacklogged = running.size >= source.concurrency;
    if (isBacklogged) return;
    for (const item of await source.find(now + POLL_MS, source.concurrency + 1)) {
      if (item.dueAt > now) return wake(item.dueAt);
      if (stopping.signal.aborted) return;
      if (running.size >= source.concurrency || running.has(item.id)) isBacklogged = true;
      else running.set(item.id, perform(item));
    }
  }

  async function perform(item: Item): Promise<void> {
    try {
      await source.run(item, stopping.signal);
    } catch (error) {
      report(error);
      // The row is still due; without a pause it would fail in a tight loop.
      await new Promise<void>((resolve) => clock.after(POLL_MS, resolve));
    }
    running.delete(item.id);
    if (isBacklogged) wake(clock.now());
  }

  function report(error: unknown): void {
    log.error({ err: error, topic: source.topic }, 'owed work failed and will be tried again');
    source.onFailure?.();
  }

  wakeups.on(source.topic, wake);
  wake(clock.now());
  return {
    async stop() {
      stopping.abort();
      wakeups.off(source.topic, wake);
      timer?.cancel();
      await scanning;
      await Promise.all(running.values());
    },
  };
}

/** Calls `renew` three times a lease for as long as `work` runs. A renewal that fails only risks the lease. */
export async function underLease<Result>(
  { clock, log }: Pick<Surroundings, 'clock' | 'log'>,
  leaseMs: number,
  renew: () => Promise<unknown>,
  work: () => Promise<Result>,
): Promise<Result> {
  const stopRenewing = repeat(clock, leaseMs / 3, async () => {
    await renew().catch((error: unknown) => log.warn({ err: error }, 'a lease could not be renewed'));
  });
  try {
    return await work();
  } finally {
    await stopRenewing();
  }
}
