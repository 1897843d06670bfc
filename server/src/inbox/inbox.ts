/** Where commands come in. */
import type { Core } from '../events/core.ts';
import { createCommitter } from './batch/committer.ts';
import type { Waiter } from './batch/queues.ts';
import type { Command, ResultOf } from './commands.ts';

export interface Inbox {
  /**
   * Resolves once the command's outcome is durably stored. Commands for one workspace apply in the order submitted.
   * With `phoneNumberId`, it is refused as not found unless that is still the workspace's number.
   */
  submit<Given extends Command>(
    workspaceId: string,
    command: Given,
    phoneNumberId?: string,
  ): Promise<ResultOf<Given['kind']>>;
  /** Hands back all that a removed member held. */
  releaseHeldBy(workspaceId: string, userId: string): Promise<void>;
  /** Tries at once what waited for the channel to work again. */
  resumeSending(workspaceId: string): Promise<void>;
}

export function createInbox(core: Core, lingerMs?: number): Inbox {
  const enqueue = createCommitter(core, lingerMs);
  const submit: Inbox['submit'] = (workspaceId, command, phoneNumberId) =>
    new Promise((resolve, reject) =>
      enqueue(workspaceId, { command, phoneNumberId, resolve: resolve as Waiter['resolve'], reject }),
    );

  const conversationIds = core.db.read.selectFrom('conversations').select('id');
  return {
    submit,
    async releaseHeldBy(workspaceId, userId) {
      const held = await conversationIds
        .where('workspaceId', '=', workspaceId)
        .where('assigneeUserId', '=', userId)
        .execute();
      await Promise.all(
        held.map(({ id }) => submit(workspaceId, { kind: 'release', conversationId: id, userId })),
      );
    },
    async resumeSending(workspaceId) {
      const waiting = await conversationIds
        .where('workspaceId', '=', workspaceId)
        .where('sendDueAt', 'is not', null)
        .execute();
      await Promise.all(
        waiting.map(({ id }) => submit(workspaceId, { kind: 'resumeSending', conversationId: id })),
      );
    },
  };
}
