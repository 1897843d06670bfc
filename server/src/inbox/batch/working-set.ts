/** The conversations and messages that a batch of commands works on, as they stand after each command. */
import type { MediaRecord } from '../../media/records.ts';
import type { Address } from '../../whatsapp/types.ts';
import type { Command } from '../commands.ts';
import type { ConversationState, MessageRecord } from '../state.ts';

export class WorkingSet {
  readonly conversations = new Map<string, ConversationState>();
  readonly messages = new Map<string, MessageRecord>();
  readonly media = new Map<string, MediaRecord | undefined>();
  readonly seenCounts = new Map<Command, number>();
  readonly liveVersions = new Map<string, number | null>();
  /** Numbers are digits and user ids are not, so one map holds both. */
  private readonly conversationIdByAddress = new Map<string, string>();
  private readonly messageIdByChannelId = new Map<string, string>();

  putConversation(state: ConversationState): void {
    const before = this.conversations.get(state.id)?.contact;
    this.conversations.set(state.id, state);
    if (before === state.contact) return;
    for (const address of [before?.waId, before?.userId])
      if (address) this.conversationIdByAddress.delete(address);
    for (const address of [state.contact.waId, state.contact.userId])
      if (address) this.conversationIdByAddress.set(address, state.id);
  }

  putMessage(message: MessageRecord): void {
    this.messages.set(message.id, message);
    if (message.channelId !== null) this.messageIdByChannelId.set(message.channelId, message.id);
  }

  hasAddress(address: string): boolean {
    return this.conversationIdByAddress.has(address);
  }

  /** The user id outlasts another spelling of the number, and a known number with another user id has changed hands. */
  conversationWith({ userId, waId }: Address): ConversationState | undefined {
    const at = (address: string | null): ConversationState | undefined =>
      this.conversations.get(this.conversationIdByAddress.get(address ?? '') ?? '');
    const byNumber = at(waId);
    return at(userId) ?? (userId && byNumber?.contact.userId ? undefined : byNumber);
  }

  messageByChannelId(channelId: string): MessageRecord | undefined {
    return this.messages.get(this.messageIdByChannelId.get(channelId) ?? '');
  }
}
