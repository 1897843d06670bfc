/** What staff do to a conversation. Offline, a send is queued and everything else is refused at once. */
import {
  LIMITS,
  countCharacters,
  mergeConversations,
  mergeMessages,
  type Conversation,
  type HandBackRequest,
  type Message,
} from '@staff-console/protocol';
import * as calls from '../api/conversations';
import { ApiError, hasCode, noConnection } from '../api/errors';
import { EMPTY_DRAFT, type Quote } from '../stores/draftStore';
import type { Account } from './account';
import { inBackground, type Context } from './context';
import { untilSent } from './untilSent';
import type { OutgoingFile } from './ports';
import { threadView } from './threadView';
import type { WorkspaceLink } from './workspaceLink';

export interface Outgoing {
  /** With files, the caption of the first. */
  text: string;
  files?: readonly OutgoingFile[];
  replyTo?: Quote | null;
  templateId?: string | null;
}

function checkLength({ text, files }: Outgoing): void {
  const [what, limit] = files?.length
    ? ['caption', LIMITS.captionCharacters]
    : ['message', LIMITS.messageCharacters];
  if (countCharacters(text) <= limit) return;
  throw new ApiError('invalid', `A ${what} has at most ${limit.toLocaleString('en')} characters.`);
}

export class ConversationActions {
  private readonly storing = new Map<string, Promise<void>>();

  constructor(
    private readonly context: Context,
    private readonly account: Account,
    private readonly link: WorkspaceLink,
  ) {}

  takeOver(id: string): Promise<void> {
    return this.command(id, calls.postTakeover(this.link.api, id));
  }

  /** Waits for the conversation's queued messages, which the server would refuse afterwards. */
  async handBack(id: string, request: HandBackRequest = {}): Promise<void> {
    await this.untilSent(id);
    await this.command(id, calls.postHandBack(this.link.api, id, request));
  }

  async setStatus(id: string, status: 'resolved' | 'open'): Promise<void> {
    await this.untilSent(id);
    await this.command(
      id,
      calls.postStatus(this.link.api, id, { status, seenPosition: this.link.reading.seenIn(id) }),
    );
  }

  /** Resolves once the message is stored on the device, and only then clears the draft. */
  send(id: string, outgoing: Outgoing): Promise<void> {
    // A second tap before the composer has cleared is the same message. A large file leaves time to type in between.
    const tap = JSON.stringify([id, outgoing.files?.length ? outgoing.files : outgoing]);
    const stored = this.storing.get(tap) ?? this.queue(id, outgoing).finally(() => this.storing.delete(tap));
    this.storing.set(tap, stored);
    return stored;
  }

  async retry(id: string, messageId: string): Promise<void> {
    const { outbox } = this.account;
    const unsent = outbox.find(messageId);
    if (!unsent) this.merge(await calls.postRetry(this.link.api, id, messageId));
    else if (unsent.failure) await outbox.requeue(messageId, this.link.reading.seenIn(id));
  }

  /** Also cancels an upload. */
  async discard(id: string, messageId: string): Promise<void> {
    const unsent = this.account.outbox.find(messageId);
    if (unsent) await this.account.outbox.remove(unsent);
    else this.merge(await calls.deleteMessage(this.link.api, id, messageId));
  }

  merge(message: Message): void {
    this.link.update((replica) => mergeMessages(replica, [message]));
  }

  private async queue(conversationId: string, outgoing: Outgoing): Promise<void> {
    const { text, files = [], replyTo = null, templateId = null } = outgoing;
    const { workspaceId } = this.link;
    if (files.length === 0 && text.trim() === '') return;
    checkLength(outgoing);
    const bare = { workspaceId, conversationId, seenPosition: this.link.reading.seenIn(conversationId) };
    const [first = null, ...others] = files;
    const items = [
      { ...bare, text, quote: replyTo, templateId, file: first },
      ...others.map((file) => ({ ...bare, text: '', quote: null, templateId: null, file })),
    ];
    await this.account.outbox.add(items, () => this.clearDraft(conversationId, outgoing));
  }

  /** Whatever was typed or attached while the message was being stored stays in the composer. */
  private clearDraft(conversationId: string, { text, files = [] }: Outgoing): void {
    const { workspaceId } = this.link;
    const { drafts } = this.account;
    const { text: typed, files: attached } = drafts.get(conversationId);
    const unsent = { files: attached.filter(({ uri }) => !files.some((file) => file.uri === uri)) };
    if (!typed.trimStart().startsWith(text.trim())) return drafts.update(workspaceId, conversationId, unsent);
    const rest = typed.trimStart().slice(text.trim().length).trimStart();
    drafts.update(workspaceId, conversationId, { ...EMPTY_DRAFT, ...unsent, text: rest });
  }

  private async untilSent(id: string): Promise<void> {
    if (!this.context.isOnline()) throw noConnection();
    await Promise.allSettled(this.storing.values());
    await untilSent(this.account.outbox, this.link.store, id);
  }

  private async command(id: string, answer: Promise<Conversation>): Promise<void> {
    try {
      const conversation = await answer;
      this.link.update((replica) => mergeConversations(replica, [conversation]));
    } catch (error) {
      // Either refusal means that the screen was behind.
      if (hasCode(error, 'taken', 'unseen_messages'))
        inBackground(this.link.views.load(threadView(id), null));
      throw error;
    }
  }
}
