/** The commands that wait for a commit, in order within each workspace and in turns between workspaces. */
import type { Command } from '../commands.ts';

const LARGEST_COMMIT = 128;

/** An AI reply takes six commits. Nobody is watching these, so they wait a moment to share one. */
const UNHURRIED = new Set<Command['kind']>([
  'claimTurn',
  'renewTurn',
  'finishTurn',
  'claimSend',
  'renewSend',
  'finishSend',
  'status',
]);

export interface Submission {
  command: Command;
  /** The business's number that it came for. */
  phoneNumberId?: string;
}

export interface Waiter extends Submission {
  resolve(result: unknown): void;
  reject(error: unknown): void;
}

export interface Batch {
  workspaceId: string;
  waiters: Waiter[];
  /** How many commits in a row found its workspace locked. */
  misses: number;
}

export class Queues {
  private readonly waiting = new Map<string, Batch>();
  private readonly held = new Set<string>();

  add(workspaceId: string, waiter: Waiter): void {
    const queue = this.waiting.get(workspaceId);
    if (queue) queue.waiters.push(waiter);
    else this.waiting.set(workspaceId, { workspaceId, waiters: [waiter], misses: 0 });
  }

  private ready(): Batch[] {
    return [...this.waiting.values()].filter(({ workspaceId }) => !this.held.has(workspaceId));
  }

  hasReady(): boolean {
    return this.ready().length > 0;
  }

  isPressing(): boolean {
    let count = 0;
    return this.ready().some(({ waiters }) =>
      waiters.some(({ command }) => ++count >= LARGEST_COMMIT || !UNHURRIED.has(command.kind)),
    );
  }

  /** As much as one commit takes. A workspace that has more goes behind the others. */
  take(): Batch[] {
    const batches: Batch[] = [];
    let room = LARGEST_COMMIT;
    for (const { workspaceId, waiters, misses } of this.ready()) {
      if (room === 0) break;
      const taken = waiters.splice(0, room);
      room -= taken.length;
      batches.push({ workspaceId, waiters: taken, misses });
      this.waiting.delete(workspaceId);
      if (waiters.length > 0) this.waiting.set(workspaceId, { workspaceId, waiters, misses: 0 });
    }
    return batches;
  }

  putBack(batch: Batch): void {
    const behind = this.takeAllOf(batch.workspaceId);
    this.waiting.set(batch.workspaceId, { ...batch, waiters: [...batch.waiters, ...behind] });
  }

  takeAllOf(workspaceId: string): Waiter[] {
    const waiters = this.waiting.get(workspaceId)?.waiters ?? [];
    this.waiting.delete(workspaceId);
    return waiters;
  }

  /** None of the workspace's later commands is taken until `work` has ended. */
  async holdDuring(workspaceId: string, work: () => Promise<void>): Promise<void> {
    this.held.add(workspaceId);
    await work().finally(() => this.held.delete(workspaceId));
  }
}
