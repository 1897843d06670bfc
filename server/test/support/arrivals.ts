/** Customers' messages, handed to the inbox without a webhook. */
import { randomUUID } from 'node:crypto';

export const arrival = (text: string, fields = {}) => ({
  kind: 'message',
  channelId: randomUUID(),
  sentAt: 1,
  customer: { waId: '15550002222', userId: null, name: null },
  content: { type: 'text', text, file: null, quotedChannelId: null, annotation: null },
  ...fields,
});

/** One list for each conversation. */
export async function receivedTexts({ owner }) {
  const threads = await Promise.all((await owner.inbox()).map(({ id }) => owner.messages(id)));
  return threads.map((thread) =>
    thread.filter(({ direction }) => direction === 'in').map(({ text }) => text),
  );
}
