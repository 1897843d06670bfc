/** The worker behind the hand-back clock and the follow-up line. */
import type { Core } from '../events/core.ts';
import type { Inbox } from '../inbox/inbox.ts';
import { startConversationWorker } from '../inbox/owed-work.ts';
import { readMessagesBefore } from '../inbox/reading/thread.ts';
import type { Worker } from '../runtime/worker.ts';
import { asksToStop } from './embedded/small-talk.ts';

const MESSAGES_SEARCHED_FOR_STOP = 200;

export function startTimers(core: Core, inbox: Inbox): Worker {
  return startConversationWorker(core, 'timerDueAt', {
    concurrency: 32,
    async run({ id, workspaceId }) {
      // Read from the thread, since "stop" may have been said to a person and never reached the AI.
      const said = await readMessagesBefore(
        core.db,
        id,
        Number.MAX_SAFE_INTEGER,
        MESSAGES_SEARCHED_FOR_STOP,
        'customer',
      );
      const saidStop = said.some(({ text }) => asksToStop(text ?? ''));
      await inbox.submit(workspaceId, { kind: 'runTimer', conversationId: id, saidStop });
    },
  });
}
