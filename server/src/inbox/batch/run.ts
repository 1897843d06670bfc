/** Decides one workspace's batch of commands in order, and stores the outcome in one go. */
import type { Core } from '../../events/core.ts';
import type { WorkspaceWrite } from '../../events/log.ts';
import { UserError, notFound } from '../../runtime/errors.ts';
import { saveStanding } from '../../workspaces/change-standing.ts';
import type { Standing } from '../../workspaces/standing.ts';
import type { Command } from '../commands.ts';
import { decide } from '../rules/decide.ts';
import { newConversation, type ConversationState } from '../state.ts';
import type { Loading } from './load.ts';
import { PendingWrites } from './pending-writes.ts';
import type { Submission } from './queues.ts';
import { conversationOf } from './subjects.ts';
import type { WorkingSet } from './working-set.ts';

export type Settled = { result: unknown } | { refusal: UserError };

function isRepeat(command: Command, set: WorkingSet): boolean {
  const addsMessage = command.kind === 'message' || command.kind === 'echo' || command.kind === 'system';
  return addsMessage && set.messageByChannelId(command.channelId) !== undefined;
}

/** Only something to read starts a conversation. The rules then give its contact the addresses that are free. */
function startedBy(core: Core, write: WorkspaceWrite, command: Command): ConversationState | undefined {
  if (!('customer' in command) || (command.kind === 'amendment' && command.amendment.kind !== 'edit'))
    return undefined;
  const id = core.newId();
  return newConversation(id, write.workspaceId, {
    waId: null,
    userId: null,
    name: null,
    id,
    serial: write.seq + 1,
  });
}

export async function runBatch(
  core: Core,
  write: WorkspaceWrite,
  { submissions, set }: Loading,
  firstStanding: Standing,
): Promise<Settled[]> {
  const pending = new PendingWrites(core, write, set);
  let standing = firstStanding;

  function run({ command, phoneNumberId }: Submission): unknown {
    if (phoneNumberId !== undefined && phoneNumberId !== standing.phoneNumberId) throw notFound('number');
    if (isRepeat(command, set)) return undefined;
    const found = conversationOf(command, set);
    const before = found ?? startedBy(core, write, command);
    if (!before && 'conversationId' in command) throw notFound('conversation');
    if (!before) return undefined;
    const decision = decide(before, command, {
      now: write.now,
      seq: write.seq,
      settings: core.settings,
      standing,
      newId: core.newId,
      message: (id) => set.messages.get(id),
      messageByChannelId: (channelId) => set.messageByChannelId(channelId),
      media: (id) => set.media.get(id),
      isAddressTaken: (address) => set.hasAddress(address),
      seenCount: set.seenCounts.get(command),
      liveVersion: (id) => set.liveVersions.get(id),
    });
    standing = decision.standing;
    if (found || decision.effects.length > 0) pending.take(found, decision);
    return decision.result;
  }

  const settled = submissions.map((submission): Settled => {
    try {
      return { result: run(submission) };
    } catch (error) {
      if (error instanceof UserError) return { refusal: error };
      throw error;
    }
  });
  await saveStanding(core, write, firstStanding, standing);
  await pending.store();
  return settled;
}
