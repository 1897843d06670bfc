/**
 * A reaction or a deletion can overtake a customer's first message. There is no conversation to wait in then,
 * so it waits as a job.
 */
import type { Core } from '../events/core.ts';
import { addJobs, replaceJob, startJobs, type JobKind } from '../events/jobs.ts';
import type { Worker } from '../runtime/worker.ts';
import type { UpdateOf } from './commands.ts';
import type { Inbox } from './inbox.ts';

interface StrayAmendment {
  workspaceId: string;
  update: UpdateOf<'amendment'>;
  arrivedAt: number;
}

export const OFFER_AMENDMENT: JobKind<StrayAmendment> = { name: 'offer_amendment' };

/** After this, WhatsApp no longer repeats the webhook that holds the message. */
const REPEATED_FOR_MS = 7 * 24 * 60 * 60_000;
const SHORTEST_PAUSE_MS = 500;

function nextOfferAt({ arrivedAt }: StrayAmendment, now: number): number {
  return now + Math.max(SHORTEST_PAUSE_MS, Math.round((now - arrivedAt) / 4));
}

export async function submitAmendment(
  core: Core,
  inbox: Inbox,
  workspaceId: string,
  update: UpdateOf<'amendment'>,
  phoneNumberId: string,
): Promise<void> {
  if (await inbox.submit(workspaceId, update, phoneNumberId)) return;
  const stray = { workspaceId, update, arrivedAt: core.clock.now() };
  const dueAt = nextOfferAt(stray, stray.arrivedAt);
  await core.db.write((write) => addJobs(core, write, OFFER_AMENDMENT, [stray], dueAt));
}

export function startOfferingAmendments(core: Core, inbox: Inbox): Worker {
  return startJobs(core, OFFER_AMENDMENT, {
    concurrency: 8,
    maxAttempts: Infinity,
    async handle(job) {
      const { payload } = job;
      const conversation = await inbox.submit(payload.workspaceId, payload.update);
      const now = core.clock.now();
      if (conversation || now - payload.arrivedAt > REPEATED_FOR_MS) return;
      await replaceJob(core, job, OFFER_AMENDMENT, [payload], nextOfferAt(payload, now));
    },
  });
}
