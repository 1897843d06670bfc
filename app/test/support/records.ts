/** Records with only the fields that ordering and merging read. */
import type { Conversation, Message, WorkspaceEvent } from '@staff-console/protocol';

export const conversation = (n: number, fields: Partial<Conversation> = {}) =>
  ({
    ...{ id: `c${n}`, seq: n, lastPosition: n, status: 'open', mode: 'ai', waitingSince: null },
    contact: { name: `Customer ${n}`, phone: null },
    ...fields,
  }) as Conversation;

export const message = (n: number, fields: Partial<Message> = {}) =>
  ({
    ...{ id: `m${n}`, conversationId: 'c1', position: n, seq: n, sender: 'customer' },
    createdAt: new Date(n * 1000).toISOString(),
    ...fields,
  }) as Message;

const counts = { all: 0, waiting_human: 0, open: 0, resolved: 0 };

export const updated = (record: Conversation): WorkspaceEvent => ({
  type: 'conversation.updated',
  seq: record.seq,
  data: { conversation: record, counts },
});

export const pageOf = (items: Conversation[], nextCursor: string | null) => ({
  items,
  nextCursor,
  counts,
  seq: 0,
});
