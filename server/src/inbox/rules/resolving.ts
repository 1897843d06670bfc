/** Resolving and reopening. */
import { UserError } from '../../runtime/errors.ts';
import type { CommandOf } from '../commands.ts';
import type { Change } from './change.ts';
import { oweUnanswered } from './owing.ts';
import { markSeen, seenCount } from './seen.ts';
import { moveTo } from './waiting.ts';

export function resolve(change: Change, { staff }: CommandOf<'resolve'>): void {
  const { state } = change;
  if (state.status === 'resolved') return;
  if (seenCount(change) < state.received) {
    throw new UserError('unseen_messages', 'The customer has written again. Read the new message first.');
  }
  markSeen(change);
  moveTo(change, 'resolved');
  state.turn = null;
  state.followUpAt = null;
  state.handOver = null;
  state.interruptedWait = null;
  state.aiSilenced = false;
  state.recentAiReplies = [];
  state.failedSendIds = [];
  change.clearNotice('send_failed');
  change.clearNotice('auto_handed_back');
  change.record('resolved', staff.name);
}

export function reopen(change: Change, { staff }: CommandOf<'reopen'>): void {
  if (change.state.status !== 'resolved') return;
  moveTo(change, 'open');
  if (change.state.mode === 'ai') oweUnanswered(change);
  change.record('reopened', staff.name);
}
