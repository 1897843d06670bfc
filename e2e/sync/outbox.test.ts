import { expect, test } from 'vitest';
import { useHeadless } from '../support/headless.ts';
import { until } from '../../server/test/support/until.ts';

const rig = useHeadless();
const SEND = /^POST .*\/messages$/;
const note = (uri: string) =>
  ({ type: 'document', uri, fileName: 'note.txt', mimeType: 'text/plain', sizeBytes: uri.length }) as const;

test('a server that is out of reach uses no attempt, however long it stays away', async () => {
  const { device, id, heard } = await rig.holding();
  device.line.fault(/./, { kind: 'lose-request', times: Infinity });
  await device.actions().send(id, { text: 'Patience' });
  await device.inTime(() => device.line.calls(SEND).length >= 5);
  expect(device.outbox()).toMatchObject([{ attempts: 0, failure: null }]);

  device.line.mend();
  await device.inTime(() => device.outbox().length === 0);
  await expect.poll(heard).toEqual(['Patience']);
});

test.each([500, 'lose-request'] as const)(
  'three tries at a reachable server (%s) fail a message, which keeps its place until Retry',
  async (kind) => {
    const { device, id, heard } = await rig.holding();
    device.line.fault(SEND, { kind, times: 3 });
    await device.actions().send(id, { text: 'First' });
    await device.actions().send(id, { text: 'Second' });
    await device.inTime(() => device.outbox().length === 1);
    expect(device.line.calls(SEND)).toHaveLength(4);
    expect(device.bubbles(id).slice(-2)).toMatchObject([
      { message: { text: 'First', state: 'failed' }, failure: { words: 'Not sent after 3 attempts' } },
      { message: { text: 'Second' }, failure: null },
    ]);

    await device.actions().retry(id, device.outbox()[0]!.id);
    await expect.poll(heard).toEqual(['Second', 'First']);
  },
);

test('a refused message stays below the takeover that it followed', async () => {
  const { device, id } = await rig.holding();
  device.line.fault(SEND, { kind: 400 });
  await device.actions().send(id, { text: 'Refused' });
  await until(() => device.outbox()[0]?.failure);
  expect(device.entries(id).slice(-2)).toMatchObject([
    { activity: { kind: 'taken_over' } },
    { message: { text: 'Refused' } },
  ]);
});

test('being told to slow down uses no attempt', async () => {
  const { device, id, heard } = await rig.holding();
  device.line.fault(SEND, { kind: 429, times: 4 });
  await device.actions().send(id, { text: 'Slowly' });
  await device.inTime(async () => (await heard()).length > 0);
  expect(await heard()).toEqual(['Slowly']);
});

test.each(['event', 'answer'])(
  'a bubble is there exactly once at every moment, when its %s comes first',
  async (first) => {
    const { device, id } = await rig.holding();
    if (first === 'event') device.line.fault(SEND, { kind: 'hold-answer' });
    else device.line.cutSockets();
    await device.actions().send(id, { text: 'Steady' });
    const counts = new Set<number>();
    const look = () => counts.add(device.texts(id).filter((text) => text === 'Steady').length);
    device.session().link.store.subscribe(look);
    device.session().account.outbox.store.subscribe(look);
    await until(() => device.outbox().length === 0);
    device.line.mend();
    await device.inTime(() => device.bubbles(id).at(-1)?.message.state === 'delivered');
    expect([...counts]).toEqual([1]);
  },
);

test('two taps on Send are one message, and what is typed meanwhile stays', async () => {
  const { device, shop, id } = await rig.holding();
  const { drafts } = device.session().account;
  device.goOffline();
  drafts.update(shop.id, id, { text: 'Once' });
  const taps = [1, 2].map(() => device.actions().send(id, { text: 'Once' }));
  drafts.update(shop.id, id, { text: 'Once and' });
  await Promise.all(taps);
  await device.restart();
  expect(device.outbox().map(({ text }) => text)).toEqual(['Once']);
  expect(device.session().account.drafts.get(id).text).toBe('and');
});

test('a hand-back waits for the messages that are still on their way', async () => {
  const { device, shop, id, heard } = await rig.holding();
  device.line.fault(SEND, { kind: 'hold-request' });
  void device.actions().send(id, { text: 'One' });
  void device.actions().send(id, { text: 'Two' });
  const handedBack = device.actions().handBack(id);
  await device.line.untilHolding();
  expect((await shop.owner.conversation(id)).mode).toBe('human');

  device.line.mend();
  await handedBack;
  expect((await shop.owner.conversation(id)).mode).toBe('ai');
  await expect.poll(heard).toEqual(['One', 'Two']);
});

test('a hand-back is called off when a message that it waits for fails', async () => {
  const { device, shop, id } = await rig.holding();
  device.line.fault(SEND, { kind: 400 });
  void device.actions().send(id, { text: 'Refused' });
  await expect(device.actions().handBack(id)).rejects.toMatchObject({ code: 'unsent' });
  expect((await shop.owner.conversation(id)).mode).toBe('human');
});

test('offline, a takeover and a hand-back are refused without a call', async () => {
  const { device, id } = await rig.holding();
  device.goOffline();
  device.line.mend();
  await expect(device.actions().handBack(id)).rejects.toThrow('No connection');
  await expect(device.actions().takeOver(id)).rejects.toThrow('No connection');
});

test('a full store gives up the cache for a message, and then says so and keeps the draft', async () => {
  const { device, shop, id, heard } = await rig.holding();
  const { account, link } = device.session();
  device.goOffline();
  link.save();
  await until(() => [...device.storage.records.keys()].some((key) => key.includes('/cache/')));
  device.storage.quota = device.storage.used();
  await device.actions().send(id, { text: 'Fits' });

  device.storage.quota = device.storage.used();
  account.drafts.update(shop.id, id, { text: 'Does not fit' });
  await expect(device.actions().send(id, { text: 'Does not fit' })).rejects.toThrow(/storage is full/);
  expect(device.engine.device.getState().storageProblem).toMatch(/storage is full/);
  expect(account.drafts.get(id).text).toBe('Does not fit');

  device.goOnline();
  await expect.poll(heard).toEqual(['Fits']);
});

test('a queued file survives a restart, goes before the text that follows it, and is then let go', async () => {
  const { device, id, customer, heard } = await rig.holding();
  device.goOffline();
  await device.actions().send(id, { text: 'Caption', files: [note('Opening hours')] });
  await device.actions().send(id, { text: 'After' });
  await device.restart();
  device.goOnline();

  await expect.poll(heard).toEqual(['Caption', 'After']);
  const { file } = await customer.hears('Caption');
  expect(String(await rig.stack.simulator.fileBytes(file!.id))).toBe('Opening hours');
  expect(device.files.kept.size).toBe(0);
});

test('discarding a message cancels its upload, and the next one goes out', async () => {
  const { device, id, heard } = await rig.holding();
  device.line.fault(/^POST \/media/, { kind: 'hold-request' });
  await device.actions().send(id, { text: 'Wrong file', files: [note('Secret')] });
  await device.actions().send(id, { text: 'Next' });
  await device.line.untilHolding();
  await device.actions().discard(id, device.outbox()[0]!.id);
  await expect.poll(heard).toEqual(['Next']);
  expect(device.files.kept.size).toBe(0);
});

test('a reply that WhatsApp refuses can be retried, and another discarded', async () => {
  const { device, id, customer, heard } = await rig.holding();
  await customer.fault({ kind: 'refuse', code: 131026, times: 2 });
  for (const text of ['Again', 'Never']) await device.actions().send(id, { text });
  const failed = () => device.bubbles(id).filter(({ failure }) => failure);
  await expect.poll(failed).toHaveLength(2);

  const [again, never] = failed();
  await device.actions().discard(id, never!.key);
  await device.actions().retry(id, again!.key);
  expect(failed()).toEqual([]);
  await expect.poll(heard).toEqual(['Again']);
});
