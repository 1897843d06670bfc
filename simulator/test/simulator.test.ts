import { createHmac } from 'node:crypto';
import { mkdtempSync, rmSync } from 'node:fs';
import { get } from 'node:http';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { afterEach, beforeEach, describe, expect, onTestFinished, test } from 'vitest';
import { connectSimulator } from '../src/remote.ts';
import { startBench } from './bench.ts';

const MINUTE = 60_000;
const DAY = 1440 * MINUTE;
const NOW = Date.UTC(2027, 0, 6);
let bench, simulator, customer;

beforeEach(async () => {
  bench = await startBench({ now: () => NOW });
  simulator = bench.simulator;
  customer = simulator.customer(bench.shop, { name: 'Inês' });
});
afterEach(() => bench.stop());

const bodies = (from = bench) => from.messages().map(({ text }) => text.body);
const statuses = () => bench.statuses().map(({ status }) => status);
const codeOf = async (answer) => (await answer).error?.code;

describe('webhooks', () => {
  test.each([
    [true, 'Ol\\u00e1'],
    [false, 'Olá'],
  ])('with escapeUnicode %s, the signed bytes hold %s', async (escapeUnicode, written) => {
    await simulator.set({ escapeUnicode });
    await customer.says('Olá');
    const [{ body, signature }] = bench.posts;
    expect(body).toContain(written);
    expect(signature).toBe(`sha256=${createHmac('sha256', simulator.appSecret).update(body).digest('hex')}`);
  });

  test('anything but 200 is posted again, and a chat keeps its order', async () => {
    bench.answerWith(204);
    const said = Promise.all([customer.says('One'), customer.says('Two')]);
    await expect.poll(() => bench.refused.length).toBeGreaterThan(2);
    bench.answerWith(200);
    await said;
    expect(bodies()).toEqual(['One', 'Two']);
  });

  test('duplicates are the same bytes twice', async () => {
    await simulator.set({ duplicates: true });
    await customer.says('Hello');
    expect(bench.posts).toEqual([bench.posts[0], bench.posts[0]]);
  });

  test('a batch carries several numbers in one post', async () => {
    await simulator.set({ batching: true });
    await customer.says('Here');
    await simulator.customer(await simulator.addBusiness({ phoneNumberId: '2002' })).says('There');
    expect(bench.posts).toEqual([]);
    await simulator.set({ batching: false });
    expect(bench.posts).toHaveLength(1);
    expect(bench.values().map(({ metadata }) => metadata.phone_number_id)).toEqual(['1001', '2002']);
  });

  test.each([
    ['in-order', ['sent', 'delivered', 'read']],
    ['reversed', ['delivered', 'sent', 'read']],
    ['skip-delivered', ['sent', 'read']],
    ['none', []],
  ])('statuses set to %s come as %j', async (order, expected) => {
    await simulator.set({ statuses: order });
    await customer.says('Hello');
    await bench.sendText(customer, 'Hi');
    await customer.reads();
    await simulator.settled();
    expect(statuses()).toEqual(expected);
  });
});

describe('sends', () => {
  test('a repeated send is a second message', async () => {
    await customer.says('Hello');
    await bench.sendText(customer, 'Hi');
    await bench.sendText(customer, 'Hi');
    expect(await customer.heard()).toEqual(['Hi', 'Hi']);
  });

  test('a status can come before the answer', async () => {
    await customer.says('Hello');
    await customer.fault({ kind: 'status-first' });
    await bench.sendText(customer, 'Hi');
    expect(statuses()).toEqual(['sent', 'delivered']);
  });

  test('a slow delivery is overtaken', async () => {
    await customer.says('Hello');
    await customer.fault({ kind: 'slow-delivery', ms: DAY });
    await bench.sendText(customer, 'First');
    await bench.sendText(customer, 'Second');
    expect(await customer.heard()).toEqual(['Second']);
  });

  test('a fault hits only its customer, as often as it was told', async () => {
    const other = simulator.customer(bench.shop);
    await Promise.all([customer.says('Hello'), other.says('Hello')]);
    await customer.fault({ kind: 'refuse', code: 130429, times: 2 });
    const codes = [];
    for (const to of [other, customer, customer, customer])
      codes.push(await codeOf(bench.sendText(to, 'Hi')));
    expect(codes).toEqual([undefined, 130429, 130429, undefined]);
  });

  test('an old message, a reaction and an echo open no window', async () => {
    const id = await customer.says('Long ago', { at: NOW - DAY });
    await customer.reacts(id, '👍');
    await customer.getsEcho('From the phone');
    expect(await codeOf(bench.sendText(customer, 'Hi'))).toBe(131047);
  });

  test('text is limited to 4,096 characters', async () => {
    await customer.says('Hello');
    expect(await codeOf(bench.sendText(customer, '😀'.repeat(4096)))).toBeUndefined();
    expect(await codeOf(bench.sendText(customer, 'x'.repeat(4097)))).toBe(100);
  });

  test('with rate limits, one customer takes a burst of 45 and then one in 6 s', async () => {
    await simulator.set({ rateLimits: true, statuses: 'none' });
    await customer.says('Hello');
    for (let sent = 0; sent < 45; sent++) await bench.sendText(customer, 'Hi');
    expect(await codeOf(bench.sendText(customer, 'Hi'))).toBe(131056);
    await simulator.advanceClock(6000);
    await bench.sendText(customer, 'Hi');
    expect(await customer.received()).toHaveLength(46);
  });
});

test("a file's address needs the token, and lasts five minutes", async () => {
  await customer.sends({ bytes: 'picture', mimeType: 'image/png' });
  const { url } = await (await bench.get(`${simulator.apiUrl}/${bench.messages()[0].image.id}`)).json();
  expect((await fetch(url)).status).toBe(401);
  expect(await (await bench.get(url)).text()).toBe('picture');
  await simulator.advanceClock(5 * MINUTE);
  expect((await bench.get(url)).status).toBe(404);
});

test("a web page in a chat downloads, and never runs in the simulator's page", async () => {
  await customer.sends({ bytes: '<p>Hello', mimeType: 'text/html', fileName: 'page.html' });
  const { headers } = await fetch(`${simulator.url}/files/${bench.messages()[0].document.id}`);
  expect(Object.fromEntries(headers)).toMatchObject({
    'content-type': 'application/octet-stream',
    'content-disposition': 'attachment',
    'content-security-policy': 'sandbox',
  });
});

test('chats, files and unanswered webhooks outlast a restart', async () => {
  const dataDir = mkdtempSync(join(tmpdir(), 'simulator-'));
  onTestFinished(() => rmSync(dataDir, { recursive: true }));
  const inFolder = ({ simulator, shop }) => simulator.customer(shop, { phone: '+1 555 0100' });

  const before = await startBench({ dataDir });
  await inFolder(before).sends({ bytes: 'picture', mimeType: 'image/png' });
  before.answerWith(503);
  await inFolder(before).says('Still there?', { wait: false });
  await before.stop();

  const after = await startBench({ dataDir });
  await after.simulator.settled();
  await after.sendText(inFolder(after), 'Yes');
  const [photo, ...texts] = await inFolder(after).messages();
  const bytes = await after.simulator.fileBytes(photo.file.id);
  await after.stop();
  expect(bodies(after)).toEqual(['Still there?']);
  expect([String(bytes), ...texts.map(({ text }) => text)]).toEqual(['picture', 'Still there?', 'Yes']);
});

test('the same controls work over HTTP, and say what is wrong', async () => {
  const remote = connectSimulator(simulator.url);
  const far = remote.customer(await remote.addBusiness({ phoneNumberId: '1001' }));
  await far.says('Hello');
  await bench.sendText(far, 'Hi there');
  expect((await far.hears(/there/)).text).toBe('Hi there');
  await expect(remote.fault({ kind: 'meteor' })).rejects.toThrow(/kind/);
  await expect(remote.customer({ phoneNumberId: '9' }).says('Hello')).rejects.toThrow('Add it first');
});

test.each([
  [{}, 200],
  [{ host: 'shop.example' }, 403],
  [{ origin: 'https://shop.example' }, 403],
  [{ 'x-forwarded-for': '203.0.113.9' }, 403],
])('a request with the headers %j gets %i', async (extra, status) => {
  const headers = { authorization: `Bearer ${simulator.accessToken}`, ...extra };
  const response = await new Promise((answered) => get(`${simulator.apiUrl}/1001`, { headers }, answered));
  expect(response.resume().statusCode).toBe(status);
});
