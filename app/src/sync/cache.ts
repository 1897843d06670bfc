/** The stored copy of a workspace: for display only, and bounded so that the outbox always has room. */
import {
  LIMITS,
  emptyReplica,
  emptyThread,
  type Activity,
  type Conversation,
  type KnowledgeItem,
  type Message,
  type Replica,
  type Thread,
} from '@staff-console/protocol';
import { completeTo, conversationIn, type WorkspaceState } from '../stores/workspaceStore';
import type { Context } from './context';
import { latestFirst } from './inboxView';
import type { ListName } from './listView';
import { keyOf, type LocalStore } from './localStore';
import { shownThread } from './threadEntries';

export const CACHE_BOUNDS = {
  workspaces: 3,
  conversations: 300,
  threads: 30,
  messagesPerThread: LIMITS.pageSize,
  /** Of JSON, each for the conversations, the threads and the knowledge's texts. */
  characters: 250_000,
  /** Holds the most and the longest templates that a workspace can have, so that the picker is whole offline. */
  templateCharacters: 1_400_000,
} as const;

interface StoredThread {
  id: string;
  completeTo: number;
  messages: Message[];
  activity: Activity[];
}

interface Stored extends Pick<Replica, 'counts' | 'usage' | 'workspace'> {
  clockOffsetMs: number;
  conversations: Conversation[];
  /** Those kept only for the sake of their threads. */
  staleConversations: Conversation[];
  threads: StoredThread[];
}

/** As many of `items` as fit, from the first on; one that is too large alone does not shut out the rest. */
function fitting<Item>(items: readonly Item[], characters: number = CACHE_BOUNDS.characters): Item[] {
  let room = characters;
  return items.filter((item) => {
    const size = JSON.stringify(item).length;
    if (size <= room) room -= size;
    else return false;
    return true;
  });
}

/** What is stored of each list. */
const STORED_OF: Record<ListName, (items: readonly unknown[]) => unknown[]> = {
  templates: (items) => fitting(items, CACHE_BOUNDS.templateCharacters),
  // Every item stays listed. Only the texts give way.
  knowledge(items) {
    const whole = new Set(fitting(items));
    return items.map((item) => (whole.has(item) ? item : { ...(item as KnowledgeItem), body: null }));
  },
};

function byId(conversations: readonly Conversation[]): Map<string, Conversation> {
  return new Map(conversations.map((conversation) => [conversation.id, conversation]));
}

/** The newest messages of the threads that matter most: on screen, then opened before, then the latest. */
function threadsToKeep(state: WorkspaceState, isOnScreen: (id: string) => boolean): StoredThread[] {
  const { replica, stale } = state;
  const worth = ({ id }: Conversation): number => (isOnScreen(id) ? 2 : Number(completeTo(state, id) > 0));
  return [...new Set([...replica.threads.keys(), ...stale.threads.keys()])]
    .flatMap((id) => conversationIn(state, id) ?? [])
    .sort((a, b) => worth(b) - worth(a) || latestFirst(a, b))
    .slice(0, CACHE_BOUNDS.threads)
    .map(({ id }) => {
      const shown = shownThread(replica.threads.get(id), stale.threads.get(id));
      const messages = shown.messages.slice(-CACHE_BOUNDS.messagesPerThread);
      const from = messages.length < shown.messages.length ? (messages[0]?.position ?? 0) : 0;
      const activity = shown.activity.filter(({ position }) => position >= from);
      return { id, completeTo: completeTo(state, id), messages, activity };
    });
}

function asThreads(stored: readonly StoredThread[]): Map<string, Thread> {
  return new Map(stored.map(({ id, ...records }) => [id, { ...emptyThread(0), ...records }]));
}

/** Leaves only this user's caches of these workspaces. */
export async function pruneCaches(
  localStore: LocalStore,
  userId: string,
  workspaceIds: string[],
): Promise<void> {
  for (const key of await localStore.keys(keyOf('cache'))) {
    if (!workspaceIds.some((id) => key.startsWith(keyOf('cache', userId, id)))) await localStore.remove(key);
  }
}

export class Cache {
  private readonly inboxKey: string;
  private readonly listKey: (name: string) => string;
  private readonly storedLists: Record<string, readonly unknown[] | undefined> = {};

  constructor(
    private readonly context: Context,
    userId: string,
    workspaceId: string,
    private readonly isOnScreen: (conversationId: string) => boolean,
  ) {
    this.inboxKey = keyOf('cache', userId, workspaceId, 'inbox');
    this.listKey = (name) => keyOf('cache', userId, workspaceId, name);
  }

  /** What stays on show of a replica that is about to be replaced. */
  remainsOf(state: WorkspaceState): WorkspaceState['stale'] {
    const threads = threadsToKeep(state, this.isOnScreen);
    return {
      threads: asThreads(threads),
      conversations: byId(threads.flatMap(({ id }) => conversationIn(state, id) ?? [])),
    };
  }

  async read(): Promise<Partial<WorkspaceState>> {
    const { localStore, device } = this.context;
    const stored = await localStore.read<Stored>(this.inboxKey);
    for (const name of Object.keys(STORED_OF)) {
      this.storedLists[name] = (await localStore.read<unknown[]>(this.listKey(name))) ?? undefined;
    }
    const lists = { ...this.storedLists };
    if (!stored) return { lists };
    const { counts, usage, workspace, clockOffsetMs } = stored;
    if (device.getState().clockOffsetMs === 0) device.setState({ clockOffsetMs });
    return {
      lists,
      replica: { ...emptyReplica(), counts, usage, workspace, conversations: byId(stored.conversations) },
      stale: { conversations: byId(stored.staleConversations), threads: asThreads(stored.threads) },
    };
  }

  async write(state: WorkspaceState): Promise<void> {
    const { localStore, device } = this.context;
    const { counts, usage, workspace } = state.replica;
    const latest = [...state.replica.conversations.values()].sort(latestFirst);
    const conversations = fitting(latest.slice(0, CACHE_BOUNDS.conversations));
    const listed = byId(conversations);
    const threads = fitting(threadsToKeep(state, this.isOnScreen));
    const stored: Stored = {
      counts,
      usage,
      workspace,
      clockOffsetMs: device.getState().clockOffsetMs,
      conversations,
      staleConversations: threads.flatMap(({ id }) =>
        listed.has(id) ? [] : (conversationIn(state, id) ?? []),
      ),
      threads,
    };
    const writes = [localStore.cache(this.inboxKey, JSON.stringify(stored))];
    for (const [name, storedOf] of Object.entries(STORED_OF)) {
      const items = state.lists[name];
      if (!items || items === this.storedLists[name]) continue;
      writes.push(localStore.cache(this.listKey(name), JSON.stringify(storedOf(items))));
      this.storedLists[name] = items;
    }
    await Promise.all(writes);
  }
}
