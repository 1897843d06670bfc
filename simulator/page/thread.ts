/** Draws a chat's messages, and offers what a customer can do with each. */
import type { Chat, ChatMessage, StoredFile } from '../src/model.ts';
import { beginEdit, beginReply } from './composer.ts';
import { byId, drawList, element, icon } from './dom.ts';
import { withMarks } from './marks.ts';
import { write } from './session.ts';
import { action, openSheet } from './sheet.ts';
import { dayOf, sizeOf, summaryOf, timeOf } from './words.ts';

const REACTIONS = ['👍', '❤️', '😂', '😮', '😢', '🙏'];
const TICK_WORDS = { sent: 'Sent', delivered: 'Delivered', read: 'Read' };

interface Row {
  message: ChatMessage;
  quote: string | null;
  day: string | null;
}

function offerActions(chat: Chat, message: ChatMessage): void {
  const reactions = REACTIONS.map((emoji) => {
    const chosen = emoji === message.reaction;
    const body = { message_id: message.id, emoji: chosen ? undefined : emoji };
    const onclick = (): void => void write(chat, { type: 'reaction', body });
    return element('button', { className: 'round', ariaPressed: String(chosen), onclick }, emoji);
  });
  const actions = [
    element('div', { className: 'reactions' }, ...reactions),
    action('reply', 'Reply', () => beginReply(message)),
  ];
  if (message.from === 'customer') {
    const revoke = { type: 'revoke', body: { original_message_id: message.id } };
    if (message.type === 'text') actions.push(action('edit', 'Edit', () => beginEdit(message)));
    actions.push(action('bin', 'Delete for everyone', () => void write(chat, revoke)));
  }
  openSheet(actions);
}

function drawFile(type: string, file: StoredFile): HTMLElement {
  const src = `files/${file.id}`;
  if (type === 'audio') return element('audio', { src, controls: true, ariaLabel: 'Voice note' });
  if (type === 'video') return element('video', { src, controls: true });
  if (type !== 'document')
    return element('a', { href: src, target: '_blank' }, element('img', { src, alt: 'Photo' }));
  const name = file.fileName ?? 'Document';
  const about = element(
    'span',
    { className: 'lines' },
    element('strong', {}, name),
    element('span', {}, sizeOf(file.sizeBytes)),
  );
  return element('a', { className: 'document', href: src, download: name }, icon('document'), about);
}

function drawStamp({ edited, at, from, status }: ChatMessage): HTMLElement {
  const ticks = { className: `ticks ${status}`, role: 'img', ariaLabel: TICK_WORDS[status] };
  return element(
    'span',
    { className: 'stamp' },
    `${edited ? 'Edited ' : ''}${timeOf(at)}`,
    from === 'customer' && element('span', ticks, icon(status === 'sent' ? 'tick' : 'ticks')),
  );
}

function drawRow(chat: Chat, { message, quote, day }: Row): HTMLElement {
  const { file, text, type, deleted, reaction } = message;
  const words = file ? text : summaryOf(message);
  const bubble = element(
    'div',
    { className: 'bubble' },
    quote !== null && element('span', { className: 'quote', dir: 'auto' }, quote),
    file && drawFile(type, file),
    words !== null &&
      element(
        'p',
        { className: deleted ? 'deleted' : '', dir: 'auto' },
        type === 'location' && icon('place'),
        ...withMarks(words),
      ),
    drawStamp(message),
    reaction !== null && element('span', { className: 'reaction' }, reaction),
  );
  const more = {
    className: 'round more',
    ariaLabel: 'Message actions',
    onclick: () => offerActions(chat, message),
  };
  return element(
    'div',
    {},
    day !== null && element('p', { className: 'chip' }, day),
    element(
      'div',
      { className: `row ${message.from}` },
      bubble,
      !deleted && element('button', more, icon('more')),
    ),
  );
}

export function drawThread(chat: Chat, now: number): void {
  const byMessageId = new Map(chat.messages.map((message) => [message.id, message]));
  const days = chat.messages.map(({ at }) => dayOf(at, now));
  const rows = chat.messages.map((message, index): Row => {
    const quoted = byMessageId.get(message.replyTo ?? '');
    const day = days[index] === days[index - 1] ? null : (days[index] ?? null);
    return { message, quote: quoted ? summaryOf(quoted) : null, day };
  });
  drawList(byId('thread'), rows, (row) => drawRow(chat, row));
  Object.assign(byId('empty'), {
    hidden: rows.length > 0,
    textContent: 'Ask the business a question, or ask for a person.',
  });
}
