/** `POST /{phone_number_id}/messages`: a send, or a read receipt. */
import type { FastifyReply } from 'fastify';
import { z } from 'zod';
import type { Chat, ChatMessage, Json } from '../model.ts';
import { report, reportArrival } from '../statuses.ts';
import { newMessage, type World } from '../world.ts';
import { GraphError } from './errors.ts';
import { dropConnection, interfere } from './interference.ts';
import { kindOfMedia } from './media.ts';
import type { RateLimits } from './rate-limits.ts';

const upTo = (characters: number): z.ZodString =>
  z.string().refine((text) => Array.from(text).length <= characters, `At most ${characters} characters`);
const mediaSchema = z.object({
  id: z.string(),
  caption: upTo(1024).optional(),
  filename: z.string().optional(),
});
const sendSchema = z.object({
  messaging_product: z.literal('whatsapp'),
  to: z.string().optional(),
  recipient: z.string().optional(),
  type: z.enum(['text', 'image', 'document', 'audio', 'video', 'sticker']).default('text'),
  context: z.object({ message_id: z.string() }).optional(),
  biz_opaque_callback_data: upTo(512).optional(),
});
const receiptSchema = z.object({
  messaging_product: z.literal('whatsapp'),
  message_id: z.string(),
});

function contentOf(world: World, phoneNumberId: string, type: string, body: unknown): Partial<ChatMessage> {
  if (type === 'text') return { text: z.object({ body: upTo(4096).min(1) }).parse(body).body };
  const { id, caption, filename } = mediaSchema.parse(body);
  const file = world.store.files.get(id);
  if (file?.phoneNumberId !== phoneNumberId || file.expiresAt <= world.now()) {
    throw new GraphError(100, `${id} is not the id of an uploaded file`);
  }
  if (type !== 'document' && kindOfMedia(file.mimeType)?.type !== type) throw new GraphError(131053);
  return { text: caption ?? null, file: { ...file, fileName: filename ?? null } };
}

function findChat(world: World, phoneNumberId: string, { to, recipient }: z.infer<typeof sendSchema>): Chat {
  const phone = to?.replace(/\D/g, '') ?? null;
  const key = phone ?? recipient;
  if (!key) throw new GraphError(100, 'The parameter to is required');
  const userId = phone ? null : key;
  return (
    world.store.chatAt(phoneNumberId, key) ??
    world.store.chat({ key, phoneNumberId, name: null, phone, userId })
  );
}

export function takeReceipt(world: World, phoneNumberId: string, body: Json): Json {
  const receipt = receiptSchema.parse(body);
  for (const chat of world.store.chats.values()) {
    if (chat.phoneNumberId !== phoneNumberId) continue;
    const last = chat.messages.findLastIndex(
      ({ id, from }) => id === receipt.message_id && from === 'customer',
    );
    if (last < 0) continue;
    for (const message of chat.messages.slice(0, last + 1))
      if (message.from === 'customer') message.status = 'read';
    world.store.changed();
    return { success: true };
  }
  throw new GraphError(131009, 'No received message has this id');
}

/** There is no idempotency key: the same request twice is two messages. */
export async function takeSend(
  world: World,
  limits: RateLimits,
  phoneNumberId: string,
  body: Json,
  reply: FastifyReply,
): Promise<void> {
  const send = sendSchema.parse(body);
  const content = contentOf(world, phoneNumberId, send.type, body[send.type]);
  const chat = findChat(world, phoneNumberId, send);
  const fault = world.faults.take('send', phoneNumberId, chat.key);
  if (await interfere(world, fault, reply)) return;
  if (world.switches.enforceWindow && chat.windowEndsAt <= world.now()) throw new GraphError(131047);
  if (world.switches.rateLimits) limits.admit(chat, world.now());

  const message = newMessage({
    from: 'business',
    type: send.type,
    at: world.now(),
    status: 'delivered',
    replyTo: send.context?.message_id ?? null,
    reference: send.biz_opaque_callback_data ?? null,
    ...content,
  });
  const arrive = async (): Promise<void> => {
    chat.messages.push(message);
    world.store.changed();
    if (fault?.kind !== 'no-status') await reportArrival(world, chat, message);
  };

  if (fault?.kind === 'status-first') await arrive();
  if (fault?.kind === 'accept-and-drop') dropConnection(reply);
  else {
    const contact = send.to
      ? { input: send.to, wa_id: chat.customer.phone }
      : { input: send.recipient, user_id: send.recipient };
    void reply.send({ messaging_product: 'whatsapp', contacts: [contact], messages: [{ id: message.id }] });
  }
  if (fault?.kind === 'fail-later') void report(world, chat, message, 'failed', fault.code);
  else if (fault?.kind === 'slow-delivery') setTimeout(() => void arrive(), fault.ms).unref();
  else if (fault?.kind !== 'status-first') void arrive();
}
