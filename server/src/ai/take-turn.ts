/** One turn: sorts what the customer wrote into questions, requests for a person and what no AI can read. */
import { LIMITS, shorten, type WaitingReason } from '@staff-console/protocol';
import type { Core } from '../events/core.ts';
import type { ClaimedTurn, TurnOutcome } from '../inbox/commands.ts';
import type { OwingConversation } from '../inbox/owed-work.ts';
import { readMessagesBefore } from '../inbox/reading/thread.ts';
import { MODEL_PATIENCE_MS } from '../inbox/rules/ai-turn.ts';
import { FILE_WORDS } from '../inbox/rules/preview.ts';
import { because } from '../inbox/rules/waiting.ts';
import type { MessageRecord } from '../inbox/state.ts';
import { messageOf } from '../runtime/errors.ts';
import type { Answer, Answerer, ThreadLine, Turn } from './answerer.ts';
import { asksForPerson } from './person-request.ts';

/** More than any model's context holds. */
const MOST_THREAD_MESSAGES = 2000;
/** WhatsApp's own remarks lie among the customer's messages, uncounted. */
const ROOM_FOR_REMARKS = 8;
/** Leaves room for the hand-over line behind it. */
const LONGEST_ANSWER = LIMITS.messageCharacters - LIMITS.aiLineCharacters - 2;

const NOTHING: Answer = { text: null, smallTalk: false, sources: [], used: [], handOver: null };

function isReadable({ type, text }: MessageRecord): boolean {
  return type !== 'other' && Boolean(text?.trim());
}

function toLine({ sender, type, text }: MessageRecord): ThreadLine {
  return {
    sender,
    text: type === 'text' || type === 'other' ? (text ?? '') : `[${FILE_WORDS[type]}] ${text ?? ''}`.trim(),
  };
}

/** Null when the turn was abandoned. */
export async function takeTurn(
  core: Core,
  answerer: Answerer,
  { id, workspaceId }: OwingConversation,
  claimed: ClaimedTurn,
  abandoned: AbortSignal,
): Promise<TurnOutcome | null> {
  const end = claimed.lastPosition + 1;
  const limit = Math.min(claimed.covers - claimed.after + ROOM_FOR_REMARKS, MOST_THREAD_MESSAGES);
  const written = (await readMessagesBefore(core.db, id, end, limit, 'customer'))
    .filter(({ received, isRemark }) => received > claimed.after && !isRemark)
    .reverse();
  const owed = written.filter(({ deletedAt }) => deletedAt === null);
  if (owed.length === 0) return { ...NOTHING, smallTalk: true, handOver: null };
  const readable = owed.filter(isReadable);
  const questions = readable.filter(
    ({ received, text }) => received <= claimed.personFinishedAt || !asksForPerson(text ?? ''),
  );
  const certainReason: WaitingReason | null =
    questions.length < readable.length
      ? 'asked_for_person'
      : readable.length < owed.length
        ? 'unreadable_message'
        : null;
  if (questions.length === 0) return toOutcome(NOTHING, certainReason);

  const turn: Turn = {
    workspaceId,
    businessName: claimed.businessName,
    unanswered: questions.map(({ text }) => text ?? ''),
    personFinished: claimed.personFinishedAt >= Math.max(1, claimed.after),
    async thread() {
      const asked = new Set(questions.map((message) => message.id));
      const all = await readMessagesBefore(core.db, id, end, MOST_THREAD_MESSAGES);
      // A reply can stand behind messages that it did not cover; the questions still go last.
      const earlier = all
        .filter(
          (message) => message.state !== 'failed' && message.deletedAt === null && !asked.has(message.id),
        )
        .reverse();
      return [...earlier, ...questions].map(toLine);
    },
  };
  try {
    return {
      ...toOutcome(await askInTime(core, answerer, turn, abandoned), certainReason),
      modelProblem: null,
    };
  } catch (error) {
    if (abandoned.aborted) return null;
    core.log.warn({ workspaceId, reason: messageOf(error) }, 'the AI could not answer');
    return { ...toOutcome(NOTHING, certainReason ?? 'model_error'), modelProblem: messageOf(error) };
  }
}

async function askInTime(
  { clock }: Core,
  answerer: Answerer,
  turn: Turn,
  abandoned: AbortSignal,
): Promise<Answer> {
  abandoned.throwIfAborted();
  const ended = new AbortController();
  const silence = `The AI’s model server gave no answer within ${MODEL_PATIENCE_MS / 1000} seconds. Customers wait for a person until it answers again.`;
  const cancelTimer = clock.after(MODEL_PATIENCE_MS, () => ended.abort(new Error(silence)));
  abandoned.addEventListener('abort', () => ended.abort());
  try {
    return await answerer.answer(turn, ended.signal);
  } catch (error) {
    ended.signal.throwIfAborted();
    throw error;
  } finally {
    cancelTimer();
  }
}

function toOutcome(answer: Answer, certainReason: WaitingReason | null): TurnOutcome {
  const reason = certainReason ?? (answer.handOver || !answer.text ? 'no_answer' : null);
  const handOver = reason && { ...because(reason), ...answer.handOver };
  // "Hello, how can I help?" does not belong in front of the hand-over line.
  const text = handOver && answer.smallTalk ? null : answer.text;
  return { ...answer, handOver, text: text && handOver ? shorten(text, LONGEST_ANSWER) : text };
}
