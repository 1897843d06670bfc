/** The parts of one running simulator, and how a chat's news becomes a webhook. */
import { randomBytes } from 'node:crypto';
import type { Chat, ChatMessage, Json } from './model.ts';
import type { Store } from './store.ts';
import type { Faults, Switches } from './switches.ts';
import type { Webhooks } from './webhooks.ts';

export interface World {
  store: Store;
  switches: Switches;
  faults: Faults;
  webhooks: Webhooks;
  now(): number;
  advanceClock(ms: number): void;
}

export function newMessage(
  fields: Pick<ChatMessage, 'from' | 'type' | 'at'> & Partial<ChatMessage>,
): ChatMessage {
  return {
    id: `wamid.${randomBytes(32).toString('base64')}`,
    text: null,
    file: null,
    replyTo: null,
    reference: null,
    status: 'sent',
    reaction: null,
    edited: false,
    deleted: false,
    echo: false,
    ...fields,
  };
}

/** `value` holds `messages`, `statuses` or `message_echoes`. */
export function announce({ store, webhooks }: World, chat: Chat, value: Json): Promise<void> {
  const { wabaId, number, phoneNumberId } = store.business(chat.phoneNumberId);
  const { name, phone, userId } = chat.customer;
  return webhooks.announce(`${phoneNumberId}/${chat.key}`, {
    wabaId,
    field: 'message_echoes' in value ? 'smb_message_echoes' : 'messages',
    value: {
      messaging_product: 'whatsapp',
      metadata: { display_phone_number: number.slice(1), phone_number_id: phoneNumberId },
      contacts: [
        { profile: { name: name ?? undefined }, wa_id: phone ?? undefined, user_id: userId ?? undefined },
      ],
      ...value,
    },
  });
}
