/** The one interface behind which the AI stands. */
import type { Sender, Source, Suggestion } from '@staff-console/protocol';
import type { KnowledgeStamp } from '../knowledge/live.ts';

export interface ThreadLine {
  sender: Sender;
  text: string;
}

export interface Turn {
  workspaceId: string;
  businessName: string;
  /** The customer's messages that this turn answers, oldest first. Never empty. */
  unanswered: string[];
  /** A person has handed the conversation back, so an earlier request for one is settled. */
  personFinished: boolean;
  /** The whole thread, oldest first, ending with `unanswered`. Read on demand. */
  thread(): Promise<ThreadLine[]>;
}

/** Has a `text`, a `handOver`, or both when a burst was answered in part. */
export interface Answer {
  text: string | null;
  /** The text is only a greeting or an acknowledgement. */
  smallTalk: boolean;
  sources: Source[];
  /** Every item that the text may rest on. If one has changed by the commit, the turn is taken again. */
  used: KnowledgeStamp[];
  handOver: { note: string | null; suggestions: Suggestion[] } | null;
}

export interface Answerer {
  /** Throws an Error, worded for the owner, when the model server is down or refuses. */
  answer(turn: Turn, signal: AbortSignal): Promise<Answer>;
}
