/** Reads all that a commit's commands can need, in a few statements however many commands and workspaces there are. */
import { sql } from 'kysely';
import type { Transaction } from '../../db/database.ts';
import { defineLookup, type Lookup, type Reader } from '../../db/lookup.ts';
import type { Tables } from '../../db/tables.ts';
import { findMedia } from '../../media/records.ts';
import type { Command } from '../commands.ts';
import { readMessagesBefore } from '../reading/thread.ts';
import { fromConversationRow, fromMessageRow, selectConversations, type ConversationRow } from '../rows.ts';
import type { Submission } from './queues.ts';
import { addressesOf, channelIdsOf, conversationIdOf, messageIdsOf, type Keys } from './subjects.ts';
import type { WorkingSet } from './working-set.ts';

export interface Loading {
  workspaceId: string;
  submissions: Submission[];
  set: WorkingSet;
}

type ByKeys<Row> = Lookup<{ keys: string[] }, Row>;

// Rows are found by their own key and sifted afterwards: given the workspace too, SQLite may walk that workspace's index instead.
const messagesBy =
  (column: 'id' | 'channelId'): ByKeys<Tables['messages']> =>
  (queries, { keys }, { isAnyOf }) =>
    queries
      .selectFrom('messages')
      .selectAll()
      .where(isAnyOf(sql.ref(column), keys));

const MESSAGES_BY_ID = messagesBy('id');
const MESSAGES_BY_CHANNEL_ID = messagesBy('channelId');

export const CONVERSATIONS_BY_ID: ByKeys<ConversationRow> = (queries, { keys }, { isAnyOf }) =>
  selectConversations(queries).where(isAnyOf(sql.ref('conversations.id'), keys));

/** A key is an address and a workspace, with a space between. */
export const CONVERSATIONS_BY_ADDRESS: ByKeys<ConversationRow> = (queries, { keys }, { isAnyOf }) =>
  selectConversations(queries).where(({ or }) =>
    or(
      ['waId', 'userId', 'formerAddress'].map((column) =>
        isAnyOf(sql`(${sql.ref(`contacts.${column}`)} || ' ' || contacts."workspaceId")`, keys),
      ),
    ),
  );

const LIVE_VERSIONS = defineLookup((queries, { keys }: { keys: string[] }, { isAnyOf }) =>
  queries
    .selectFrom('knowledgeItems')
    .select(['id', 'workspaceId', 'liveVersion'])
    .where(isAnyOf(sql.ref('id'), keys)),
);

export class Loader {
  private readonly asked = new Map<object, Set<string>>();
  private readonly messageRows = new Map<string, Tables['messages']>();
  private readonly sets: Map<string, WorkingSet>;

  constructor(
    private readonly transaction: Transaction,
    private readonly loadings: Loading[],
  ) {
    this.sets = new Map(loadings.map(({ workspaceId, set }) => [workspaceId, set]));
  }

  /** What one round finds names what the next needs: a status its message, that its conversation, and that its queue. */
  async load(): Promise<void> {
    for (let reads = this.nextRound(); reads.length > 0; reads = this.nextRound()) await Promise.all(reads);
    for (const loading of this.loadings) {
      this.showTakenIds(loading);
      await loadForStaff(this.transaction, loading);
    }
  }

  private nextRound(): Array<Promise<void>> {
    return [
      this.read(
        MESSAGES_BY_ID,
        (command, { set }) => messageIdsOf(command, set).filter((id) => id && !set.messages.has(id)),
        (row) => this.takeMessage(row),
      ),
      this.read(MESSAGES_BY_CHANNEL_ID, channelIdsOf, (row) => this.takeMessage(row)),
      this.read(
        CONVERSATIONS_BY_ID,
        (command, { set }) =>
          [conversationIdOf(command, set)].filter((id) => id && !set.conversations.has(id)),
        (row) => this.takeConversation(row),
      ),
      this.read(
        CONVERSATIONS_BY_ADDRESS,
        (command, { set, workspaceId }) =>
          addressesOf(command, set).flatMap(({ waId, userId }) => [
            waId && `${waId} ${workspaceId}`,
            userId && `${userId} ${workspaceId}`,
          ]),
        (row) => this.takeConversation(row),
      ),
      this.read(
        LIVE_VERSIONS,
        (command) => (command.kind === 'finishTurn' && command.outcome?.used.map(({ id }) => id)) || [],
        ({ id, workspaceId, liveVersion }) => this.sets.get(workspaceId)?.liveVersions.set(id, liveVersion),
      ),
    ].filter((read) => read !== null);
  }

  /** Null when every key has been asked for. */
  private read<Row>(
    lookup: ByKeys<Row>,
    keysOf: (command: Command, loading: Loading) => Keys,
    take: (row: Row) => void,
  ): Promise<void> | null {
    const asked = this.asked.get(lookup) ?? new Set();
    this.asked.set(lookup, asked);
    const keys: string[] = [];
    for (const loading of this.loadings)
      for (const { command } of loading.submissions)
        for (const key of keysOf(command, loading)) {
          if (!key || asked.has(key)) continue;
          asked.add(key);
          keys.push(key);
        }
    return keys.length > 0
      ? this.transaction.look(lookup, { keys }).then((rows) => rows.forEach(take))
      : null;
  }

  private takeMessage(row: Tables['messages']): void {
    this.messageRows.set(row.id, row);
    this.sets.get(row.workspaceId)?.putMessage(fromMessageRow(row));
  }

  /** A send is refused an id that another workspace's message has. */
  private showTakenIds({ workspaceId, submissions, set }: Loading): void {
    for (const { command } of submissions) {
      const row = command.kind === 'send' && this.messageRows.get(command.request.id);
      if (row && row.workspaceId !== workspaceId) set.putMessage(fromMessageRow({ ...row, channelId: null }));
    }
  }

  private takeConversation(row: ConversationRow): void {
    const set = this.sets.get(row.workspaceId);
    if (set && !set.conversations.has(row.id)) set.putConversation(fromConversationRow(row));
  }
}

/** A person's commands are few, so each has statements of its own. */
async function loadForStaff(
  transaction: Transaction,
  { workspaceId, submissions, set }: Loading,
): Promise<void> {
  for (const { command } of submissions) {
    const mediaId = command.kind === 'send' && command.request.mediaId;
    if (mediaId) set.media.set(mediaId, await findMedia(transaction.tx, workspaceId, mediaId));
    if (!('seenPosition' in command) || command.seenPosition === null) continue;
    const state = set.conversations.get(command.conversationId);
    if (!state) continue;
    const isAllSeen = command.seenPosition >= (state.lastReceived?.position ?? 0);
    set.seenCounts.set(
      command,
      isAllSeen ? state.received : await countReceivedBy(transaction, state.id, command.seenPosition),
    );
  }
}

async function countReceivedBy(reader: Reader, conversationId: string, position: number): Promise<number> {
  const [last] = await readMessagesBefore(reader, conversationId, position + 1, 1);
  return last?.received ?? 0;
}
