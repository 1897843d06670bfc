/** State to rows and back. What no query looks into is stored as one JSON column. */
import { searchableTexts } from '@staff-console/protocol';
import type { SelectQueryBuilder } from 'kysely';
import type { Queries } from '../db/database.ts';
import type { Tables } from '../db/tables.ts';
import {
  BLANK_MESSAGE,
  dueTimes,
  messageWith,
  newConversation,
  type ContactRecord,
  type ConversationState,
  type MessageRecord,
} from './state.ts';
import { toContact } from './views.ts';

export type ConversationRow = Tables['conversations'] & Omit<ContactRecord, 'id'>;
export type ConversationQuery = SelectQueryBuilder<Tables, 'conversations' | 'contacts', ConversationRow>;

export function selectConversations(queries: Queries): ConversationQuery {
  return queries
    .selectFrom('conversations')
    .innerJoin('contacts', 'contacts.id', 'conversations.id')
    .selectAll('conversations')
    .select(['serial', 'waId', 'contacts.userId', 'contacts.name']);
}

/** The fields that have no column, as JSON. Those that are as in `blank` are left out, so a blank value is part of the format. */
function jsonWriter<State extends object>(
  blank: State,
  columns: ReadonlyArray<keyof State>,
): (state: State) => string {
  const fields = (Object.keys(blank) as Array<keyof State>).filter((field) => !columns.includes(field));
  return (state) => {
    const rest: Partial<State> = {};
    for (const field of fields) {
      const value = state[field];
      if (Array.isArray(value) ? value.length > 0 : value !== blank[field]) rest[field] = value;
    }
    return JSON.stringify(rest);
  };
}

const CONVERSATION_COLUMNS = [
  'id',
  'workspaceId',
  'status',
  'mode',
  'assigneeUserId',
  'takenOverAt',
  'waitingReason',
  'waitingSince',
  'lastMessageAt',
  'lastMessagePreview',
  'lastPosition',
  'channelWindowEndsAt',
  'seq',
] as const;
const MESSAGE_COLUMNS = [
  'id',
  'conversationId',
  'position',
  'seq',
  'sender',
  'staffUserId',
  'type',
  'text',
  'templateId',
  'state',
  'errorCode',
  'channelId',
  'createdAt',
] as const;

const NOBODY: ContactRecord = { id: '', serial: 0, waId: null, userId: null, name: null };
const progressOf = jsonWriter(newConversation('', '', NOBODY), [...CONVERSATION_COLUMNS, 'contact']);
const detailsOf = jsonWriter(BLANK_MESSAGE, MESSAGE_COLUMNS);

function copy<Source, Field extends keyof Source, Target extends object>(
  fields: readonly Field[],
  source: Source,
  target: Target,
): Target & Pick<Source, Field> {
  const filled = target as Target & Pick<Source, Field>;
  for (const field of fields) (filled as Pick<Source, Field>)[field] = source[field];
  return filled;
}

export function fromConversationRow(row: ConversationRow): ConversationState {
  const { id, workspaceId, serial, waId, userId, name } = row;
  const state = newConversation(id, workspaceId, { id, serial, waId, userId, name });
  return copy(
    CONVERSATION_COLUMNS,
    row,
    Object.assign(state, JSON.parse(row.progress) as Partial<ConversationState>),
  );
}

export function toConversationRow(state: ConversationState): Tables['conversations'] {
  return copy(CONVERSATION_COLUMNS, state, { progress: progressOf(state), ...dueTimes(state) });
}

export function toContactRow({ contact, workspaceId, moved }: ConversationState): Tables['contacts'] {
  return {
    ...contact,
    workspaceId,
    formerAddress: moved?.from ?? null,
    searchText: searchableTexts(toContact(contact)).join('\n'),
  };
}

export function fromMessageRow(row: Tables['messages']): MessageRecord {
  return copy(
    MESSAGE_COLUMNS,
    row,
    messageWith(BLANK_MESSAGE, JSON.parse(row.details) as Partial<MessageRecord>),
  );
}

export function toMessageRow(workspaceId: string, message: MessageRecord): Tables['messages'] {
  return copy(MESSAGE_COLUMNS, message, {
    workspaceId,
    mediaId: message.media?.id ?? null,
    details: detailsOf(message),
  });
}
