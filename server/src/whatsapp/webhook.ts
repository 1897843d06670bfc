/** Turns a webhook's JSON into updates. Each entry is read on its own, so that an odd one costs no other. */
import { createHash } from 'node:crypto';
import { readContent } from './content.ts';
import { EDIT_WITHOUT_TEXT } from './descriptions.ts';
import { fieldsOf, idOf, listOf, numberOf, textOf, toJson, type Fields } from './loose-json.ts';
import { refusalFor, REJECTED } from './refusals.ts';
import { addressOf, customersOf, type FindCustomer } from './senders.ts';
import type { Amendment, ChannelUpdate, Customer, TranslatedWebhook } from './types.ts';

type Status = Extract<ChannelUpdate, { kind: 'status' }>;
type Remark = Pick<Extract<ChannelUpdate, { kind: 'system' }>, 'customer' | 'text' | 'newAddress'>;

const BEFORE_WHATSAPP = Date.UTC(2009, 0);
/** Other fields use the same lists for what is no news, as `history` does for the files of old chats. */
const LIVE_FIELDS = new Set<unknown>(['messages', 'smb_message_echoes']);
const STATES = new Map<unknown, Status['state']>([
  ['sent', 'sent'],
  ['delivered', 'delivered'],
  ['read', 'read'],
  ['played', 'read'],
  ['failed', 'failed'],
]);

function timeOf(seconds: unknown, now: number): number {
  const time = Math.floor((numberOf(seconds) ?? 0) * 1000);
  return time >= BEFORE_WHATSAPP && time <= now ? time : now;
}

/** A message without an id still has to be known again when its webhook is repeated. */
function channelIdOf(message: Fields): string {
  return idOf(message.id) ?? `unnamed.${createHash('sha256').update(toJson(message)).digest('base64url')}`;
}

function readAmendment(message: Fields): { targetChannelId: string; amendment: Amendment } | null {
  const { type } = message;
  if (type !== 'reaction' && type !== 'edit' && type !== 'revoke') return null;
  const body = fieldsOf(message[type]);
  const targetChannelId = idOf(type === 'reaction' ? body.message_id : body.original_message_id);
  if (targetChannelId === null) return null;
  if (type === 'revoke') return { targetChannelId, amendment: { kind: 'deletion' } };
  if (type === 'reaction')
    return { targetChannelId, amendment: { kind: 'reaction', emoji: idOf(body.emoji) } };
  const content = readContent(fieldsOf(body.message));
  // An edit that cannot be read must not replace words that can.
  return content.type === 'other' ? null : { targetChannelId, amendment: { kind: 'edit', content } };
}

function readRemark(system: Fields, sender: Customer): Remark {
  return {
    customer: { ...sender, userId: idOf(system.previous_user_id) ?? sender.userId },
    text: textOf(system.body) ?? "This customer's WhatsApp account changed.",
    newAddress: addressOf(system.wa_id ?? system.new_wa_id, system.user_id),
  };
}

function readChat(kind: 'message' | 'echo', message: Fields, customer: Customer, now: number): ChannelUpdate {
  const channelId = channelIdOf(message);
  const sentAt = timeOf(message.timestamp, now);
  const amended = readAmendment(message);
  if (amended) return { kind: 'amendment', isEcho: kind === 'echo', channelId, customer, sentAt, ...amended };
  if (message.type === 'system') {
    return { kind: 'system', channelId, sentAt, ...readRemark(fieldsOf(message.system), customer) };
  }
  // Outside Coexistence this is all that comes of an edit. Like any edit, it asks for no answer.
  if (kind === 'message' && fieldsOf(message.unsupported).type === 'edit')
    return { kind: 'system', channelId, customer, sentAt, text: EDIT_WITHOUT_TEXT, newAddress: null };
  return { kind, channelId, customer, sentAt, content: readContent(message) };
}

function readStatus(status: Fields, findCustomer: FindCustomer): Status | null {
  const channelId = idOf(status.id);
  const state = STATES.get(status.status);
  const recipient = findCustomer(status.recipient_id, status.recipient_user_id);
  if (channelId === null || !state || !recipient) return null;
  return {
    kind: 'status',
    channelId,
    recipient: { waId: recipient.waId, userId: recipient.userId },
    reference: idOf(status.biz_opaque_callback_data),
    state,
    refusal: state === 'failed' ? (refusalFor(listOf(status.errors)[0]) ?? REJECTED) : null,
  };
}

function readChange(value: Fields, now: number, into: TranslatedWebhook): void {
  const phoneNumberId = idOf(fieldsOf(value.metadata).phone_number_id);
  const findCustomer = customersOf(value);
  const keep = (entry: unknown, update: ChannelUpdate | null): void => {
    if (update && phoneNumberId !== null) into.updates.push({ phoneNumberId, update });
    else into.oddEntries.push(toJson(entry));
  };

  for (const entry of listOf(value.messages)) {
    const message = fieldsOf(entry);
    // The remark about a hidden number that changed may name its customer nowhere else.
    const userId = message.from_user_id ?? fieldsOf(message.system).previous_user_id;
    // What is said in a group is not said to us, and the answer would go to the private chat.
    const customer = message.group_id ? null : findCustomer(message.from, userId);
    keep(entry, customer && readChat('message', message, customer, now));
  }
  for (const entry of listOf(value.message_echoes)) {
    const echo = fieldsOf(entry);
    // The business's own reaction is no reply, and would pass for the customer's.
    if (echo.type === 'reaction') continue;
    const customer = findCustomer(echo.to, echo.to_user_id);
    keep(entry, customer && readChat('echo', echo, customer, now));
  }
  for (const entry of listOf(value.statuses)) keep(entry, readStatus(fieldsOf(entry), findCustomer));
}

export function translateWebhook(payload: unknown, now: number): TranslatedWebhook {
  const translated: TranslatedWebhook = { updates: [], oddEntries: [] };
  for (const entry of listOf(fieldsOf(payload).entry)) {
    for (const change of listOf(fieldsOf(entry).changes)) {
      const { field, value } = fieldsOf(change);
      if (LIVE_FIELDS.has(field ?? 'messages')) readChange(fieldsOf(value), now, translated);
    }
  }
  return translated;
}
