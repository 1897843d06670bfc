/** Reads all that a batch of commands can need, in a few statements however many commands there are. */
import type { Database } from '../../db/database.ts';
import type { WorkspaceWrite } from '../../events/log.ts';
import { readLiveVersions } from '../../knowledge/stamps.ts';
import { findMedia } from '../../media/records.ts';
import type { Address } from '../../whatsapp/types.ts';
import { readReference, type Command } from '../commands.ts';
import { fromConversationRow, fromMessageRow, selectConversations } from '../rows.ts';
import { isFromBeforeMove } from '../rules/contact.ts';
import type { ConversationState } from '../state.ts';
import { WorkingSet } from './working-set.ts';

type Keys = Array<string | null | undefined>;

function messageIdsOf(command: Command): Keys {
  if (command.kind === 'send') return [command.request.id, command.request.replyToId];
  if (command.kind === 'status') return [readReference(command.reference)?.messageId];
  return 'messageId' in command ? [command.messageId] : [];
}

function channelIdsOf(command: Command): Keys {
  if (command.kind === 'amendment')
    return [
      command.channelId,
      command.targetChannelId,
      command.amendment.kind === 'edit' ? command.amendment.content.quotedChannelId : null,
    ];
  if ('content' in command) return [command.channelId, command.content.quotedChannelId];
  return 'channelId' in command ? [command.channelId] : [];
}

function addressesOf(command: Command, set: WorkingSet): Address[] {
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

function conversationIdOf(command: Command, set: WorkingSet): string | undefined {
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

/** These read the conversation's pending messages. */
const QUEUE_READERS = new Set<Command['kind']>(['takeOver', 'echo', 'claimSend', 'finishSend', 'restored']);

export async function loadWorkingSet(
  db: Database,
  { tx, workspaceId }: WorkspaceWrite,
  commands: Command[],
): Promise<WorkingSet> {
  const set = new WorkingSet();
  const missing = (keys: Keys, isLoaded: (key: string) => boolean): string[] =>
    [...new Set(keys)].filter((key): key is string => Boolean(key && !isLoaded(key)));

  // Rows are found by their own key and sifted here: given the workspace too, SQLite may walk that workspace's index instead.
  async function loadMessages(column: 'id' | 'channelId', keys: string[]): Promise<void> {
    if (keys.length === 0) return;
    for (const row of await tx.selectFrom('messages').selectAll().where(db.isAnyOf(column, keys)).execute()) {
      if (column === 'id' || row.workspaceId === workspaceId)
        set.putMessage(
          fromMessageRow({ ...row, channelId: row.workspaceId === workspaceId ? row.channelId : null }),
        );
    }
  }
  async function loadConversations(
    column: 'conversations.id' | 'waId' | 'userId' | 'formerAddress',
    keys: string[],
  ): Promise<void> {
    if (keys.length === 0) return;
    const query = selectConversations(tx).where(db.isAnyOf(column, keys));
    for (const row of await (
      column === 'conversations.id' ? query : query.where('contacts.workspaceId', '=', workspaceId)
    ).execute()) {
      if (row.workspaceId === workspaceId) set.putConversation(fromConversationRow(row));
    }
  }
  const hasMessage = (id: string): boolean => set.messages.has(id);
  const hasAddress = (address: string): boolean => set.hasAddress(address);

  await loadMessages('id', missing(commands.flatMap(messageIdsOf), hasMessage));
  await loadMessages(
    'channelId',
    missing(commands.flatMap(channelIdsOf), (id) => set.messageByChannelId(id) !== undefined),
  );
  await loadConversations(
    'conversations.id',
    missing(
      commands.map((command) => conversationIdOf(command, set)),
      () => false,
    ),
  );
  const addresses = commands.flatMap((command) => addressesOf(command, set));
  await loadConversations(
    'waId',
    missing(
      addresses.map(({ waId }) => waId),
      hasAddress,
    ),
  );
  await loadConversations(
    'userId',
    missing(
      addresses.map(({ userId }) => userId),
      hasAddress,
    ),
  );
  const strangers = addresses.filter((address) => !set.conversationWith(address));
  await loadConversations(
    'formerAddress',
    missing(
      strangers.flatMap(({ userId, waId }) => [userId, waId]),
      () => false,
    ),
  );

  const queued = commands.flatMap(
    (command) => (QUEUE_READERS.has(command.kind) && conversationOf(command, set)?.queue) || [],
  );
  await loadMessages('id', missing(queued, hasMessage));

  const used = commands.flatMap((command) => (command.kind === 'finishTurn' && command.outcome?.used) || []);
  set.liveVersions = await readLiveVersions(tx, [...new Set(used.map(({ id }) => id))]);

  for (const command of commands) {
    const mediaId = command.kind === 'send' && command.request.mediaId;
    if (mediaId) set.media.set(mediaId, await findMedia(tx, workspaceId, mediaId));
    const state = 'seenPosition' in command ? set.conversations.get(command.conversationId) : undefined;
    if (!state || !('seenPosition' in command) || command.seenPosition === null) continue;
    const isAllSeen = command.seenPosition >= (state.lastReceived?.position ?? 0);
    set.seenCounts.set(
      command,
      isAllSeen ? state.received : await countReceivedBy(tx, state.id, command.seenPosition),
    );
  }
  return set;
}

async function countReceivedBy(
  tx: WorkspaceWrite['tx'],
  conversationId: string,
  position: number,
): Promise<number> {
  const row = await tx
    .selectFrom('messages')
    .selectAll()
    .where('conversationId', '=', conversationId)
    .where('position', '<=', position)
    .orderBy('position', 'desc')
    .limit(1)
    .executeTakeFirst();
  return row ? fromMessageRow(row).received : 0;
}
