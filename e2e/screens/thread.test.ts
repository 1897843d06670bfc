import { expect, test } from 'vitest';
import { button, field, text, useBrowser } from '../support/browser.ts';
import { untilAtRest } from '../support/pageTimers.ts';
import { bubble, chooseForMessage, inboxRow, isInView, longConversation, topOf } from '../support/screens.ts';

const rig = useBrowser();

async function openLong(count) {
  const shop = await rig.stack.addShop();
  const chat = await longConversation(shop, 'Maya', count);
  const device = await rig.open(shop.owner);
  const { page } = device;
  await inboxRow(page, 'Maya').click();
  await expect.poll(() => isInView(page, bubble(page, `Line ${count}`))).toBe(true);
  return { ...device, ...chat, shop };
}

/** Turns the wheel, and waits until the thread has come to rest. */
async function scrollBack(page, pixels) {
  await page.getByTestId('thread').hover();
  await page.mouse.wheel(0, -pixels);
  await button(page, 'Go to newest').waitFor();
  await untilAtRest(page);
}

test('an older page loads without moving what is being read', async () => {
  const { page, line } = await openLong(120);
  line.fault(/GET .*messages\?cursor/, { kind: 'hold-answer' });
  await scrollBack(page, 100_000);
  await line.untilHolding();
  const before = await topOf(bubble(page, 'Line 75'));

  line.mend();
  await bubble(page, 'Line 70').waitFor({ state: 'attached' });
  await expect
    .poll(async () => Math.abs((await topOf(bubble(page, 'Line 75'))) - before))
    .toBeLessThanOrEqual(1);

  await expect
    .poll(async () => {
      await page.mouse.wheel(0, -2000);
      return text(page, 'Today').count();
    })
    .toBe(1);
});

test('a long thread can be read to its start and back, in order, and nothing jumps on the way', async () => {
  const { page } = await openLong(220);
  const { seen, jumps } = await page.getByTestId('thread').evaluate(async (thread) => {
    // As in Safari.
    thread.style.overflowAnchor = 'none';
    const top = (row) => Math.round(row.getBoundingClientRect().top);
    const lineOf = (row) => Number(/^Line (\d+)$/.exec(row.querySelector('[dir]').textContent)?.[1] ?? 0);
    const rows = () => [...thread.querySelectorAll('[data-testid^="message-"]')];
    const [seen, jumps] = [[], []];
    for (const [pixels, last] of [
      [-300, 1],
      [300, 220],
    ]) {
      while (seen.at(-1)?.includes(last) !== true) {
        thread.scrollTop += pixels;
        const inView = rows().filter(
          (row) => top(row) > top(thread) && top(row) < top(thread) + thread.clientHeight,
        );
        const before = top(inView[0]);
        for (let frame = 0; frame < 3; frame += 1) await new Promise(requestAnimationFrame);
        if (Math.abs(top(inView[0]) - before) > 1) jumps.push(lineOf(inView[0]));
        seen.push(inView.map(lineOf).filter(Boolean));
      }
    }
    return { seen, jumps };
  });
  expect(jumps).toEqual([]);
  for (const lines of seen) expect(lines).toEqual(lines.map((_, n) => lines[0] + n));
  expect(new Set(seen.flat()).size).toBe(220);
  await button(page, 'Go to newest').waitFor({ state: 'detached' });
});

test('Tab goes through the messages in the order they are read, and never into the Inbox behind them', async () => {
  const { page } = await openLong(3);
  const reached = [];
  for (let stop = 0; stop < 25; stop += 1) {
    await page.keyboard.press('Tab');
    reached.push(
      await page.evaluate(() => {
        const focused = document.activeElement;
        if (focused.closest('[data-testid="inbox-list"]')) return 'Inbox';
        return focused.closest('[data-testid^="message-"]')?.querySelector('[dir]').textContent;
      }),
    );
  }
  expect(reached.filter(Boolean).join()).toContain('Line 1,Line 2,Line 3');
  expect(reached).not.toContain('Inbox');
});

test('messages that arrive while history is being read show a pill, move nothing and stay unread', async () => {
  const { page, customer, shop, id } = await openLong(45);
  await expect.poll(async () => (await shop.owner.conversation(id)).unreadCount).toBe(0);
  await scrollBack(page, 600);
  const before = await topOf(bubble(page, 'Line 25'));
  await customer.says('One more thing');
  await customer.says('And another');

  await button(page, '2 new messages').waitFor();
  expect(await topOf(bubble(page, 'Line 25'))).toBe(before);
  await button(page, 'Mark resolved').click();
  await page.getByRole('alert').waitFor();
  expect(await shop.owner.conversation(id)).toMatchObject({ unreadCount: 2, status: 'open' });

  await button(page, '2 new messages').click();
  await expect.poll(() => isInView(page, bubble(page, 'And another'))).toBe(true);
  await expect.poll(async () => (await shop.owner.conversation(id)).unreadCount).toBe(0);
});

test('the newest message stays in view through a burst, a growing composer and a keyboard', async () => {
  const { page, customer } = await openLong(30);
  await Promise.all(Array.from({ length: 12 }, (_, n) => customer.says(`Burst ${n}\n`.repeat(1 + (n % 4)))));
  await customer.says('The last');
  const isShown = () => isInView(page, bubble(page, 'The last'));
  await expect.poll(isShown).toBe(true);
  await field(page, 'Message').fill('a\nb\nc\nd\ne');
  await page.setViewportSize({ width: 390, height: 480 });
  await expect.poll(isShown).toBe(true);

  await scrollBack(page, 800);
  await field(page, 'Message').fill('Mine');
  await button(page, 'Send').click();
  await expect.poll(() => isInView(page, bubble(page, 'Mine'))).toBe(true);
});

test('a line marks where the unread messages begin, and stays once they are read', async () => {
  const { page, customer, shop, id } = await openLong(2);
  await expect.poll(async () => (await shop.owner.conversation(id)).unreadCount).toBe(0);
  await button(page, 'Back').click();
  await customer.says('New one');
  await customer.says('New two');
  await button(page, /^Maya.*2 unread/).click();
  await expect.poll(async () => (await shop.owner.conversation(id)).unreadCount).toBe(0);
  const line = await topOf(text(page, '2 new messages'));
  expect(line).toBeGreaterThan(await topOf(bubble(page, 'Line 2')));
  expect(line).toBeLessThan(await topOf(bubble(page, 'New one')));
});

test("marks and links are drawn, a customer's markup stays text, and Copy gives what was typed", async () => {
  const { page, context, customer } = await openLong(1);
  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  const typed = '*Urgent* <img src=x onerror=alert(1)> example.com/order';
  await customer.says(typed);
  await customer.says('مرحبا!');

  const message = bubble(page, 'Urgent');
  expect(await message.innerText()).toContain('Urgent <img src=x onerror=alert(1)> example.com/order');
  expect(await message.getByRole('link').getAttribute('href')).toBe('https://example.com/order');
  expect(await text(page, 'مرحبا!').evaluate((node) => getComputedStyle(node).direction)).toBe('rtl');
  await chooseForMessage(page, 'Urgent', 'Copy');
  await expect.poll(() => page.evaluate('navigator.clipboard.readText()')).toBe(typed);
});

test('a reaction, an edit and a deletion show on their message, and a location reads as words', async () => {
  const { page, customer } = await openLong(1);
  await customer.reacts((await customer.received())[0].id, '👍');
  await customer.edits(await customer.says('Thursday'), 'Friday');
  await customer.deletes(await customer.says('Wrong chat'));
  await customer.sharesLocation({ latitude: 38.7, longitude: -9.1, name: 'Rossio' });

  await page.getByRole('img', { name: 'Reaction: 👍' }).waitFor();
  await bubble(page, 'Friday').getByText('Edited').waitFor();
  await text(page, 'Deleted by the sender').waitFor();
  await page.getByTestId('thread').getByText('Rossio').waitFor();
});

test('a thread that cannot be fetched says that it may lack messages, and marks none read', async () => {
  const shop = await rig.stack.addShop();
  const { id, customer } = await longConversation(shop, 'Maya', 1);
  // A holder's device would have fetched the thread beforehand.
  const { page, line } = await rig.open(await shop.addMember());
  await inboxRow(page, 'Maya').waitFor();
  await customer.says('Came live');
  await inboxRow(page, 'Maya').getByText('Came live').waitFor();
  line.fault(/GET .*messages/, { kind: 500, times: 1000 });
  await inboxRow(page, 'Maya').click();
  await bubble(page, 'Came live').waitFor();
  await text(page, 'Some messages may be missing').waitFor();
  expect((await shop.owner.conversation(id)).unreadCount).toBe(3);

  line.mend();
  await bubble(page, 'Line 1').waitFor();
  await expect.poll(async () => (await shop.owner.conversation(id)).unreadCount).toBe(0);
});

test("a long touch opens a message's menu, and lifting the finger chooses nothing", async () => {
  const shop = await rig.stack.addShop();
  await longConversation(shop, 'Maya', 1);
  const { page, context } = await rig.open(shop.owner, { hasTouch: true, isMobile: true });
  await inboxRow(page, 'Maya').tap();
  await expect.poll(() => isInView(page, bubble(page, 'Line 1'))).toBe(true);
  const { x, y } = await bubble(page, 'Line 1').boundingBox();
  const finger = await context.newCDPSession(page);
  await finger.send('Input.dispatchTouchEvent', {
    type: 'touchStart',
    touchPoints: [{ x: x + 30, y: y + 20 }],
  });
  await button(page, 'Reply').waitFor();
  await finger.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] });

  await button(page, 'Reply').tap();
  await button(page, 'Remove quote').waitFor();
});
