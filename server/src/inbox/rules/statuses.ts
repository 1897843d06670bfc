/** What WhatsApp reports of a sent message. Reports repeat and come in any order; a state only moves forward. */
import type { MessageState } from '@staff-console/protocol';
import { charge } from '../../usage/ledger.ts';
import { readReference, type UpdateOf } from '../commands.ts';
import type { MessageRecord } from '../state.ts';
import { answeredCount, countAsAnswer } from './answered.ts';
import type { Change } from './change.ts';
import { keepForLater } from './early.ts';
import { fail, forgetFailure } from './failing.ts';
import { owedTurn } from './owing.ts';
import { deliveryOf, leaveQueue, withDelivery } from './queue.ts';
import { noteChannelProblem, setBack } from './sending.ts';
import { resumeInterruptedWait } from './waiting.ts';

const PROGRESS: Record<MessageState, number> = { pending: 0, sent: 1, failed: 1, delivered: 2, read: 3 };

export function applyStatus(change: Change, status: UpdateOf<'status'>): void {
  const { state } = change;
  const reference = readReference(status.reference);
  const message = change.message(reference?.messageId) ?? change.messageByChannelId(status.channelId);
  if (!message) return state.attempt ? keepForLater(change, status) : undefined;
  if (message.sender === 'customer') return;
  if (state.awaitedFileId === message.id) {
    state.awaitedFileId = null;
    state.sendAt = change.now;
  }
  if (status.state === 'delivered' || status.state === 'read')
    return markArrived(change, message, status.state, status.channelId);

  const isUnderWay = state.attempt?.messageId === message.id;
  const isCurrent = reference ? reference.attempt === deliveryOf(message).attempt : message.state === 'sent';
  if (!isCurrent || !(isUnderWay || message.state === 'sent')) return;
  if (status.refusal && isUnderWay) return setBack(change, message, status.refusal);
  if (status.refusal) {
    // Even a temporary error is final here: the messages behind this one have gone, and it would arrive after them.
    noteChannelProblem(change, status.refusal);
    return fail(change, message, status.refusal.error);
  }
  if (!isUnderWay) return;
  leaveQueue(change, message.id);
  change.announce('message.state', { ...message, state: 'sent', channelId: status.channelId });
}

/** Any attempt's arrival wins, also over a failure. */
function markArrived(
  change: Change,
  before: MessageRecord,
  state: 'delivered' | 'read',
  channelId: string,
): void {
  if (PROGRESS[state] <= PROGRESS[before.state]) return;
  let message: MessageRecord = { ...before, state, errorCode: null, discarded: false, channelId };
  if (before.errorCode === 'withdrawn') {
    const [ledger, paid] = charge(change.standing.ledger);
    change.standing = { ...change.standing, ledger };
    message = withDelivery(message, { charge: paid });
  }
  if (before.delivery?.probesChannel) {
    change.standing = { ...change.standing, channelProblem: null };
    message = withDelivery(message, { probesChannel: false });
  }
  leaveQueue(change, message.id);
  forgetFailure(change, message.id);
  countAsAnswer(change.state, change.announce('message.state', message));
  if (before.state === 'failed') dropAnsweredPartOfTurn(change);
}

/** A reply that was given up has arrived after all, so the AI must not answer the same messages again. */
function dropAnsweredPartOfTurn(change: Change): void {
  const { state, now } = change;
  const answered = answeredCount(state);
  if (!state.turn || state.turn.after >= answered) return;
  state.turn = answered < state.received ? owedTurn(answered, state.turn.since, now) : null;
  if (!state.turn) resumeInterruptedWait(change);
}
