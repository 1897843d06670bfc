/** Which customer this tab is, kept in its address, and the line to the simulator. */
import { callOverHttp } from '../src/control/http-call.ts';
import type { Writing } from '../src/control/writing.ts';
import type { Chat, ChatRef } from '../src/model.ts';
import { byId } from './dom.ts';

export const call = callOverHttp('', (...request) => fetch(...request));
export const NOT_RUNNING =
  'The simulator is not running. Start it again, and open the address that it prints.';

const VISITOR = { key: '15555550199', name: 'Alex Visitor', phone: '15555550199', userId: 'US.15555550199' };

export function wanted(): { business: string | null; customer: string | null } {
  const query = new URLSearchParams(location.hash.slice(1));
  return { business: query.get('business'), customer: query.get('customer') };
}

export function choose(business: string, customer = VISITOR.key): void {
  location.hash = new URLSearchParams({ business, customer }).toString();
}

/** The chat that the address names, or else the visitor's, who needs no setting up. */
export function chosenChat(phoneNumberId: string, chats: readonly Chat[]): Chat {
  const { key, ...customer } = VISITOR;
  const withKey = (sought: string | null): Chat | undefined => chats.find((chat) => chat.key === sought);
  const unstarted = { key, phoneNumberId, customer, windowEndsAt: 0, messages: [] };
  return withKey(wanted().customer) ?? withKey(key) ?? unstarted;
}

export function refOf({ key, phoneNumberId, customer }: Chat): ChatRef {
  return { key, phoneNumberId, ...customer };
}

export function showProblem(words: string | null): void {
  Object.assign(byId('problem'), { hidden: words === null, textContent: words });
}

/** Answers whether it worked, and shows why not. */
export async function attempt(action: Promise<unknown>): Promise<boolean> {
  try {
    await action;
    return true;
  } catch (error) {
    showProblem(error instanceof TypeError ? NOT_RUNNING : (error as Error).message);
    return false;
  }
}

export function write(chat: Chat, writing: Writing): Promise<boolean> {
  showProblem(null);
  return attempt(call('write', { chat: refOf(chat), wait: false, ...writing }));
}
