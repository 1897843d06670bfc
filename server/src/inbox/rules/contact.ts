/** A contact follows what WhatsApp says of them: a new name, a number that was hidden, a changed number. */
import type { ChannelUpdate } from '../../whatsapp/types.ts';
import type { ConversationState } from '../state.ts';
import type { Change } from './change.ts';

type ChatUpdate = Exclude<ChannelUpdate, { kind: 'status' }>;

/** Sent before the change of number, and delivered after it. Whoever uses that number later is someone else. */
export function isFromBeforeMove({ moved }: ConversationState, { customer, sentAt }: ChatUpdate): boolean {
  return moved !== null && sentAt <= moved.at && [customer.userId, customer.waId].includes(moved.from);
}

export function learnContact({ state, facts }: Change, update: ChatUpdate): void {
  if (isFromBeforeMove(state, update)) return;
  const { contact } = state;
  const address = (update.kind === 'system' && update.newAddress) || update.customer;
  // Two contacts that turn out to be one person keep their own threads; neither takes the other's address.
  const claimed = (given: string | null, own: string | null): string | null =>
    given && !facts.isAddressTaken(given) ? given : own;
  const userId = claimed(address.userId, contact.userId);
  // A new user id means a new number. If that one is hidden, the old must not get the replies.
  const hasLeftNumber =
    address !== update.customer && userId !== contact.userId && address.waId !== contact.waId;
  const waId = claimed(address.waId, hasLeftNumber ? null : contact.waId);
  const name = update.customer.name ?? contact.name;
  const hasNewAddress = waId !== contact.waId || userId !== contact.userId;
  if (hasNewAddress || name !== contact.name) state.contact = { ...contact, waId, userId, name };

  const from = update.customer.userId ?? update.customer.waId;
  if (hasNewAddress && address !== update.customer && from) state.moved = { from, at: update.sentAt };
}
