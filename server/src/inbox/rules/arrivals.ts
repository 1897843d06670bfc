/** What WhatsApp brings into a thread: a customer's message, its own remark, an echo from the Business phone app. */
import { REPLY_WINDOW_MS } from '@staff-console/protocol';
import type { Content } from '../../whatsapp/types.ts';
import type { CommandOf, UpdateOf } from '../commands.ts';
import type { MessageRecord } from '../state.ts';
import { countAsAnswer } from './answered.ts';
import type { Change } from './change.ts';
import { oweNewest } from './owing.ts';
import { previewOf, quoteOf } from './preview.ts';
import { markSeen } from './seen.ts';
import { pauseAi, restartHandBackClock } from './takeover.ts';
import { mailUnlessRead, moveTo } from './waiting.ts';

type Arrival = Pick<UpdateOf<'message'>, 'channelId' | 'sentAt'>;

export const FROM_PHONE_APP = { sender: 'staff', state: 'sent' } as const;

export function addArrival(
  change: Change,
  { channelId, sentAt }: Arrival,
  content: Content,
  fields: Partial<MessageRecord> = {},
): MessageRecord {
  const { type, text, file, annotation, quotedChannelId } = content;
  const message = change.addMessage({
    id: change.facts.newId(),
    sender: 'customer',
    state: 'delivered',
    type,
    text,
    annotation,
    mediaState: file && 'fetching',
    ...quoteOf(change.messageByChannelId(quotedChannelId)),
    channelId,
    createdAt: sentAt,
    ...fields,
  });
  if (file) change.effects.push({ kind: 'fetchFile', messageId: message.id, file });
  return message;
}

export function receiveMessage(change: Change, arrival: UpdateOf<'message'>): void {
  const { state } = change;
  const wasAllRead = state.read === state.received;
  state.received += 1;
  const { position } = addArrival(change, arrival, arrival.content);
  state.lastReceived = { position, channelId: arrival.channelId, preview: state.lastMessagePreview };
  state.channelWindowEndsAt = Math.max(state.channelWindowEndsAt ?? 0, arrival.sentAt + REPLY_WINDOW_MS);
  state.followUpAt = null;
  if (state.status === 'resolved') moveTo(change, 'open');
  if (state.status === 'waiting_human' && wasAllRead) mailUnlessRead(change);
  if (state.mode === 'ai') oweNewest(change);
  if (state.assigneeUserId && !state.noticed.includes('customer_replied')) {
    change.raiseNotice('customer_replied', state.assigneeUserId, state.lastMessagePreview);
  }
}

export function receiveRemark(change: Change, remark: UpdateOf<'system'>): void {
  addArrival(
    change,
    remark,
    { type: 'other', text: remark.text, file: null, annotation: null, quotedChannelId: null },
    { isRemark: true },
  );
}

export function receiveEcho(change: Change, echo: UpdateOf<'echo'>): void {
  const { state } = change;
  // Our own send, echoed before its answer has told us its WhatsApp id.
  const underWay = change.message(state.attempt?.messageId);
  if (underWay?.type === 'text' && echo.content.type === 'text' && underWay.text === echo.content.text)
    return;
  if (state.mode === 'ai' || state.status === 'waiting_human') pauseAi(change, null);
  else restartHandBackClock(change);
  // An echo that comes late was written without sight of what the customer has said since.
  if (echo.sentAt + REPLY_WINDOW_MS >= (state.channelWindowEndsAt ?? 0)) markSeen(change);
  // The phone app has sent its own read receipt.
  state.receiptOwed = null;
  countAsAnswer(state, addArrival(change, echo, echo.content, FROM_PHONE_APP));
}

export function updateInPlace(change: Change, changed: MessageRecord): void {
  const { state } = change;
  const message = change.announce('message.updated', changed);
  if (message.position === state.lastPosition) state.lastMessagePreview = previewOf(message);
  if (message.position === state.lastReceived?.position)
    state.lastReceived = { ...state.lastReceived, preview: previewOf(message) };
}

export function attachFile(change: Change, { messageId, media }: CommandOf<'attachFile'>): void {
  const message = change.message(messageId);
  if (message?.mediaState === 'fetching')
    updateInPlace(change, { ...message, media, mediaState: media ? 'ready' : 'failed' });
}
