/** A seeded day of bad luck. Whatever happens, the device ends equal to the server and nothing typed is lost. */
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { shownThread } from '../../app/src/sync/threadEntries.ts';
import { useHeadless, type Headless } from '../support/headless.ts';
import type { FrameFilter } from '../support/line.ts';
import type { Staff } from '../support/stack.ts';

const REPLAY_LIMIT = 12;
const rig = useHeadless({
  EVENT_REPLAY_LIMIT: String(REPLAY_LIMIT),
  SEND_CONFIRM_SECONDS: '1',
  AI_REPLIES_PER_10_MINUTES: '1000',
});
const TABS = ['all', 'waiting_human', 'open', 'resolved'] as const;
const [ROUNDS, STEPS] = [6, 15];

const WEIGHTS = {
  customerWrites: 8,
  send: 8,
  sendAndLoseAnswer: 3,
  takeOver: 4,
  handBack: 1,
  resolve: 1,
  colleagueActs: 1,
  toggleThread: 2,
  holdAnswer: 1,
  cutSockets: 1,
  fallFarBehind: 1,
  goOffline: 1,
  goOnline: 2,
  restartApp: 1,
};
type Step = keyof typeof WEIGHTS;

const exactly = (length: number) => ({ minLength: length, maxLength: length });
const anyStep = fc.oneof(
  ...Object.entries(WEIGHTS).map(([step, weight]) => ({ weight, arbitrary: fc.constant(step as Step) })),
);
const day = fc.record({
  steps: fc.array(fc.tuple(anyStep, fc.nat(2)), exactly(ROUNDS * STEPS)),
  fates: fc.array(fc.constantFrom('drop', 'double', 'delay', ...Array<string>(9).fill('pass')), exactly(50)),
  serverDiesAt: fc.nat(ROUNDS * STEPS - 1),
});

/** A delayed frame comes after the next one. */
function mangle(fates: string[]): FrameFilter {
  let count = 0;
  let late: (() => void) | undefined;
  return (frame, pass) => {
    const fate = fates[count++ % fates.length];
    const earlier = late;
    late = fate === 'delay' ? () => pass(frame) : undefined;
    if (fate === 'pass' || fate === 'double') pass(frame);
    if (fate === 'double') pass(frame);
    earlier?.();
  };
}

const openTabs = (device: Headless) => TABS.map((tab) => device.openInbox({ tab }));

async function expectEqualToServer(
  device: Headless,
  tabs: ReturnType<typeof openTabs>,
  staff: Staff,
  ids: string[],
) {
  const pages = await Promise.all(TABS.map((tab) => staff.get(`/conversations?status=${tab}`)));
  const threads = await Promise.all(ids.map((id) => staff.get(`/conversations/${id}/messages`)));
  const usage = await staff.get('/usage');
  const { replica, connection, progress } = device.state();
  const pending = device.outbox().filter(({ failure }) => !failure);
  const isPausing =
    connection !== 'live' || pending.length > 0 || Object.values(progress).some((view) => view?.error);
  // Time passes only for a device that knows it is behind; the heartbeat's watchdog would rescue any other.
  if (isPausing) device.clock.advance(1000);
  expect({
    ...{ connection, pending, counts: replica.counts, usage: replica.usage },
    tabs: tabs.map((tab) => tab.ids().map((id) => replica.conversations.get(id))),
    threads: ids.map((id) => shownThread(replica.threads.get(id))),
  }).toEqual({
    ...{ connection: 'live', pending: [], counts: pages[0]!.counts, usage },
    tabs: pages.map(({ items }) => items),
    threads: threads.map(({ items, activity }) => ({ messages: items, activity })),
  });
}

test.each([1, 2, 3, 4, 5])('the device ends equal to the server (seed %i)', async (seed) => {
  const { steps, fates, serverDiesAt } = fc.sample(day, { seed, numRuns: 1, unbiased: true })[0]!;
  const shop = await rig.stack.addShop();
  const { owner } = shop;
  const colleague = await shop.addMember('Carla', 'owner');
  const chats = await Promise.all(['Maya', 'Noor', 'Omar'].map((name) => shop.startConversation(name)));
  const ids = chats.map(({ id }) => id);
  const device = await rig.start(owner);
  const frames = mangle(fates);
  const typed: { id: string; text: string }[] = [];
  const open = new Map<string, () => void>();
  let tabs = openTabs(device);
  let fillers = 0;
  const addEvent = () => owner.post('/templates', { title: `Filler ${fillers++}`, body: 'Text' });
  // Refusals are part of the day, and a held answer must not stop it.
  const tries = (action: Promise<unknown>) =>
    Promise.race([action.catch(() => undefined), owner.get('/usage')]);
  for (const id of ids.slice(1)) await device.actions().takeOver(id);

  for (const [turn, [step, pick]] of steps.entries()) {
    const { id, customer } = chats[pick]!;
    const text = `${step} ${turn}`;
    const acts: Record<Step, () => unknown> = {
      customerWrites: () => customer.says(text),
      async send() {
        await device.actions().send(id, { text });
        typed.push({ id, text });
      },
      sendAndLoseAnswer() {
        device.line.fault(/^POST .*\/messages$/, { kind: 'lose-answer' });
        return acts.send();
      },
      takeOver: () => tries(device.actions().takeOver(id)),
      handBack: () => tries(device.actions().handBack(id)),
      resolve() {
        device.session().link.reading.mark(id, device.state().replica.seq);
        return tries(device.actions().setStatus(id, 'resolved'));
      },
      async colleagueActs() {
        await colleague.handBack(id);
        await tries(colleague.takeOver(id).then(() => colleague.reply(id, text)));
        await colleague.handBack(id);
      },
      toggleThread: () =>
        open.has(id) ? (open.get(id)!(), open.delete(id)) : open.set(id, device.openThread(id)),
      holdAnswer: () => device.line.fault(/^GET \/conversations/, { kind: 'hold-answer' }),
      cutSockets: device.line.cutSockets,
      async fallFarBehind() {
        device.line.cutSockets();
        await Promise.all([customer.says(text), ...Array.from({ length: REPLAY_LIMIT }, addEvent)]);
      },
      goOffline: device.goOffline,
      goOnline: device.goOnline,
      async restartApp() {
        await device.restart();
        open.clear();
        tabs = openTabs(device);
      },
    };
    device.line.filterFrames(frames);
    await acts[step]();
    device.clock.advance(500);
    if (turn === serverDiesAt) await rig.stack.restartServer();
    if ((turn + 1) % STEPS > 0) continue;

    device.goOnline();
    // A frame lost at the very end would otherwise show only at the next heartbeat, 15 s away.
    await addEvent();
    const closers = ids.map(device.openThread);
    await expect.poll(() => expectEqualToServer(device, tabs, owner, ids).then(() => true)).toBe(true);
    for (const close of closers) close();
  }

  const refused = device.outbox().map(({ text }) => text);
  expect(refused.length).toBeLessThan(typed.length);
  for (const id of ids) {
    const stored = (await owner.messages(id)).flatMap(({ text }) => (text?.startsWith('send') ? text : []));
    const accepted = typed.filter((message) => message.id === id && !refused.includes(message.text));
    expect(stored).toEqual(accepted.map(({ text }) => text));
  }
});
