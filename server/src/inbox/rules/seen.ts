/** How much of what the customer wrote staff have had on screen. */
import type { Change } from './change.ts';

/** Without a `seenPosition`, all counts as seen. */
export function seenCount({ facts, state }: Change): number {
  return facts.seenCount ?? state.received;
}

export function markSeen(change: Change): void {
  const { state } = change;
  if (seenCount(change) <= state.read) return;
  state.read = seenCount(change);
  if (state.read < state.received) return;
  state.receiptOwed = state.lastReceived?.channelId ?? null;
  change.clearNotice('customer_replied');
  if (state.status === 'waiting_human') change.effects.push({ kind: 'waitingMail', dueAt: null });
}
