/** A thread, a page at a time from its newest end. */
import { LIMITS, type ThreadPage } from '@staff-console/protocol';
import { atMost, type Lookup, type Reader } from '../../db/lookup.ts';
import type { Tables } from '../../db/tables.ts';
import type { Core } from '../../events/core.ts';
import { readHead } from '../../events/log.ts';
import { fromMessageRow } from '../rows.ts';
import type { MessageRecord } from '../state.ts';
import { toActivity, toMessage } from '../views.ts';
import { readCursor, toPage } from './cursors.ts';
import { readConversation } from './list.ts';

type Span = { conversationId: string; position: number; limit: number };

const messagesBefore =
  (sender?: 'customer'): Lookup<Span, Tables['messages']> =>
  (queries, { conversationId, position, limit }) =>
    queries
      .selectFrom('messages')
      .selectAll()
      .where('conversationId', '=', conversationId)
      .where('position', '<', position)
      .$if(sender !== undefined, (query) => query.where('sender', '=', 'customer'))
      .orderBy('position', 'desc')
      .limit(atMost(limit));

const MESSAGES_BEFORE = { anyone: messagesBefore(), customer: messagesBefore('customer') };

/** Newest first. */
export async function readMessagesBefore(
  reader: Reader,
  conversationId: string,
  position: number,
  limit: number,
  sender: keyof typeof MESSAGES_BEFORE = 'anyone',
): Promise<MessageRecord[]> {
  return (await reader.look(MESSAGES_BEFORE[sender], { conversationId, position, limit })).map(
    fromMessageRow,
  );
}

export async function readThreadPage(
  core: Core,
  workspaceId: string,
  conversationId: string,
  cursor: string | undefined,
): Promise<ThreadPage> {
  const { db } = core;
  const before = readCursor(cursor)?.number ?? Number.MAX_SAFE_INTEGER;
  const [{ seq }] = await Promise.all([
    readHead(db.read, workspaceId),
    readConversation(db, workspaceId, conversationId),
  ]);
  const { rows, nextCursor } = toPage(
    await readMessagesBefore(db, conversationId, before, LIMITS.pageSize + 1),
    (last) => String(last.position),
  );
  const activity = await db.read
    .selectFrom('activities')
    .selectAll()
    .where('conversationId', '=', conversationId)
    .where('position', '>', Number(nextCursor ?? 0))
    .where('position', '<', before)
    .orderBy('position')
    .execute();
  return {
    items: rows.reverse().map((row) => toMessage(core, row)),
    activity: activity.map(toActivity),
    nextCursor,
    seq,
  };
}
