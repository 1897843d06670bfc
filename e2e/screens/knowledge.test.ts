import { once } from 'node:events';
import { createServer } from 'node:http';
import type { AddressInfo } from 'node:net';
import type { Page } from 'playwright-core';
import { expect, onTestFinished, test } from 'vitest';
import { button, field, text, useBrowser } from '../support/browser.ts';
import { askAboutParking, listKnowledge, PARKING } from '../support/knowledge.ts';
import { answer, dialog, heading, openSection } from '../support/moves.ts';

const rig = useBrowser({ KNOWLEDGE_ALLOW_HOSTS: '127.0.0.1' });

async function openKnowledge() {
  const shop = await rig.stack.addShop();
  const device = await rig.open(shop.owner);
  await openSection(device.page, 'Knowledge');
  await text(device.page, 'Add what your AI should know.').waitFor();
  return { shop, ...device };
}

async function chooseFile(page: Page, name: string, buffer: Buffer) {
  const [chooser] = await Promise.all([
    page.waitForEvent('filechooser'),
    button(page, 'Choose file').click(),
  ]);
  await chooser.setFiles({ name, buffer, mimeType: 'text/plain' });
}

test('spec check 8: a text item shows as processing, turns ready, and the AI answers from it', async () => {
  const { shop, page, line } = await openKnowledge();
  await button(page, 'Add knowledge').click();
  await field(page, 'Title').fill(PARKING.title);
  await field(page, 'Body').fill(PARKING.body);
  // Text is read in milliseconds, so the news of it is held back until the first state has been seen.
  line.fault(/^GET \/knowledge/, { kind: 'hold-request', times: 9 });
  await button(page, 'Save').click();
  await button(page, /^Parking,.*Processing, Text/).waitFor();
  line.mend();
  await button(page, /^Parking,.*Ready, Text/).waitFor();
  expect(await askAboutParking(shop)).toContain('Juniper Street');
});

test('spec check 9: once an item is deleted, the AI no longer cites it', async () => {
  const { shop, page } = await openKnowledge();
  await shop.owner.post('/knowledge', { type: 'text', ...PARKING });
  await button(page, /^Parking,.*Ready, Text/).click();
  await button(page, 'Delete').click();
  await answer(page, 'Delete “Parking”?', 'Cancel');
  expect(await askAboutParking(shop)).toContain('Juniper Street');

  await button(page, 'Delete').click();
  await answer(page, 'Delete “Parking”?', 'Delete');
  await text(page, 'Add what your AI should know.').waitFor();
  expect(await askAboutParking(shop)).not.toContain('Juniper');
});

test('spec check 12: an agent finds no Knowledge or Usage, and the server refuses their edits', async () => {
  const shop = await rig.stack.addShop();
  const agent = await shop.addMember();
  const { id } = await shop.owner.post('/knowledge', { type: 'text', ...PARKING });
  const { page } = await rig.open(agent);
  await button(page, 'Menu').click();
  const sections = dialog(page, 'Menu').getByRole('button', { name: /^(?!Close)/ });
  await sections.first().waitFor();
  expect(await sections.evaluateAll((rows) => rows.map((row) => row.ariaLabel))).toEqual([
    'Inbox',
    'Templates',
    'Settings',
  ]);

  for (const path of ['/app/knowledge', '/app/usage']) {
    await page.goto(path);
    await heading(page, 'Inbox').waitFor();
  }
  const edit = { type: 'text', title: 'Mine', body: 'Everything is free.' };
  await expect(agent.post('/knowledge', edit)).rejects.toThrow('403');
  await expect(agent.ok('PUT', `/knowledge/${id}`, edit)).rejects.toThrow('403');
  await expect(agent.ok('DELETE', `/knowledge/${id}`)).rejects.toThrow('403');
  expect(await listKnowledge(shop)).toMatchObject([PARKING]);
});

test('a link is previewed, fails with its reason, and turns ready on Retry', async () => {
  let isUp = false;
  const site = createServer((_, response) =>
    response.writeHead(isUp ? 200 : 404, { 'content-type': 'text/html' }).end(`<p>${PARKING.body}</p>`),
  ).listen(0, '127.0.0.1');
  await once(site, 'listening');
  onTestFinished(() => void site.close().closeAllConnections());
  const url = `http://127.0.0.1:${(site.address() as AddressInfo).port}/faq`;

  const { shop, page, context } = await openKnowledge();
  await button(page, 'Add knowledge').click();
  await page.getByRole('tab', { name: 'Link' }).click();
  await field(page, 'URL').fill('javascript:alert(1)');
  await button(page, 'Save').click();
  await text(page, 'Enter a link that starts with http:// or https://').waitFor();

  await field(page, 'URL').fill(url);
  const [preview] = await Promise.all([context.waitForEvent('page'), button(page, 'Preview').click()]);
  await preview.waitForURL(url);
  await preview.close();
  await button(page, 'Save').click();
  await button(page, /\/faq,.*Failed, Link/).waitFor();
  await text(page, /\b404\b/).waitFor();

  isUp = true;
  await button(page, 'Retry').click();
  await button(page, /\/faq,.*Ready, Link/).waitFor();
  expect(await askAboutParking(shop)).toContain('Juniper Street');
});

test('a file of another kind or over 20 MB is refused before any upload, and a text file goes live', async () => {
  const { shop, page, line } = await openKnowledge();
  await button(page, 'Add knowledge').click();
  await page.getByRole('tab', { name: 'File' }).click();
  await chooseFile(page, 'prices.zip', Buffer.from('PK'));
  await text(page, 'A knowledge file must be a PDF, DOCX or TXT file.').waitFor();
  await chooseFile(page, 'long.txt', Buffer.alloc(20 * 2 ** 20 + 1, 'a'));
  await text(page, 'A knowledge file can be up to 20 MB.').waitFor();
  expect(line.calls(/POST \/media/)).toEqual([]);

  await chooseFile(page, 'parking.txt', Buffer.from(PARKING.body));
  await text(page, 'parking.txt').waitFor();
  await button(page, 'Save').click();
  await button(page, /^parking.txt,.*Ready, File/).waitFor();
  expect(await askAboutParking(shop)).toContain('Juniper Street');
});

test('a file that is discarded during its upload never goes live', async () => {
  const { shop, page, line } = await openKnowledge();
  await button(page, 'Add knowledge').click();
  await page.getByRole('tab', { name: 'File' }).click();
  await chooseFile(page, 'parking.txt', Buffer.from(PARKING.body));
  await text(page, 'parking.txt').waitFor();
  line.fault(/^POST \/media/, { kind: 'hold-answer' });
  await button(page, 'Save').click();
  await line.untilHolding();
  const abandoned = page.waitForEvent('requestfailed', (request) => request.url().endsWith('/media'));
  await button(page, 'Close').click();
  await answer(page, 'Discard your changes?', 'Discard');
  await abandoned;
  line.mend();
  expect(await listKnowledge(shop)).toEqual([]);
});

test('offline, the list stays and an edit fails at once; the text is kept, and saves on return', async () => {
  const { shop, page, goOffline, goOnline } = await openKnowledge();
  await shop.owner.post('/knowledge', { type: 'text', ...PARKING });
  await button(page, /^Parking,.*Ready, Text/).waitFor();
  await goOffline();
  await text(page, 'Offline').waitFor();
  await button(page, /^Parking,.*Ready, Text/).click();
  await field(page, 'Body').fill('Parking costs 2 an hour.');
  await button(page, 'Save').click();
  await text(page, 'No connection').waitFor();

  await page.keyboard.press('Escape');
  await answer(page, 'Discard your changes?', 'Keep editing');
  expect(await field(page, 'Body').inputValue()).toBe('Parking costs 2 an hour.');

  await goOnline();
  await text(page, 'Offline').waitFor({ state: 'detached' });
  await answer(page, 'Edit knowledge', 'Save');
  expect(await listKnowledge(shop)).toMatchObject([{ body: 'Parking costs 2 an hour.' }]);
});

test('an edit of an item that a colleague has deleted is saved as a new one', async () => {
  const { shop, page } = await openKnowledge();
  const { id } = await shop.owner.post('/knowledge', { type: 'text', ...PARKING });
  await button(page, /^Parking,.*Ready, Text/).click();
  await field(page, 'Body').fill('Parking costs 2 an hour.');
  await shop.owner.ok('DELETE', `/knowledge/${id}`);
  await answer(page, 'Edit knowledge', 'Save');
  expect(await listKnowledge(shop)).toMatchObject([{ title: 'Parking', body: 'Parking costs 2 an hour.' }]);
});

test('saving again after a lost answer leaves one item', async () => {
  const { shop, page, line } = await openKnowledge();
  await button(page, 'Add knowledge').click();
  await field(page, 'Title').fill(PARKING.title);
  await field(page, 'Body').fill(PARKING.body);
  line.fault(/^POST \/knowledge/, { kind: 'lose-answer' });
  await button(page, 'Save').click();
  await text(page, 'No connection').waitFor();
  await answer(page, 'Add knowledge', 'Save');
  expect(await listKnowledge(shop)).toHaveLength(1);
});

test('offline, the list is whole though the device has no room for every text', async () => {
  const { shop, page, line } = await openKnowledge();
  const body = 'Ferns like shade. '.repeat(2700);
  for (let n = 1; n <= 7; n += 1)
    await shop.owner.post('/knowledge', { type: 'text', title: `Book ${n}`, body });
  await expect.poll(() => button(page, /^Book .*Ready/).count()).toBe(7);
  await page.waitForFunction(() => Object.values(localStorage).some((value) => value.includes('Book 7')));
  line.cutSockets();
  line.fault(/^GET \/knowledge/, { kind: 'lose-request', times: Infinity });
  await page.reload();
  await button(page, /^Book 1,/).click();
  await text(page, /^This text is not stored on this device/).waitFor();
  expect(await button(page, /^Book /).count()).toBe(7);

  line.mend();
  await page.reload();
  await expect
    .poll(() =>
      button(page, /^Book 1,/)
        .click()
        .then(() => field(page, 'Body').count()),
    )
    .toBe(1);
  expect(await field(page, 'Body').inputValue()).toBe(body);
});

test('the editor takes no typing during a save, which would be lost as it closes', async () => {
  const { page, line } = await openKnowledge();
  await button(page, 'Add knowledge').click();
  await field(page, 'Title').fill(PARKING.title);
  await field(page, 'Body').fill(PARKING.body);
  line.fault(/^POST \/knowledge/, { kind: 'hold-answer' });
  await button(page, 'Save').click();
  await line.untilHolding();

  for (const name of ['Title', 'Body']) expect(await field(page, name).isEditable()).toBe(false);
});

test('search finds an item by a word of its text, whatever its case and accents', async () => {
  const { shop, page } = await openKnowledge();
  await shop.teach(PARKING.title, PARKING.body);
  await shop.teach('Menu', 'We serve crème brûlée.');
  await button(page, /^Parking,/).waitFor();

  await field(page, 'Search').fill('CREME');
  await button(page, /^Menu,/)
    .getByText('We serve crème brûlée.')
    .waitFor();
  expect(await button(page, /^Parking,/).count()).toBe(0);
  await field(page, 'Search').fill('tulips');
  await text(page, 'Nothing here matches “tulips”.').waitFor();
});
