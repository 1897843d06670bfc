/** Lets a worker find the conversations that owe it something. */
import { atMost, defineLookup } from '../db/lookup.ts';
import type { Core } from '../events/core.ts';
import { startWorker, type WorkSource, type Worker } from '../runtime/worker.ts';
import type { OwedWork } from './state.ts';

export interface OwingConversation {
  id: string;
  workspaceId: string;
  dueAt: number;
}

export function startConversationWorker(
  core: Core,
  work: OwedWork,
  source: Omit<WorkSource<OwingConversation>, 'topic' | 'find'>,
): Worker {
  const owing = defineLookup((queries, { until, limit }: { until: number; limit: number }) =>
    queries
      .selectFrom('conversations')
      .select((row) => ['id', 'workspaceId', row.ref(work).$notNull().as('dueAt')])
      .where(work, '<=', until)
      .orderBy(work)
      .limit(atMost(limit)),
  );
  return startWorker<OwingConversation>(core, {
    ...source,
    topic: work,
    find: (until, limit) => core.db.look(owing, { until, limit }),
  });
}
