/** Turns decisions into events at once, and into a few multi-row statements at the end of the batch. */
import type { Tables } from '../../db/tables.ts';
import type { Core } from '../../events/core.ts';
import { addJobs } from '../../events/jobs.ts';
import { withTotal, type WorkspaceWrite } from '../../events/log.ts';
import { FETCH_FILE } from '../../media/records.ts';
import { searchTermsOf } from '../reading/search.ts';
import { toContactRow, toConversationRow, toMessageRow } from '../rows.ts';
import type { Effect } from '../rules/change.ts';
import type { Decision } from '../rules/decide.ts';
import { OWED_WORK, type ContactRecord, type ConversationState, type MessageRecord } from '../state.ts';
import { toActivity, toConversation, toMessage } from '../views.ts';
import { PendingNotices } from './pending-notices.ts';
import type { WorkingSet } from './working-set.ts';

export class PendingWrites {
  /** The changed conversations, each with its contact as stored, or null for a new one. */
  private readonly conversations = new Map<
    string,
    { state: ConversationState; stored: ContactRecord | null }
  >();
  private readonly newMessages = new Map<string, MessageRecord>();
  private readonly changedMessages = new Map<string, MessageRecord>();
  private readonly activities: Array<Tables['activities']> = [];
  private readonly files: Array<NonNullable<typeof FETCH_FILE.payload>> = [];
  private readonly notices: PendingNotices;

  constructor(
    private readonly core: Core,
    private readonly write: WorkspaceWrite,
    private readonly set: WorkingSet,
  ) {
    this.notices = new PendingNotices(core, write);
  }

  take(before: ConversationState | undefined, { state, effects }: Decision): void {
    const { counts } = this.write;
    if (before) counts[before.status] -= 1;
    counts[state.status] += 1;
    if (
      !before ||
      (Object.keys(state) as Array<keyof ConversationState>).some((field) => state[field] !== before[field])
    ) {
      const earlier = this.conversations.get(state.id);
      this.conversations.set(state.id, {
        state,
        stored: earlier ? earlier.stored : (before?.contact ?? null),
      });
      this.set.putConversation(state);
    }
    for (const effect of effects) this.takeEffect(state, effect);
  }

  private takeEffect(state: ConversationState, effect: Effect): void {
    const { write } = this;
    switch (effect.kind) {
      case 'messageEvent':
        write.emit(effect.type, { message: toMessage(this.core, effect.message) });
        return this.putMessage(effect.message, effect.type === 'message.created');
      case 'messageStored':
        return this.putMessage(effect.message, false);
      case 'conversationEvent': {
        const row = effect.activity && {
          conversationId: state.id,
          position: effect.conversation.seq,
          ...effect.activity,
          createdAt: write.now,
        };
        if (row) this.activities.push(row);
        const conversation = toConversation(effect.conversation);
        return write.emit('conversation.updated', {
          conversation,
          counts: withTotal(write.counts),
          activity: row ? toActivity(row) : undefined,
        });
      }
      case 'fetchFile':
        return void this.files.push({
          workspaceId: write.workspaceId,
          conversationId: state.id,
          messageId: effect.messageId,
          file: effect.file,
          arrivedAt: write.now,
        });
      default:
        return this.notices.take(state, effect);
    }
  }

  private putMessage(message: MessageRecord, isNew: boolean): void {
    (isNew || this.newMessages.has(message.id) ? this.newMessages : this.changedMessages).set(
      message.id,
      message,
    );
    this.set.putMessage(message);
  }

  async store(): Promise<void> {
    const { core, write } = this;
    const messageRows = (messages: Map<string, MessageRecord>): Array<Tables['messages']> =>
      Array.from(messages.values(), (message) => toMessageRow(write.workspaceId, message));
    const rows = Array.from(this.conversations.values(), ({ state }) => toConversationRow(state));

    await this.storeContacts();
    write.putAtCommit('conversations', rows, ['id']);
    write.putAtCommit('messages', messageRows(this.changedMessages), ['id']);
    // A plain insert: an id that another workspace takes at the same moment must fail, not be overwritten.
    write.putAtCommit('messages', messageRows(this.newMessages));
    write.putAtCommit('activities', this.activities);
    await addJobs(core, write, FETCH_FILE, this.files);
    await this.notices.store();

    write.afterCommit(() => {
      for (const work of OWED_WORK) {
        const dueAt = Math.min(...rows.map((row) => row[work] ?? Infinity));
        if (dueAt < Infinity) core.wakeups.emit(work, dueAt);
      }
    });
  }

  private async storeContacts(): Promise<void> {
    const { tx, workspaceId, putAtCommit, putRows } = this.write;
    const changed = [...this.conversations.values()].filter(({ state, stored }) => state.contact !== stored);
    const rowsOf = (areKnown: boolean): Array<Tables['contacts']> =>
      changed.flatMap(({ state, stored }) => ((stored !== null) === areKnown ? [toContactRow(state)] : []));
    // Known contacts first: one may be giving up the number that a new one has.
    await putRows('contacts', rowsOf(true), ['id']);
    putAtCommit('contacts', rowsOf(false));
    for (const { stored } of changed) {
      const terms = stored ? searchTermsOf(stored) : [];
      if (!stored || terms.length === 0) continue;
      await tx
        .deleteFrom('searchTerms')
        .where('workspaceId', '=', workspaceId)
        .where('term', 'in', terms)
        .where('contactSerial', '=', stored.serial)
        .execute();
    }
    putAtCommit(
      'searchTerms',
      changed.flatMap(({ state: { contact } }) =>
        searchTermsOf(contact).map((term) => ({ workspaceId, term, contactSerial: contact.serial })),
      ),
    );
  }
}
