/** The one pure function behind every change to a conversation: state and command in, new state and effects out. */
import type { Standing } from '../../workspaces/standing.ts';
import type { Command } from '../commands.ts';
import type { ConversationState } from '../state.ts';
import { looksDifferent } from '../views.ts';
import { claimTurn, finishTurn, renewTurn } from './ai-turn.ts';
import { applyAmendment } from './amendments.ts';
import { attachFile, receiveEcho, receiveMessage, receiveRemark } from './arrivals.ts';
import { Change, type Effect, type Facts } from './change.ts';
import { learnContact } from './contact.ts';
import { takeReadyUpdates } from './early.ts';
import { followUpIfDue } from './follow-up.ts';
import { reopen, resolve } from './resolving.ts';
import { settleRestored } from './restoring.ts';
import { markSeen } from './seen.ts';
import { claimSend, finishSend, renewSend, resumeSending } from './sending.ts';
import { discard, retry, send } from './staff-replies.ts';
import { applyStatus } from './statuses.ts';
import { handBack, handBackIfIdle, release, takeOver } from './takeover.ts';

export interface Decision {
  state: ConversationState;
  standing: Standing;
  effects: Effect[];
  result: unknown;
}

/** Throws a `UserError` to refuse the command. */
export function decide(before: ConversationState, command: Command, facts: Facts): Decision {
  const change = new Change(before, facts);
  if ('customer' in command) learnContact(change, command);
  const result = apply(change, command);
  for (const update of takeReadyUpdates(change)) apply(change, update);

  const { state, activity, effects } = change;
  // Each activity line has an event to itself, whose `seq` is its position.
  for (const line of activity.length > 0 ? activity : looksDifferent(before, state) ? [null] : []) {
    state.seq = ++change.seq;
    effects.push({ kind: 'conversationEvent', conversation: { ...state }, activity: line });
  }
  return { state, standing: change.standing, effects, result: result === undefined ? state : result };
}

/** A rule that returns nothing answers with the conversation. */
function apply(change: Change, command: Command): unknown {
  switch (command.kind) {
    case 'message':
      return receiveMessage(change, command);
    case 'echo':
      return receiveEcho(change, command);
    case 'system':
      return receiveRemark(change, command);
    case 'amendment':
      return applyAmendment(change, command);
    case 'status':
      return applyStatus(change, command);
    case 'attachFile':
      return attachFile(change, command);

    case 'takeOver':
      return takeOver(change, command);
    case 'handBack':
      return handBack(change, command);
    case 'release':
      return release(change, command);
    case 'resolve':
      return resolve(change, command);
    case 'reopen':
      return reopen(change, command);
    case 'read':
      return markSeen(change);
    case 'send':
      return send(change, command);
    case 'retry':
      return retry(change, command);
    case 'discard':
      return discard(change, command);
    case 'restored':
      return settleRestored(change);
    case 'runTimer':
      handBackIfIdle(change);
      return followUpIfDue(change, command);

    case 'claimTurn':
      return claimTurn(change, command);
    case 'renewTurn':
      return renewTurn(change, command);
    case 'finishTurn':
      return finishTurn(change, command);

    case 'claimSend':
      return claimSend(change, command);
    case 'renewSend':
      return renewSend(change, command);
    case 'finishSend':
      return finishSend(change, command);
    case 'resumeSending':
      return resumeSending(change);
  }
}
