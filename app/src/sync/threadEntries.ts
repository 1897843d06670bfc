/** A thread as its screen shows it: messages, activity and unsent messages in one list. */
import {
  SEND_ERROR_WORDS,
  type Activity,
  type Message,
  type Thread,
  type User,
} from '@staff-console/protocol';
import type { OutboxItem } from '../stores/outboxStore';
import { inThreadOrder } from './threadOrder';

export interface MessageEntry {
  kind: 'message';
  /** The message's id, before and after the server has it. */
  key: string;
  /** For an unsent message, what it will become; its `position` and `seq` are 0. */
  message: Message;
  unsent: OutboxItem | null;
  /** Set on a staff message that can be retried or discarded. */
  failure: { words: string } | null;
}

export interface ActivityEntry {
  kind: 'activity';
  key: string;
  activity: Activity;
}

export type ThreadEntry = MessageEntry | ActivityEntry;

/** One entry a record, so that a row renders again only when its record changes. */
const entries = new WeakMap<object, ThreadEntry>();

function once<Source extends object>(make: (source: Source) => ThreadEntry): (source: Source) => ThreadEntry {
  return (source) => {
    let entry = entries.get(source);
    if (!entry) entries.set(source, (entry = make(source)));
    return entry;
  };
}

const activityEntry = once((activity: Activity) => ({
  kind: 'activity',
  key: `activity-${activity.position}`,
  activity,
}));

const messageEntry = once((message: Message) => {
  const failed = message.state === 'failed' && message.sender === 'staff' && !message.discarded;
  const words = SEND_ERROR_WORDS[message.errorCode ?? 'rejected'];
  const failure = failed ? { words } : null;
  return { kind: 'message', key: message.id, message, unsent: null, failure };
});

function unsentEntry(item: OutboxItem, user: User | null): ThreadEntry {
  const { id, failure, quote } = item;
  const message: Message = {
    id,
    conversationId: item.conversationId,
    position: 0,
    seq: 0,
    direction: 'out',
    sender: 'staff',
    staffUserId: user?.id ?? null,
    staffName: user?.displayName ?? null,
    type: item.file?.type ?? 'text',
    text: item.text || null,
    mediaId: null,
    media: null,
    mediaState: null,
    templateId: item.templateId,
    replyToId: quote?.id ?? null,
    quote,
    annotation: null,
    sources: [],
    reaction: null,
    editedAt: null,
    deletedAt: null,
    state: failure ? 'failed' : 'pending',
    errorCode: failure?.code === 'window_closed' ? 'window_closed' : null,
    discarded: false,
    createdAt: new Date(item.queuedAt).toISOString(),
  };
  return { kind: 'message', key: id, message, unsent: item, failure };
}

/** A fetched thread as far as it is complete. Until then, the stale one with whatever has come since. */
export function shownThread(live?: Thread, stale?: Thread): Pick<Thread, 'messages' | 'activity'> {
  const from = live?.fetched || !stale ? (live?.completeFrom ?? 0) : stale.completeFrom;
  const pick = <Item extends { position: number }>(
    itemsOf: (thread: Thread) => readonly Item[],
    identify: (item: Item) => unknown,
  ): Item[] => {
    const all = live ? itemsOf(live) : [];
    const start = all.findIndex(({ position }) => position >= from);
    const fresh = start < 0 ? [] : all.slice(start);
    if (live?.fetched || !stale) return fresh;
    const replaced = new Set(fresh.map(identify));
    const kept = itemsOf(stale).filter((item) => !replaced.has(identify(item)));
    return kept.concat(fresh).sort((a, b) => a.position - b.position);
  };
  return {
    messages: pick(
      ({ messages }) => messages,
      ({ id }) => id,
    ),
    activity: pick(
      ({ activity }) => activity,
      ({ position }) => position,
    ),
  };
}

export function threadEntries(
  { messages, activity }: Pick<Thread, 'messages' | 'activity'>,
  unsent: readonly OutboxItem[],
  user: User | null,
): ThreadEntry[] {
  // The server places a message after all that its sender had seen.
  const notYetStored = unsent.filter(
    (item) =>
      messages.findLast(({ id, position }) => id === item.id || position <= item.seenPosition)?.id !==
      item.id,
  );
  const others = activity
    .map(activityEntry)
    .concat(notYetStored.map(once((item: OutboxItem) => unsentEntry(item, user))));
  return inThreadOrder(messages, messageEntry, others);
}
