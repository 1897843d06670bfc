/** The customer's phone: fetches the chats whenever the simulator reports a change, and draws them. */
import type { Overview } from '../src/control/commands.ts';
import type { Chat } from '../src/model.ts';
import { startComposer } from './composer.ts';
import { byId, icon, type Icon } from './dom.ts';
import { drawPanel, startPanel } from './panel.ts';
import { attempt, call, chosenChat, NOT_RUNNING, refOf, showProblem, wanted } from './session.ts';
import { drawThread } from './thread.ts';
import { initialOf, nameOf } from './words.ts';

let current: Chat | null = null;
let latestFetch = 0;

function markReadIfOnScreen(): void {
  const onScreen = document.visibilityState === 'visible' && byId('phone').checkVisibility();
  const unread = current?.messages.some(({ from, status }) => from === 'business' && status !== 'read');
  if (current && onScreen && unread) void attempt(call('read', { chat: refOf(current) }));
}

function draw({ businesses, chats, now }: Overview): void {
  const business =
    businesses.find(({ phoneNumberId }) => phoneNumberId === wanted().business) ?? businesses[0];
  if (!business) {
    byId('empty').textContent = 'There is no business to write to yet. Start the demo with "npm start".';
    return;
  }
  const withBusiness = chats.filter(({ phoneNumberId }) => phoneNumberId === business.phoneNumberId);
  current = chosenChat(business.phoneNumberId, withBusiness);
  byId('business-avatar').textContent = initialOf(business.name);
  byId('business-name').textContent = business.name;
  byId('writing-as').textContent = `You are ${nameOf(current.customer)}`;
  drawPanel(businesses, withBusiness, current);
  drawThread(current, now);
  markReadIfOnScreen();
}

async function refresh(): Promise<void> {
  const thisFetch = ++latestFetch;
  const overview = await call('overview', {});
  if (thisFetch === latestFetch) draw(overview);
}

for (const button of document.querySelectorAll<HTMLElement>('[data-icon]')) {
  button.append(icon(button.dataset.icon as Icon));
}
startComposer(() => current);
startPanel(() => current);

const changes = new EventSource('changes');
changes.onopen = () => showProblem(null);
changes.onerror = () => showProblem(NOT_RUNNING);
changes.onmessage = () => attempt(refresh());
addEventListener('hashchange', () => attempt(refresh()));
document.addEventListener('visibilitychange', markReadIfOnScreen);
// On a narrow screen the phone comes back into view without any change to the chats.
new ResizeObserver(() => attempt(refresh())).observe(byId('phone'));
