/** With everything loaded on the device, what one event or one key makes React render. */
import { expect, test } from 'vitest';
import { DESKTOP, button, field, useBrowser } from '../support/browser.ts';
import { untilAtRest } from '../support/pageTimers.ts';
import { bubble, inboxRow, isInView, namesInInbox, tab } from '../support/screens.ts';

const rig = useBrowser();
const LONG = { timeout: 600_000 };

/** Has WhatsApp post the messages together, 500 to a webhook. */
async function inBulk(count, write) {
  const { simulator } = rig.stack;
  for (let from = 0; from < count; from += 500) {
    await simulator.set({ batching: true });
    for (let n = from; n < from + 500; n += 1) await write(n, { wait: false });
    await simulator.set({ batching: false });
  }
}

/** The rows that React rendered during `action`: it gives a row's element new props each time it does. */
async function rowsRenderedBy(page, action) {
  const look = () =>
    page.evaluate(() => {
      const known = (globalThis.knownProps ??= new WeakSet());
      const rows = document.querySelectorAll('[data-testid^="conversation-"], [data-testid^="message-"]');
      return [...rows].flatMap((row) => {
        const props = row[Object.keys(row).find((key) => key.startsWith('__reactProps$'))];
        return known.has(props) ? [] : (known.add(props), [row.textContent]);
      });
    });
  await look();
  await action();
  return look();
}

const mounted = (page, kind) => page.locator(`[data-testid^="${kind}-"]`).count();
const scrollTo = (page, list, top) =>
  page.getByTestId(list).evaluate((node, y) => void (node.scrollTop = y), top);

/** The lists read the clock a few times a minute, which would count as a render. */
async function openWithoutTicks(staff, options) {
  const device = await rig.open(staff, options);
  await device.page.addInitScript(() => {
    const every = window.setInterval;
    window.setInterval = (run, ms) => (ms >= 20_000 ? 0 : every(run, ms));
  });
  await device.page.reload();
  return device;
}

test('among 5,000 conversations, an event renders only the row that it changes', LONG, async () => {
  const shop = await rig.stack.addShop({ aiMessageLimit: 10_000 });
  // A reply from the Business phone app starts a conversation that costs the AI no turn.
  await inBulk(5000, (n, options) => shop.customer(`Customer ${n}`).getsEcho('Hello', options));
  const { id } = await shop.startConversation('Maya');
  await expect.poll(async () => (await shop.owner.get('/conversations')).counts.all).toBe(5001);
  const { page, line } = await openWithoutTicks(shop.owner);
  await tab(page, 'All, 5001').waitFor();
  await expect
    .poll(
      async () => (await scrollTo(page, 'inbox-list', 1e7), line.calls(/conversations\?.*cursor/).length),
      LONG,
    )
    .toBeGreaterThanOrEqual(100);
  await expect
    .poll(async () => (await scrollTo(page, 'inbox-list', 0), (await namesInInbox(page))[0]))
    .toBe('Maya');
  await untilAtRest(page);
  expect(await mounted(page, 'conversation')).toBeLessThan(60);

  const rendered = await rowsRenderedBy(page, async () => {
    await shop.owner.takeOver(id);
    await inboxRow(page, 'Maya').getByRole('img', { name: 'Human' }).waitFor();
  });
  expect(rendered).toEqual([expect.stringContaining('Maya')]);

  // Behind the conversation, too, the list draws no more than a screenful.
  await inboxRow(page, 'Maya').click();
  await field(page, 'Message').fill('Hello');
  await shop.owner.reply(id, 'One moment');
  await bubble(page, 'One moment').waitFor();
  await button(page, 'Back').click();
  await inboxRow(page, 'Maya').getByText('One moment').waitFor();
  expect(await mounted(page, 'conversation')).toBeLessThan(60);
});

test('in a thread of 10,000 messages, a tick renders one row and a key renders none', LONG, async () => {
  const shop = await rig.stack.addShop();
  const { id, customer } = await shop.heldConversation('Maya');
  await inBulk(10_000, (n, options) => customer.says(`Line ${n}`, options));
  await expect.poll(async () => (await shop.owner.conversation(id)).unreadCount).toBe(10_001);
  await shop.owner.reply(id, 'All noted');
  const { page } = await openWithoutTicks(shop.owner, { viewport: DESKTOP });
  await inboxRow(page, 'Maya').click();
  await bubble(page, 'All noted').getByRole('img', { name: 'Delivered' }).waitFor();
  await page.getByTestId('thread').evaluate(async (thread) => {
    while (!thread.textContent.includes('Hello')) {
      thread.scrollTop = 0;
      await new Promise(requestAnimationFrame);
    }
  });
  expect(await mounted(page, 'message')).toBeLessThan(100);
  await button(page, 'Go to newest').click();
  await expect.poll(() => isInView(page, bubble(page, 'All noted'))).toBe(true);
  await field(page, 'Message').fill('T');
  await untilAtRest(page);
  expect(await mounted(page, 'message')).toBeLessThan(80);

  expect(await rowsRenderedBy(page, () => page.keyboard.type('hank you'))).toEqual([]);
  const rendered = await rowsRenderedBy(page, async () => {
    await customer.reads();
    await bubble(page, 'All noted').getByRole('img', { name: 'Read' }).waitFor();
  });
  expect(rendered.filter((row) => !row.includes('Maya'))).toEqual([expect.stringContaining('All noted')]);
});
