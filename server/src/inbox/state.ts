/**
 * All that the rules know of a conversation and its messages. Times are epoch milliseconds.
 * Customer messages are counted as they arrive, and "read", "answered" and "owed" are marks on that count.
 */
import type { Conversation, Message, NoticeKind, Sender } from '@staff-console/protocol';
import type { MediaRecord } from '../media/records.ts';
import type { Charge } from '../usage/ledger.ts';
import type { ChannelUpdate, Customer } from '../whatsapp/types.ts';

export interface ContactRecord extends Customer {
  id: string;
  serial: number;
}

/** A reply that has not failed. */
export interface Reply {
  messageId: string;
  sender: Sender;
  position: number;
  /** It answers the customer's messages up to this count. */
  covers: number;
  /** It was delivered, and so can no longer fail. */
  certain: boolean;
}

/** An answer that the AI owes. */
export interface OwedTurn {
  /** The customer's messages up to this count need none. */
  after: number;
  /** When the oldest unanswered message came. */
  since: number;
  dueAt: number;
  /** Leases in a row that ran out, as when a turn crashes its process. */
  lapses: number;
  lease: { token: string; covers: number; newerSince: number | null } | null;
}

/** The one attempt to send that is under way. */
export interface Attempt {
  messageId: string;
  token: string;
  /** False once its outcome is unknown, and only a status can tell. */
  onWire: boolean;
  dueAt: number;
  /** A person took over: if this AI message did not arrive, it is not tried again. */
  isLast: boolean;
}

/** News of a message whose WhatsApp id we do not know yet. */
export type EarlyUpdate = Extract<ChannelUpdate, { kind: 'status' | 'amendment' }>;

export interface ConversationState extends Pick<
  Conversation,
  | 'id'
  | 'workspaceId'
  | 'status'
  | 'mode'
  | 'assigneeUserId'
  | 'assigneeName'
  | 'waitingReason'
  | 'handOver'
  | 'lastMessagePreview'
  | 'lastMessageSender'
  | 'lastPosition'
  | 'seq'
> {
  contact: ContactRecord;
  /** The last change of number: the user id, or else the number, that was theirs until then. */
  moved: { from: string; at: number } | null;
  takenOverAt: number | null;
  handBackAt: number | null;
  waitingSince: number | null;
  lastMessageAt: number;
  channelWindowEndsAt: number | null;

  received: number;
  read: number;
  lastReceived: { position: number; channelId: string; preview: string } | null;
  replies: Reply[];
  failedSendIds: string[];
  /** The kinds of notice that stand for this conversation. */
  noticed: NoticeKind[];

  /** The wait that a takeover ended. It resumes at hand-back unless someone replies after `seq`. */
  interruptedWait: { since: number; seq: number; received: number; promisedPerson: boolean } | null;
  /** The AI has said, in this wait, that a person will come. */
  promisedPerson: boolean;
  /** Requests for a person up to this count were met by one. */
  personFinishedAt: number;

  turn: OwedTurn | null;
  recentAiReplies: number[];
  aiSilenced: boolean;
  followUpAt: number | null;
  followedUpAt: number | null;
  saidStop: boolean;

  /** The pending messages, in order. */
  queue: string[];
  attempt: Attempt | null;
  /** The first of the queue goes out no sooner. */
  sendAt: number;
  /** The file whose status `sendAt` waits for. */
  awaitedFileId: string | null;
  /** The WhatsApp id that a read receipt is owed for. */
  receiptOwed: string | null;
  early: EarlyUpdate[];
}

export interface Delivery {
  /** Rises whenever an attempt ends badly, so that a late word on an old one is known as such. */
  attempt: number;
  firstTriedAt: number | null;
  setbacks: number;
  /** Sent while the channel had a problem, which its delivery shows to be over. */
  probesChannel: boolean;
  covers: number;
  charge: Charge | null;
}

export interface MessageRecord extends Omit<
  Message,
  'direction' | 'mediaId' | 'media' | 'createdAt' | 'editedAt' | 'deletedAt'
> {
  channelId: string | null;
  media: MediaRecord | null;
  createdAt: number;
  editedAt: number | null;
  deletedAt: number | null;
  /** How many customer messages there are up to its position. */
  received: number;
  /** WhatsApp's own remark, which is not counted and asks for no answer. */
  isRemark: boolean;
  quotedChannelId: string | null;
  reactedAt: number | null;
  /** The latest reactions and edits that were applied, as WhatsApp repeats them. */
  amendedBy: string[];
  delivery: Delivery | null;
}

export const BLANK_MESSAGE: MessageRecord = {
  id: '',
  conversationId: '',
  position: 0,
  seq: 0,
  received: 0,
  sender: 'customer',
  type: 'text',
  state: 'delivered',
  createdAt: 0,
  staffUserId: null,
  staffName: null,
  text: null,
  media: null,
  mediaState: null,
  templateId: null,
  replyToId: null,
  quote: null,
  annotation: null,
  sources: [],
  reaction: null,
  editedAt: null,
  deletedAt: null,
  errorCode: null,
  discarded: false,
  channelId: null,
  isRemark: false,
  quotedChannelId: null,
  reactedAt: null,
  amendedBy: [],
  delivery: null,
};

/** Several times faster than spreading both, since the copy keeps the shape of the original. */
export function messageWith(message: MessageRecord, fields: Partial<MessageRecord>): MessageRecord {
  return Object.assign({ ...message }, fields);
}

export function newConversation(id: string, workspaceId: string, contact: ContactRecord): ConversationState {
  return {
    id,
    workspaceId,
    contact,
    moved: null,
    status: 'open',
    mode: 'ai',
    assigneeUserId: null,
    assigneeName: null,
    takenOverAt: null,
    handBackAt: null,
    waitingReason: null,
    waitingSince: null,
    handOver: null,
    lastMessageAt: 0,
    lastMessagePreview: '',
    lastMessageSender: 'customer',
    lastPosition: 0,
    channelWindowEndsAt: null,
    seq: 0,
    received: 0,
    read: 0,
    lastReceived: null,
    replies: [],
    failedSendIds: [],
    noticed: [],
    interruptedWait: null,
    promisedPerson: false,
    personFinishedAt: 0,
    turn: null,
    recentAiReplies: [],
    aiSilenced: false,
    followUpAt: null,
    followedUpAt: null,
    saidStop: false,
    queue: [],
    attempt: null,
    sendAt: 0,
    awaitedFileId: null,
    receiptOwed: null,
    early: [],
  };
}

export const OWED_WORK = ['turnDueAt', 'sendDueAt', 'timerDueAt'] as const;
export type OwedWork = (typeof OWED_WORK)[number];

/** When each worker next has something to do here. */
export function dueTimes(state: ConversationState): Record<OwedWork, number | null> {
  const { turn, attempt, queue, sendAt, receiptOwed } = state;
  const nextSendAt = queue.length > 0 ? sendAt : null;
  return {
    // What the AI has to answer depends on whether its message on the wire arrives, and its reply would queue behind that anyway.
    turnDueAt: turn && !attempt?.isLast ? turn.dueAt : null,
    sendDueAt: attempt ? attempt.dueAt : receiptOwed ? state.lastMessageAt : nextSendAt,
    timerDueAt: state.handBackAt ?? state.followUpAt,
  };
}
