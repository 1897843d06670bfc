/** A message that will not arrive is no answer, and someone has to know. */
import { SEND_ERROR_WORDS, type SendError } from '@staff-console/protocol';
import { refund } from '../../usage/ledger.ts';
import type { MessageRecord } from '../state.ts';
import { discountAnswer } from './answered.ts';
import type { Change } from './change.ts';
import { oweUnanswered } from './owing.ts';
import { leaveQueue, withDelivery } from './queue.ts';
import { because, callPerson } from './waiting.ts';

function markFailed(change: Change, message: MessageRecord, errorCode: SendError): void {
  leaveQueue(change, message.id);
  discountAnswer(change.state, message.id);
  change.announce('message.state', { ...message, state: 'failed', errorCode });
}

export function fail(change: Change, message: MessageRecord, errorCode: SendError): void {
  const { state } = change;
  markFailed(change, message, errorCode);
  // An echo can be neither retried nor discarded, so its mark would never clear.
  if (message.staffUserId !== null) state.failedSendIds = [...state.failedSendIds, message.id];
  if (state.assigneeUserId)
    change.raiseNotice('send_failed', state.assigneeUserId, SEND_ERROR_WORDS[errorCode]);
  else callPerson(change, because('send_failed', SEND_ERROR_WORDS[errorCode]));
}

export function forgetFailure(change: Change, messageId: string): void {
  const { state } = change;
  if (!state.failedSendIds.includes(messageId)) return;
  state.failedSendIds = state.failedSendIds.filter((id) => id !== messageId);
  if (state.failedSendIds.length === 0) change.clearNotice('send_failed');
}

export function withdraw(change: Change, message: MessageRecord): void {
  const { state, standing } = change;
  if (message.delivery?.charge)
    change.standing = { ...standing, ledger: refund(standing.ledger, message.delivery.charge) };
  markFailed(change, withDelivery(message, { charge: null }), 'withdrawn');
  if (message.position === state.lastPosition && state.lastReceived) {
    state.lastMessagePreview = state.lastReceived.preview;
    state.lastMessageSender = 'customer';
  }
  // It was on the wire at takeover, and the conversation has been handed back since.
  if (state.mode === 'ai' && state.status !== 'resolved' && state.waitingReason !== 'passed_to_team')
    oweUnanswered(change);
}

export function withdrawAiMessages(change: Change): void {
  const { state } = change;
  for (const id of state.queue) {
    const message = change.message(id);
    if (message?.sender !== 'ai') continue;
    if (state.attempt?.messageId === id) state.attempt = { ...state.attempt, isLast: true };
    else withdraw(change, message);
  }
}
