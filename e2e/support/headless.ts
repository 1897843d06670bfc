/** The app's sync engine with no screens: real HTTP and sockets, and a store and a clock that the test holds. */
import { randomUUID } from 'node:crypto';
import { afterAll, beforeAll, onTestFinished } from 'vitest';
import { WebSocket } from 'ws';
import { Engine } from '../../app/src/sync/engine.ts';
import { WHOLE_INBOX, inboxView, type InboxFilter } from '../../app/src/sync/inboxView.ts';
import type { FileKeeper, Surroundings } from '../../app/src/sync/ports.ts';
import {
  shownThread,
  threadEntries,
  type MessageEntry,
  type ThreadEntry,
} from '../../app/src/sync/threadEntries.ts';
import { threadKey, threadView } from '../../app/src/sync/threadView.ts';
import { asSocket } from '../../app/src/sync/asSocket.ts';
import type { Environment } from './serverProcess.ts';
import { startStack, type Stack, type Staff } from './stack.ts';
import { until } from '../../server/test/support/until.ts';

export type Headless = Awaited<ReturnType<typeof startDevice>>;

/** Time stands still until the test moves it; only a wait of zero ends by itself. */
function handClock() {
  let now = Date.now();
  const timers = new Set<{ at: number; run: () => void }>();
  function advance(ms: number) {
    now += ms;
    for (const timer of [...timers].sort((a, b) => a.at - b.at)) {
      if (timer.at <= now && timers.delete(timer)) timer.run();
    }
  }
  return {
    advance,
    now: () => now,
    waits: () => [...timers].map(({ at }) => at - now),
    after(ms: number, run: () => void) {
      const timer = { at: now + ms, run };
      timers.add(timer);
      if (ms === 0) setImmediate(advance, 0);
      return () => void timers.delete(timer);
    },
  };
}

function memoryStore() {
  const records = new Map<string, string>();
  const store = {
    records,
    /** In characters. */
    quota: Infinity,
    used: () => [...records.values()].reduce((sum, value) => sum + value.length, 0),
    getAllKeys: async () => [...records.keys()],
    getItem: async (key: string) => records.get(key) ?? null,
    removeItem: async (key: string) => void records.delete(key),
    async setItem(key: string, value: string) {
      if (store.used() - (records.get(key)?.length ?? 0) + value.length > store.quota)
        throw new Error('Full');
      records.set(key, value);
    },
    onForeignWrite: () => () => undefined,
  };
  return store;
}

/** A file's `uri` is its content. */
function memoryFiles() {
  const kept = new Map<string, string>();
  const keeper: FileKeeper = {
    keep: async (id, file) => kept.set(id, file.uri) && file,
    release: async (id) => void kept.delete(id),
    forgetViewed: async () => undefined,
    upload(api, id, { fileName }, { signal }) {
      const data = new FormData();
      data.append('file', new Blob([kept.get(id)!]), fileName);
      return api.request({ method: 'POST', url: '/media', data, signal });
    },
  };
  return { ...keeper, kept };
}

async function startDevice(stack: Stack, staff: Staff) {
  const line = await stack.openLine();
  const parts = { storage: memoryStore(), secrets: memoryStore(), files: memoryFiles(), clock: handClock() };
  let surroundings: Surroundings;
  let isOnline = true;
  const engine = new Engine({
    ...parts,
    newId: randomUUID,
    defaultServerUrl: () => line.url,
    openSocket: (url, token, listener) => asSocket(new WebSocket(url, ['bearer', token]) as never, listener),
    watchSurroundings(listener) {
      (surroundings = listener).onNetwork(isOnline);
      return () => undefined;
    },
  });
  onTestFinished(() => engine.stop());
  const session = () => engine.session.store.getState();
  const state = () => session().link.store.getState();
  const setOnline = (online: boolean) => surroundings.onNetwork((isOnline = online));

  const device = {
    ...{ ...parts, line, engine, session, state },
    actions: () => session().link.actions,
    outbox: () => session().account.outbox.items(),
    untilLive: () => until(() => state().connection === 'live'),
    /** Waits while the device's clock runs fast, so that its pauses end. */
    inTime: <Found>(probe: () => Found | Promise<Found>) =>
      until(async () => (await probe()) || void parts.clock.advance(250), String(probe)),
    async signIn({ email, codeAfter }: Staff) {
      await engine.session.verifyCode(email, await codeAfter(() => engine.session.requestCode(email)));
    },
    goOffline: () => (line.cut(), setOnline(false)),
    goOnline: () => (line.mend(), setOnline(true)),
    toForeground: () => surroundings.onForeground(),
    async restart() {
      engine.stop();
      await engine.start();
      await until(() => state().restored || !session().workspace);
    },
    /** As a screen would: returns the way to close it. */
    openThread: (id: string) => session().link.views.watch(threadView(id)),
    openInbox(filter: Partial<InboxFilter> = {}) {
      const { link, account } = session();
      const view = inboxView({ ...WHOLE_INBOX, ...filter }, account.userId);
      link.views.watch(view);
      return { view, ids: () => view.ids(state()), loadMore: () => link.views.loadMore(view) };
    },
    entries(id: string): ThreadEntry[] {
      const thread = shownThread(state().replica.threads.get(id), state().stale.threads.get(id));
      const unsent = device.outbox().filter(({ conversationId }) => conversationId === id);
      return threadEntries(thread, unsent, session().user);
    },
    bubbles: (id: string): MessageEntry[] => device.entries(id).filter((entry) => entry.kind === 'message'),
    texts: (id: string): (string | null)[] => device.bubbles(id).map(({ message }) => message.text),
  };
  await engine.start();
  await device.signIn(staff);
  if (session().workspace) await device.untilLive();
  return device;
}

/** One server for the tests of a file. Devices stop when their test ends. */
export function useHeadless(settings?: Environment) {
  const rig = {
    stack: undefined as unknown as Stack,
    start: (staff: Staff) => startDevice(rig.stack, staff),
    /** The usual opening: an owner's device, with a conversation that they hold on screen. */
    async holding() {
      const shop = await rig.stack.addShop();
      const { id, customer } = await shop.startConversation('Maya');
      const device = await rig.start(shop.owner);
      device.openThread(id);
      await device.actions().takeOver(id);
      await until(() => device.state().progress[threadKey(id)]?.busy === null);
      const earlier = (await customer.heard()).length;
      return { shop, id, customer, device, heard: async () => (await customer.heard()).slice(earlier) };
    },
  };
  beforeAll(async () => void (rig.stack = await startStack(settings)));
  afterAll(() => rig.stack?.stop());
  return rig;
}
