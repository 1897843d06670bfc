/** Everything that can happen to a conversation, and what the one who asked gets back. */
import type { Conversation, Role, SendRequest, Source, WaitingReason } from '@staff-console/protocol';
import type { KnowledgeStamp } from '../knowledge/live.ts';
import type { MediaRecord } from '../media/records.ts';
import type { Address, ChannelUpdate, SendOutcome } from '../whatsapp/types.ts';
import type { Standing } from '../workspaces/standing.ts';
import type { ConversationState, MessageRecord } from './state.ts';

export interface Staff {
  userId: string;
  name: string;
  role: Role;
}

export type HandOver = NonNullable<Conversation['handOver']>;

export interface TurnOutcome {
  text: string | null;
  smallTalk: boolean;
  sources: Source[];
  used: KnowledgeStamp[];
  handOver: (HandOver & { reason: WaitingReason }) | null;
  /** What is wrong with the model server; null when it answered, and absent when it was not asked. */
  modelProblem?: string | null;
}

export interface ClaimedTurn {
  after: number;
  covers: number;
  lastPosition: number;
  personFinishedAt: number;
  businessName: string;
}

export interface ClaimedSend {
  to: Address;
  channel: Pick<Standing, 'phoneNumberId' | 'channelToken'>;
  receipt: string | null;
  outgoing: { message: MessageRecord; reference: string } | null;
}

interface Sent {
  message: MessageRecord;
  isNew: boolean;
}

/** Each command's fields, and its result. */
interface Catalogue {
  takeOver: [{ staff: Staff }, ConversationState];
  handBack: [{ staff: Staff; toTeam: boolean; note: string | null }, ConversationState];
  release: [{ userId: string }, void];
  resolve: [{ staff: Staff; seenPosition: number | null }, ConversationState];
  reopen: [{ staff: Staff }, ConversationState];
  read: [{ seenPosition: number }, ConversationState];
  send: [{ staff: Staff; request: SendRequest; seenPosition: number | null }, Sent];
  retry: [{ staff: Staff; messageId: string }, MessageRecord];
  discard: [{ messageId: string }, MessageRecord];
  attachFile: [{ messageId: string; media: MediaRecord | null }, void];
  /** Answers whether the conversation now needs a person. */
  restored: [object, boolean];
  runTimer: [{ saidStop: boolean }, void];

  claimTurn: [{ token: string }, ClaimedTurn | null];
  renewTurn: [{ token: string }, boolean];
  /** With no outcome the turn is given back. */
  finishTurn: [{ token: string; outcome: TurnOutcome | null }, void];

  /** `runningSince`: from when this process could have heard a status. */
  claimSend: [{ token: string; runningSince: number }, ClaimedSend | null];
  renewSend: [{ token: string }, void];
  finishSend: [{ token: string; outcome: SendOutcome; channelToken: string | null }, void];
  resumeSending: [object, void];
}

export type CommandOf<Kind extends keyof Catalogue> = {
  kind: Kind;
  conversationId: string;
} & Catalogue[Kind][0];

/** An update from WhatsApp names no conversation: it is found by the customer, or by the message concerned. */
export type Command = { [Kind in keyof Catalogue]: CommandOf<Kind> }[keyof Catalogue] | ChannelUpdate;

export type UpdateOf<Kind extends ChannelUpdate['kind']> = Extract<ChannelUpdate, { kind: Kind }>;

/** An update from WhatsApp that is a repeat, or concerns nobody we know, has no conversation to answer with. */
export type ResultOf<Kind extends Command['kind']> = Kind extends keyof Catalogue
  ? Catalogue[Kind][1]
  : ConversationState | undefined;

/** Travels with a send as `biz_opaque_callback_data`. */
export function toReference(messageId: string, attempt: number): string {
  return `${messageId}:${attempt}`;
}

export function readReference(reference: string | null): { messageId: string; attempt: number } | null {
  const [, messageId, attempt] = /^([\w-]{1,64}):(\d{1,9})$/.exec(reference ?? '') ?? [];
  return messageId ? { messageId, attempt: Number(attempt) } : null;
}
