import { readFile } from 'node:fs/promises';
import { MB } from '@staff-console/protocol';
import type { Page } from 'playwright-core';
import sharp from 'sharp';
import { expect, test } from 'vitest';
import {
  accessibilityFaults,
  button,
  field,
  screenshot,
  text,
  useBrowser,
  visible,
} from '../support/browser.ts';
import {
  cameraPhoto,
  describePhoto,
  filmOf,
  noise,
  pdfOf,
  recording,
  smallPhoto,
} from '../support/sampleFiles.ts';
import { until } from '../../server/test/support/until.ts';

const rig = useBrowser();
const UPLOAD = /^POST \/media/;

const file = (name: string, mimeType: string, buffer: Buffer) => ({ name, mimeType, buffer });
const photo = async (name = 'shelf.jpg') => file(name, 'image/jpeg', await smallPhoto());

async function heldConversation() {
  const shop = await rig.stack.addShop();
  const { customer, id } = await shop.heldConversation('Maya Chen');
  const device = await rig.open(shop.owner);
  await text(device.page, 'Maya Chen').first().click();
  await field(device.page, 'Message').waitFor();
  const before = (await customer.received()).length;
  const received = (count: number) =>
    until(async () => {
      const since = (await customer.received()).slice(before);
      return since.length >= count && since;
    });
  return { ...device, shop, customer, id, received };
}

async function attach(page: Page, source: string, ...files: Array<ReturnType<typeof file>>) {
  await button(page, 'Attach').click();
  const [chooser] = await Promise.all([
    page.waitForEvent('filechooser'),
    button(page, new RegExp(`^${source}`)).click(),
  ]);
  await chooser.setFiles(files);
}

async function send(page: Page, words: string, attached?: string) {
  if (attached) await button(page, `Remove ${attached}`).waitFor();
  await field(page, 'Message').fill(words);
  await button(page, 'Send').click();
  await expect.poll(() => field(page, 'Message').inputValue()).toBe('');
}

function shownWidth(page: Page) {
  return button(page, 'Open photo')
    .locator('img')
    .evaluateAll((pictures) => (pictures.at(-1) as HTMLImageElement | undefined)?.naturalWidth);
}

test('spec check 5: an 8 MB photo is compressed, delivered and shown with its delivery state', async () => {
  const { page, received } = await heldConversation();
  const original = await cameraPhoto();
  expect(original.length).toBeGreaterThan(8 * MB);
  expect((await describePhoto(original)).hasMetadata).toBe(true);

  await attach(page, 'Photo library', file('IMG_0412.JPG', 'image/jpeg', original));
  await send(page, 'This one?', 'IMG_0412.jpg');

  const [message] = await received(1);
  const bytes = await rig.stack.simulator.fileBytes(message.file.id);
  expect(message).toMatchObject({ type: 'image', text: 'This one?' });
  expect(bytes.length).toBeLessThanOrEqual(5 * MB);
  expect(await describePhoto(bytes)).toEqual({
    format: 'jpeg',
    width: 1200,
    height: 1600,
    hasMetadata: false,
    isRedOnTop: true,
  });
  await expect.poll(() => shownWidth(page)).toBe(1200);
  await expect.poll(() => visible(page.getByLabel('Delivered', { exact: true })).count()).toBe(2);
  expect(await button(page, 'Remove IMG_0412.jpg').count()).toBe(0);
});

test('text typed during a slow upload reaches the customer after the photo', async () => {
  const { page, line, received } = await heldConversation();
  line.fault(UPLOAD, { kind: 'hold-request' });
  await attach(page, 'Photo library', await photo());
  await send(page, '', 'shelf.jpg');
  await line.untilHolding();
  await send(page, 'See above');
  await text(page, 'See above').waitFor();
  expect(line.calls(/^POST .*\/messages$/)).toEqual([]);
  expect(await accessibilityFaults(page)).toEqual([]);

  line.mend();
  expect((await received(2)).map(({ type }) => type)).toEqual(['image', 'text']);
});

test('an attached photo and a queued photo both survive a reload', async () => {
  const { page, line, received } = await heldConversation();
  await attach(page, 'Photo library', await photo());
  await button(page, 'Remove shelf.jpg').waitFor();
  await page.reload();
  line.fault(UPLOAD, { kind: 'hold-request', times: 2 });
  await send(page, 'Still here', 'shelf.jpg');
  await line.untilHolding();

  await page.reload();
  await line.untilHolding(2);
  await expect.poll(() => shownWidth(page)).toBe(800);
  line.mend();
  const [message] = await received(1);
  expect(message.text).toBe('Still here');
  expect(await describePhoto(await rig.stack.simulator.fileBytes(message.file.id))).toMatchObject({
    width: 800,
  });
  await expect.poll(() => keptFiles(page)).toBe(0);
});

function keptFiles(page: Page) {
  return page.evaluate<number>(`new Promise((resolve) => {
    indexedDB.open('staff-console-files').onsuccess = ({ target }) => {
      const counting = target.result.transaction('unsent').objectStore('unsent').count();
      counting.onsuccess = () => resolve(counting.result);
    };
  })`);
}

test('a cancelled upload sends nothing, and its caption returns to the composer', async () => {
  const { page, line, received } = await heldConversation();
  line.fault(UPLOAD, { kind: 'hold-answer' });
  await attach(page, 'Document', file('wrong.pdf', 'application/pdf', pdfOf(MB)));
  await send(page, 'Your quote', 'wrong.pdf');
  await line.untilHolding();
  await button(page, 'Cancel upload').click();
  await expect.poll(() => field(page, 'Message').inputValue()).toBe('Your quote');

  line.mend();
  await send(page, 'One moment');
  expect((await received(1)).map(({ text }) => text)).toEqual(['One moment']);
  await expect.poll(() => keptFiles(page)).toBe(0);
});

test('a wrong file is refused before any upload, and costs the others nothing', async () => {
  const { page, line, received } = await heldConversation();
  const name = 'عرض "سعر" 100%.TXT';
  await attach(
    page,
    'Document',
    file('all.zip', 'application/zip', noise(10)),
    file(name, '', Buffer.from('5 €')),
  );
  await text(page, 'all.zip was not attached. A document must be a PDF, DOCX, XLSX or TXT file.').waitFor();
  await attach(page, 'Photo library', file('broken.jpg', 'image/jpeg', noise(999)));
  await text(page, /broken.jpg was not attached. This photo cannot be read/).waitFor();

  await send(page, '', name);
  expect((await received(1))[0].file.fileName).toBe(name);
  expect(line.calls(UPLOAD)).toHaveLength(1);
});

test('dropped and pasted files are attached, and a PNG stays one unless it is too heavy', async () => {
  const { page, received } = await heldConversation();
  const bring = (kind: string, name: string, bytes: Buffer) =>
    page.evaluate(
      ([kind, name, base64]) => {
        const data = new DataTransfer();
        data.items.add(
          new File([Uint8Array.from(atob(base64), (byte) => byte.charCodeAt(0))], name, {
            type: 'image/png',
          }),
        );
        const fields = { dataTransfer: data, clipboardData: data, bubbles: true };
        document.body.dispatchEvent(
          kind === 'drop' ? new DragEvent(kind, fields) : new ClipboardEvent(kind, fields),
        );
      },
      [kind, name, bytes.toString('base64')],
    );
  const raw = { width: 1600, height: 1600, channels: 3 } as const;
  await bring(
    'drop',
    'heavy.png',
    await sharp(noise(1600 * 1600 * 3), { raw })
      .png()
      .toBuffer(),
  );
  await button(page, 'Remove heavy.jpg').waitFor();
  await bring(
    'paste',
    'image.png',
    await sharp(await smallPhoto())
      .png()
      .toBuffer(),
  );
  await send(page, 'Two', 'image.png');

  expect((await received(2)).map(({ text, file }) => [text, file.mimeType])).toEqual([
    ['Two', 'image/jpeg'],
    [null, 'image/png'],
  ]);
});

test('a customer’s photo arrives without moving the thread, and opens full screen with zoom', async () => {
  const { page, customer, shop } = await heldConversation();
  const { simulator } = rig.stack;
  await simulator.fault({
    on: 'lookup',
    kind: 'refuse',
    times: 'always',
    phoneNumberId: shop.business.phoneNumberId,
  });
  await customer.sends({ bytes: await smallPhoto(), mimeType: 'image/jpeg', caption: 'Like this' });
  await text(page, 'Fetching from WhatsApp…').waitFor();
  const bubbleHeight = () =>
    text(page, 'Like this').evaluate((caption) => caption.closest('[data-testid^="message"]')?.clientHeight);
  const whileFetching = await bubbleHeight();
  await simulator.clearFaults();
  await expect.poll(() => shownWidth(page)).toBe(800);
  expect(whileFetching).toBeGreaterThan(240);
  expect(await bubbleHeight()).toBe(whileFetching);

  await button(page, 'Open photo').click();
  const box = async () => (await page.getByTestId('zoomed').boundingBox())!;
  await button(page, 'Zoom in').click();
  await expect.poll(box).toMatchObject({ x: -195, width: 780 });
  await page.mouse.move(100, 400);
  await page.mouse.down();
  await page.mouse.move(380, 400, { steps: 4 });
  await page.mouse.up();
  await expect.poll(box).toMatchObject({ x: 0, width: 780 });
  await page.mouse.wheel(0, 600);
  await expect.poll(box).toMatchObject({ x: 0, width: 390 });
  expect(await accessibilityFaults(page)).toEqual([]);
  await page.keyboard.press('Escape');
  await page.getByTestId('zoomed').waitFor({ state: 'detached' });
});

test('a photo that did not load says so, and loads by itself once the connection is back', async () => {
  const { page, customer, line, goOffline, goOnline } = await heldConversation();
  line.fault(/^GET \/files/, { kind: 'lose-request', times: Infinity });
  await customer.sends({ bytes: await smallPhoto(), mimeType: 'image/jpeg' });
  await text(page, 'Tap to try again').waitFor();
  await goOffline();
  await text(page, 'It loads once you are back online').waitFor();
  await goOnline();
  await expect.poll(() => shownWidth(page)).toBe(800);
});

test('a photo whose link has expired loads through a fresh one', async () => {
  const { page, customer, line } = await heldConversation();
  line.filterFrames((frame, pass) => pass(frame.replace(/expires=\d+/g, 'expires=1')));
  await customer.sends({ bytes: await smallPhoto(), mimeType: 'image/jpeg' });
  await expect.poll(() => shownWidth(page)).toBe(800);
  expect(line.calls(/^GET \/media\/.*\/link/)).toHaveLength(1);

  await button(page, 'Open photo').click();
  const enlarged = page.getByTestId('zoomed').locator('img');
  await expect.poll(() => enlarged.evaluateAll((all) => all.at(-1)?.naturalWidth)).toBe(800);
});

test('a customer’s document downloads, a voice note plays, and what cannot be had or played says so', async () => {
  const { page, customer } = await heldConversation();
  const pdf = pdfOf(5000);
  await customer.sends({ bytes: pdf, mimeType: 'application/pdf', fileName: 'Счёт №7.pdf' });
  const [download] = await Promise.all([
    page.waitForEvent('download'),
    button(page, /^Open Счёт №7.pdf/).click(),
  ]);
  expect((await readFile(await download.path())).equals(pdf)).toBe(true);

  await customer.sends({ bytes: recording(90), mimeType: 'audio/wav' });
  await button(page, 'Play Voice note, 1:30').click();
  await text(page, /^(?!0:00)\d:\d\d \/ 1:30$/).waitFor();
  await button(page, 'Pause voice note').click();
  await page.getByRole('slider', { name: 'Position' }).click();
  await text(page, /^0:4\d \/ 1:30$/).waitFor();
  expect(await accessibilityFaults(page)).toEqual([]);

  await customer.sends({ bytes: pdf, mimeType: 'application/pdf', lost: true });
  await text(page, 'Document could not be fetched').waitFor();

  await customer.sends({ bytes: noise(2000), mimeType: 'video/3gpp' });
  await button(page, /^Play Video/).click();
  await Promise.all([page.waitForEvent('download'), button(page, 'Open in another app').click()]);
});

test('a video shows its first frame before it is played', async () => {
  const { page, customer } = await heldConversation();
  await customer.sends({ bytes: await filmOf(page, 'red'), mimeType: 'video/mp4' });

  const frame = button(page, /^Play Video/).locator('img');
  await frame.evaluate((picture) => picture.decode());
  expect(
    await describePhoto(await frame.screenshot({ style: '* { border-radius: 0 !important }' })),
  ).toMatchObject({ isRedOnTop: true });
  await screenshot(page, 'video');
  expect(await accessibilityFaults(page)).toEqual([]);
});
