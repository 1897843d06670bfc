/** Everything that a server does by itself. */
import { clearExpiredSignIns } from '../accounts/sessions.ts';
import { createAnswerer } from '../ai/index.ts';
import { startTimers } from '../ai/timers.ts';
import { startAiTurns } from '../ai/turns.ts';
import { startDelivery } from '../delivery/deliver.ts';
import { startFetchingFiles } from '../delivery/fetch-files.ts';
import type { Core } from '../events/core.ts';
import { pruneEvents } from '../events/pruning.ts';
import { startOfferingAmendments } from '../inbox/stray-amendments.ts';
import { clearOldOddEntries } from '../inbox/odd-entries.ts';
import { startKnowledgeJobs } from '../knowledge/processing.ts';
import { startClearingFiles } from '../media/clearing.ts';
import { startDigests } from '../push/digest.ts';
import { startGateway } from '../push/gateway.ts';
import { startOwnerAlerts } from '../push/owner-alerts.ts';
import { repeat } from '../runtime/clock.ts';
import type { Worker } from '../runtime/worker.ts';
import { announceNewPeriod } from '../workspaces/change-standing.ts';
import type { Services } from './services.ts';

const CHORES = [announceNewPeriod, pruneEvents, clearOldOddEntries, clearExpiredSignIns];
const CHORE_PAUSE_MS = 30_000;

function startChore(core: Core, chore: (core: Core) => Promise<void>): Worker {
  const report = (error: unknown): void => core.log.warn({ err: error, chore: chore.name }, 'a chore failed');
  return { stop: repeat(core.clock, CHORE_PAUSE_MS, () => chore(core).catch(report)) };
}

export function startWorkers(services: Services): Worker {
  const { inbox, whatsapp, mediaStore, mailer } = services;
  const workers = [
    startAiTurns(services, inbox, createAnswerer(services)),
    startDelivery(services, inbox, whatsapp, mediaStore),
    startFetchingFiles(services, inbox, whatsapp, mediaStore),
    startOfferingAmendments(services, inbox),
    startTimers(services, inbox),
    ...startKnowledgeJobs(services, mediaStore),
    startClearingFiles(services, mediaStore),
    ...startGateway(services),
    ...startDigests(services, mailer),
    ...startOwnerAlerts(services, mailer),
    ...CHORES.map((chore) => startChore(services, chore)),
  ];
  return { stop: async () => void (await Promise.all(workers.map((worker) => worker.stop()))) };
}
