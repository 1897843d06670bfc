/** What the holder sends, retries and discards. */
import { SEND_ERROR_WORDS, whyFileRefused, whyNoReply, type SendRequest } from '@staff-console/protocol';
import type { MediaRecord } from '../../media/records.ts';
import { UserError, notFound } from '../../runtime/errors.ts';
import type { CommandOf, ResultOf, Staff } from '../commands.ts';
import type { MessageRecord } from '../state.ts';
import type { Change } from './change.ts';
import { forgetFailure } from './failing.ts';
import { quoteOf } from './preview.ts';
import { deliveryOf, joinQueue, newDelivery } from './queue.ts';
import { markSeen } from './seen.ts';
import { restartHandBackClock } from './takeover.ts';

function requireMayReply({ state, now }: Change, staff: Staff): void {
  const refusal = whyNoReply(state, state.channelWindowEndsAt, staff.userId, now);
  if (refusal === 'window_closed') throw new UserError(refusal, SEND_ERROR_WORDS.window_closed);
  if (refusal === 'not_holder') {
    const holderName = state.assigneeName;
    throw new UserError(
      refusal,
      holderName ? `Taken over by ${holderName}` : 'Take over this conversation to reply.',
      { holderName },
    );
  }
}

function requireStaffMessage(change: Change, messageId: string): MessageRecord {
  const message = change.message(messageId);
  if (!message) throw notFound('message');
  if (message.staffUserId === null)
    throw new UserError('invalid', 'This works only on a message that staff sent from here.');
  return message;
}

function requireFile({ facts }: Change, { type, mediaId }: SendRequest): MediaRecord | null {
  if (type === 'text') return null;
  const media = facts.media(mediaId ?? '');
  if (!media) throw notFound('file');
  const refusal = whyFileRefused(type, media);
  if (refusal) throw new UserError(refusal.code, refusal.message);
  return media;
}

export function send(change: Change, { staff, request }: CommandOf<'send'>): ResultOf<'send'> {
  const earlier = change.facts.message(request.id);
  if (earlier?.staffUserId === staff.userId && earlier.conversationId === change.state.id)
    return { message: earlier, isNew: false };
  if (earlier) throw new UserError('invalid', 'This message id is already in use.');
  const media = requireFile(change, request);
  requireMayReply(change, staff);
  markSeen(change);
  restartHandBackClock(change);
  const message = change.addMessage({
    id: request.id,
    sender: 'staff',
    staffUserId: staff.userId,
    staffName: staff.name,
    type: request.type,
    text: request.text?.trim() ? request.text : null,
    media,
    mediaState: media && 'ready',
    templateId: request.templateId ?? null,
    ...quoteOf(change.message(request.replyToId)),
    state: 'pending',
    createdAt: change.now,
    delivery: newDelivery({ covers: change.state.received }),
  });
  return { message: joinQueue(change, message), isNew: true };
}

export function retry(change: Change, { staff, messageId }: CommandOf<'retry'>): MessageRecord {
  const message = requireStaffMessage(change, messageId);
  if (message.state !== 'failed') return message;
  requireMayReply(change, staff);
  restartHandBackClock(change);
  forgetFailure(change, messageId);
  const delivery = newDelivery({ attempt: deliveryOf(message).attempt + 1, covers: change.state.received });
  const again: MessageRecord = {
    ...message,
    state: 'pending',
    errorCode: null,
    discarded: false,
    createdAt: change.now,
    delivery,
  };
  return joinQueue(change, change.putLast('message.state', again));
}

export function discard(change: Change, { messageId }: CommandOf<'discard'>): MessageRecord {
  const message = requireStaffMessage(change, messageId);
  if (message.state !== 'failed' || message.discarded) return message;
  forgetFailure(change, messageId);
  return change.announce('message.updated', { ...message, discarded: true });
}
