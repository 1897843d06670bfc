import { createServer } from 'node:http';
import { Readable } from 'node:stream';
import { buffer, json } from 'node:stream/consumers';
import { startSimulator } from '@staff-console/simulator';
import { afterEach, beforeEach, describe, expect, test } from 'vitest';
import { createWhatsAppClient } from '../../src/whatsapp/client.ts';
import { SILENCE_MS } from '../../src/whatsapp/silence.ts';
import { translateWebhook } from '../../src/whatsapp/webhook.ts';

const DAY = 86_400_000;
const MB = 2 ** 20;
let simulator, receiver, updates, shop, customer, channel, client, clock;

function manualClock() {
  const timers = new Set();
  let time = 0;
  return {
    timers,
    now: () => time,
    after(ms, run) {
      const timer = { at: time + ms, run };
      timers.add(timer);
      return () => timers.delete(timer);
    },
    advance(ms) {
      time += ms;
      for (const timer of [...timers]) if (timer.at <= time && timers.delete(timer)) timer.run();
    },
  };
}

beforeEach(async () => {
  updates = [];
  receiver = createServer(async (request, response) => {
    updates.push(...translateWebhook(await json(request), Date.now()).updates.map(({ update }) => update));
    response.end();
  });
  await new Promise((listening) => receiver.listen(0, '127.0.0.1', listening));
  simulator = await startSimulator({ webhookUrl: `http://127.0.0.1:${receiver.address().port}` });
  shop = await simulator.addBusiness();
  customer = simulator.customer(shop);
  channel = { phoneNumberId: shop.phoneNumberId, accessToken: simulator.accessToken };
  clock = manualClock();
  client = createWhatsAppClient({ apiUrl: `${simulator.apiUrl}/`, clock });
  await customer.says('Hello');
});
afterEach(async () => {
  await simulator.stop();
  receiver.close();
  receiver.closeAllConnections();
});

const send = (fields = {}, over = channel) =>
  client.send(over, {
    to: { waId: customer.chat.phone, userId: customer.chat.userId },
    reference: 'ours-1',
    type: 'text',
    text: 'Good morning',
    file: null,
    quotedChannelId: null,
    ...fields,
  });
const fileOf = (bytes, fileName = 'list.pdf', mimeType = 'application/pdf') => ({
  fileName,
  mimeType,
  sizeBytes: bytes.length,
  open: async () => Readable.from([bytes]),
});
const refused = (action, error) => ({ kind: 'refused', refusal: { action, error } });
const statuses = () => updates.filter(({ kind }) => kind === 'status');

describe('sending', () => {
  test('text arrives exactly as typed, and its statuses carry our reference', async () => {
    const text = '  *Olá* <b>👩‍🔧</b>\n"two" \\ lines ';
    const outcome = await send({ text, quotedChannelId: updates[0].channelId });
    await simulator.settled();
    expect(await customer.received()).toMatchObject([
      { id: outcome.channelId, text, replyTo: updates[0].channelId },
    ]);
    expect(statuses()).toMatchObject([
      { channelId: outcome.channelId, state: 'sent', reference: 'ours-1' },
      { channelId: outcome.channelId, state: 'delivered', reference: 'ours-1' },
    ]);
    expect(clock.timers.size).toBe(0);
  });

  test('a customer who hides their number is reached by user id', async () => {
    customer = simulator.customer(shop, { phone: null });
    await customer.says('Hello');
    await send();
    expect(await customer.heard()).toEqual(['Good morning']);
  });

  test('a document arrives whole, under a name that would break a header', async () => {
    const bytes = Buffer.alloc(3 * MB, '--\r\nü');
    const fileName = 'Счёт "nº 5"\r\nX: y.pdf';
    await send({ type: 'document', text: null, file: fileOf(bytes, fileName) });
    const [{ file, text }] = await customer.received();
    expect([file.fileName, file.mimeType, text]).toEqual([fileName, 'application/pdf', null]);
    expect((await simulator.fileBytes(file.id)).equals(bytes)).toBe(true);
  });

  test.each([
    [[1, 2, 4, 80007, 130429, 131000, 131016, 131056, 131057, 133004], 'retry', 'unavailable'],
    [[131047], 'fail', 'window_closed'],
    [[131026], 'fail', 'undeliverable'],
    [[130472, 131021, 131030, 131049, 131050], 'fail', 'not_allowed'],
    [[131052, 131053], 'fail', 'media_refused'],
    [[100, 131008, 131009, 131051, 132000, 132001, 999999], 'fail', 'rejected'],
    [
      [0, 10, 33, 190, 200, 299, 368, 131005, 131031, 131037, 131042, 131048, 133010],
      'pause',
      'account_blocked',
    ],
  ])('the codes %j mean %s (%s), in an answer and in a later status', async (codes, action, error) => {
    for (const code of codes) {
      await customer.fault({ kind: 'refuse', code });
      const outcome = await send();
      expect(outcome, `code ${code}`).toMatchObject(refused(action, error));
      expect(outcome.refusal.advice !== null).toBe(action === 'pause');

      await customer.fault({ kind: 'fail-later', code });
      expect((await send()).kind).toBe('accepted');
      await simulator.settled();
      expect(statuses().at(-1)).toMatchObject({ state: 'failed', refusal: outcome.refusal });
    }
    expect(await customer.received()).toEqual([]);
  });

  test.each([
    ['drop', 0],
    ['bad-gateway', 0],
    ['accept-and-drop', 1],
  ])('the outcome of %s is unknown', async (kind, arrived) => {
    await customer.fault({ kind });
    expect(await send()).toEqual({ kind: 'unknown' });
    expect(await customer.received()).toHaveLength(arrived);
  });

  test('the outcome is unknown after 15 s of silence, and not before', async () => {
    for (const [silence, kind] of [
      [SILENCE_MS - 1, 'accepted'],
      [SILENCE_MS, 'unknown'],
    ]) {
      await customer.fault({ kind: 'hold' });
      const outcome = send();
      await expect.poll(simulator.heldCalls).toBe(1);
      clock.advance(silence);
      await simulator.clearFaults();
      expect((await outcome).kind).toBe(kind);
    }
  });

  test('an upload that keeps moving may take longer than that', async () => {
    async function* slowly() {
      for (let piece = 0; piece < 5; piece++) {
        clock.advance(SILENCE_MS - 1);
        yield Buffer.from('x');
      }
    }
    const file = { ...fileOf(Buffer.alloc(5)), open: async () => slowly() };
    expect((await send({ type: 'document', file })).kind).toBe('accepted');
  });

  test('a connection that was never made is a reason to retry', async () => {
    await simulator.stop();
    expect(await send()).toMatchObject(refused('retry', 'unavailable'));
  });

  test.each(['drop', 'bad-gateway', 'refuse'])(
    'an upload that ends in %s is a reason to retry',
    async (kind) => {
      await simulator.fault({ on: 'upload', kind });
      expect(await send({ type: 'document', file: fileOf(Buffer.from('x')) })).toMatchObject(
        refused('retry', 'unavailable'),
      );
      expect(await customer.received()).toEqual([]);
    },
  );

  test('a file that cannot be opened is a reason to retry', async () => {
    const file = { ...fileOf(Buffer.from('x')), open: () => Promise.reject(new Error('The store is away')) };
    expect(await send({ type: 'document', file })).toMatchObject(refused('retry', 'unavailable'));
  });

  test('a photo over 5 MB is refused for good', async () => {
    const file = fileOf(Buffer.alloc(5 * MB + 1), 'big.jpg', 'image/jpeg');
    expect(await send({ type: 'image', file })).toMatchObject(refused('fail', 'media_refused'));
  });

  test('a day after the last message the window is closed', async () => {
    await simulator.advanceClock(DAY);
    expect(await send()).toMatchObject(refused('fail', 'window_closed'));
  });

  test.each([
    [{ accessToken: 'expired' }, /access token/],
    [{ accessToken: 'pasted with\na line break' }, /access token/],
    [{ phoneNumberId: '404' }, /phone number id/],
  ])('%j pauses the channel, and the check says why', async (wrong, advice) => {
    expect(await client.check(channel)).toBeNull();
    expect((await client.check({ ...channel, ...wrong })).advice).toMatch(advice);
    expect(await send({}, { ...channel, ...wrong })).toMatchObject(refused('pause', 'account_blocked'));
  });

  test('a read receipt turns the ticks of that message and of those before it', async () => {
    const second = await customer.says('Two');
    await customer.says('Three');
    await client.markRead(channel, second);
    await client.markRead(channel, 'wamid.unknown');
    expect((await customer.messages()).map(({ status }) => status)).toEqual(['read', 'read', 'delivered']);
  });
});

describe('downloading', () => {
  const bytes = Buffer.alloc(MB, 'voice');
  let download;
  beforeEach(async () => {
    await customer.sends({ bytes, mimeType: 'audio/ogg; codecs=opus' });
    download = () => client.download(channel, updates.at(-1).content.file.remoteId);
  });

  test('a file comes whole, however long its reader takes to begin', async () => {
    const found = await download();
    clock.advance(DAY);
    expect(found.mimeType).toBe('audio/ogg; codecs=opus');
    expect((await buffer(found.bytes)).equals(bytes)).toBe(true);
    expect(clock.timers.size).toBe(0);
  });

  test('an expired file fails alone, and does not pause the channel', async () => {
    await simulator.advanceClock(7 * DAY);
    expect(await download()).toMatchObject(refused('fail', 'media_refused'));
  });

  test.each(
    ['lookup', 'download'].flatMap((on) => ['drop', 'bad-gateway', 'refuse'].map((kind) => [on, kind])),
  )('a %s that ends in %s works at the next try', async (on, kind) => {
    await simulator.fault({ on, kind });
    expect(await download()).toMatchObject(refused('retry', 'unavailable'));
    expect(await buffer((await download()).bytes)).toHaveLength(MB);
  });

  test('a download that never begins is given up', async () => {
    await simulator.fault({ on: 'download', kind: 'hold' });
    const outcome = download();
    await expect.poll(simulator.heldCalls).toBe(1);
    clock.advance(SILENCE_MS);
    expect(await outcome).toMatchObject(refused('retry', 'unavailable'));
  });

  test('half a file never passes for a whole one', async () => {
    await simulator.fault({ on: 'download', kind: 'cut-short' });
    await expect(download().then((found) => buffer(found.bytes))).rejects.toThrow();
  });
});
