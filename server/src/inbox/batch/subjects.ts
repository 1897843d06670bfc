/** Which messages and which conversation a command is about. */
import type { Address } from '../../whatsapp/types.ts';
import { readReference, type Command } from '../commands.ts';
import { isFromBeforeMove } from '../rules/contact.ts';
import type { ConversationState } from '../state.ts';
import type { WorkingSet } from './working-set.ts';

export type Keys = ReadonlyArray<string | null | undefined>;

/** These read the conversation's pending messages. */
const QUEUE_READERS = new Set<Command['kind']>(['takeOver', 'echo', 'claimSend', 'finishSend', 'restored']);

export function messageIdsOf(command: Command, set: WorkingSet): Keys {
  if (QUEUE_READERS.has(command.kind)) return conversationOf(command, set)?.queue ?? [];
  if (command.kind === 'send') return [command.request.id, command.request.replyToId];
  if (command.kind === 'status') return [readReference(command.reference)?.messageId];
  return 'messageId' in command ? [command.messageId] : [];
}

export function channelIdsOf(command: Command): Keys {
  if (command.kind === 'amendment')
    return [
      command.channelId,
      command.targetChannelId,
      command.amendment.kind === 'edit' ? command.amendment.content.quotedChannelId : null,
    ];
  if ('content' in command) return [command.channelId, command.content.quotedChannelId];
  return 'channelId' in command ? [command.channelId] : [];
}

export function addressesOf(command: Command, set: WorkingSet): Address[] {
  if (command.kind === 'status') return messageOfStatus(command, set) ? [] : [command.recipient];
  if (command.kind === 'system' && command.newAddress) return [command.customer, command.newAddress];
  return 'customer' in command ? [command.customer] : [];
}

function messageOfStatus(
  status: Extract<Command, { kind: 'status' }>,
  set: WorkingSet,
): { conversationId: string } | undefined {
  return (
    set.messages.get(readReference(status.reference)?.messageId ?? '') ??
    set.messageByChannelId(status.channelId)
  );
}

export function conversationIdOf(command: Command, set: WorkingSet): string | undefined {
  if (command.kind === 'status') return messageOfStatus(command, set)?.conversationId;
  return 'conversationId' in command ? command.conversationId : undefined;
}

export function conversationOf(command: Command, set: WorkingSet): ConversationState | undefined {
  const id = conversationIdOf(command, set);
  if (id !== undefined) return set.conversations.get(id);
  const current = addressesOf(command, set)
    .map((address) => set.conversationWith(address))
    .find(Boolean);
  if (current || !('customer' in command)) return current;
  return [...set.conversations.values()].find((state) => isFromBeforeMove(state, command));
}
