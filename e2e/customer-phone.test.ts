/** The simulator's page in Chromium, against a webhook that only listens. */
import { mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { createRequire } from 'node:module';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { chromium } from 'playwright-core';
import sharp from 'sharp';
import { afterAll, afterEach, beforeAll, beforeEach, expect, test } from 'vitest';
import { buildSimulatorPage } from '../scripts/build/simulator-page.ts';
import { findChromium } from '../scripts/chromium.ts';
import { startBench } from '../simulator/test/bench.ts';

const pageDir = mkdtempSync(join(tmpdir(), 'phone-page-'));
let browser, bench, page, visitor, errors;

beforeAll(async () => {
  await buildSimulatorPage(pageDir);
  const args = ['--use-fake-device-for-media-stream', '--use-fake-ui-for-media-stream'];
  browser = await chromium.launch({ executablePath: findChromium(), args });
});
afterAll(async () => {
  await browser?.close();
  rmSync(pageDir, { recursive: true });
});
beforeEach(async () => {
  bench = await startBench({ pageDir });
  visitor = bench.simulator.customer(bench.shop, { name: 'Alex Visitor', phone: '15555550199' });
  page = await browser.newPage({ viewport: { width: 390, height: 844 } });
  errors = [];
  page.on('pageerror', (error) => errors.push(error));
  await page.goto(bench.simulator.url);
  await page.getByText('You are Alex Visitor').waitFor();
});
afterEach(async () => {
  await page.close();
  await bench.stop();
  expect(errors).toEqual([]);
});

const press = (name) => page.getByRole('button', { name, exact: true }).last().click();
const field = () => page.getByRole('textbox', { name: 'Message' });
const shown = (text) => page.getByRole('log').getByText(text, { exact: true }).waitFor();
const posted = (expected) => expect.poll(() => bench.messages().at(-1)).toMatchObject(expected);
const statuses = () => bench.statuses().map(({ status }) => status);

async function say(text) {
  await field().fill(text);
  await press('Send');
}

async function attach(label, file) {
  await press('Attach');
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), press(label)]);
  await chooser.setFiles(file);
}

test('text stays text, and its ticks follow the webhook and the read receipt', async () => {
  const text = '<b>Hello</b> & <img src=x>';
  bench.answerWith(500);
  await say(text);
  await shown(text);
  await page.getByRole('img', { name: 'Sent' }).waitFor();
  bench.answerWith(200);
  await page.getByRole('img', { name: 'Delivered' }).waitFor();
  await bench.send({ status: 'read', message_id: bench.messages()[0].id });
  await page.getByRole('img', { name: 'Read' }).waitFor();
  expect(bench.messages()).toMatchObject([{ text: { body: text } }]);
});

test('a reply is read only once it is on screen', async () => {
  await visitor.says('Hello');
  await press('Customers');
  await bench.sendText(visitor, 'Good morning');
  await page.getByRole('img', { name: '1 unread' }).waitFor();
  await bench.simulator.settled();
  expect(statuses()).toEqual(['sent', 'delivered']);
  await page.getByRole('button', { name: /Alex Visitor/ }).click();
  await expect.poll(statuses).toEqual(['sent', 'delivered', 'read']);
});

test('the customer sends a photo, a document, a voice note and a place', async () => {
  const create = { width: 40, height: 30, channels: 3, background: 'teal' };
  const photo = await sharp({ create }).png().toBuffer();
  await attach('Photo or video', { name: 'mug.png', mimeType: 'image/png', buffer: photo });
  await say('This one');
  await posted({ image: { caption: 'This one', mime_type: 'image/png' } });
  expect(await bench.simulator.fileBytes(bench.messages()[0].image.id)).toEqual(photo);
  await expect.poll(() => page.getByAltText('Photo').evaluate((image) => image.naturalWidth)).toBe(40);

  await attach('Document', { name: 'Счёт.txt', mimeType: 'text/plain', buffer: Buffer.from('42') });
  await press('Send');
  await posted({ document: { filename: 'Счёт.txt' } });

  await press('Record a voice note');
  await press('Send');
  await posted({ audio: { voice: true, mime_type: expect.stringMatching(/^audio\//) } });

  await press('Attach');
  await press('Location');
  await posted({ location: { name: 'Trafalgar Square' } });
});

test('the customer reacts to, quotes, edits and deletes a message', async () => {
  const id = await visitor.says('Two mugs');
  const choose = (name) => press('Message actions').then(() => press(name));
  await choose('👍');
  await posted({ reaction: { message_id: id, emoji: '👍' } });
  await shown('👍');
  await choose('Edit');
  await say('Three mugs');
  await posted({ edit: { original_message_id: id, message: { text: { body: 'Three mugs' } } } });
  await choose('Reply');
  await say('In blue');
  await posted({ context: { id }, text: { body: 'In blue' } });
  await shown('In blue');
  await choose('Delete for everyone');
  await shown('This message was deleted');
  await posted({ type: 'revoke' });
});

test('a new customer of another business is still that customer after a reload', async () => {
  const bakery = await bench.simulator.addBusiness({ name: 'Bakery' });
  await press('Customers');
  await page.getByLabel('Business').selectOption('Bakery');
  await page.getByText('New customer').click();
  await page.getByLabel('Name').fill('Noor');
  await page.getByLabel('Hides their phone number').check();
  await press('Start chat');
  await page.getByText('You are Noor').waitFor();
  await page.reload();
  await page.getByText('You are Noor').waitFor();
  await say('Any rye?');
  await posted({ from_user_id: expect.any(String) });
  const [{ metadata, contacts }] = bench.values();
  expect([metadata.phone_number_id, contacts[0].wa_id]).toEqual([bakery.phoneNumberId, undefined]);
});

test('when the simulator has stopped, the page says so and keeps the text', async () => {
  await bench.simulator.stop();
  await say('Anyone there?');
  await page.getByRole('alert').getByText('The simulator is not running').waitFor();
  await expect.poll(() => field().inputValue()).toBe('Anyone there?');
});

test.each(['light', 'dark'])('axe finds nothing in the %s theme', async (colorScheme) => {
  await page.emulateMedia({ colorScheme });
  await page.setViewportSize({ width: 1280, height: 800 });
  await visitor.says('Hello');
  await bench.sendText(visitor, 'Good morning');
  await shown('Good morning');
  await page.evaluate(readFileSync(createRequire(import.meta.url).resolve('axe-core'), 'utf8'));
  const { violations } = await page.evaluate('axe.run()');
  expect(violations.map(({ id, nodes }) => [id, nodes[0].html])).toEqual([]);
});

test('WhatsApp’s marks show as emphasis, and stray ones as they are', async () => {
  await visitor.says('Order *FH _12_* is ~late~ `a*b*`; 2*3*4 in snake_case_name');
  await shown('Order FH 12 is late a*b*; 2*3*4 in snake_case_name');
  const marked = page.getByRole('log').locator('strong, strong > em, s, code');
  expect(await marked.allTextContents()).toEqual(['FH 12', '12', 'late', 'a*b*']);
});
