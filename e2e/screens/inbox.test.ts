import { expect, test } from 'vitest';
import { DESKTOP, accessibilityFaults, button, field, text, useBrowser } from '../support/browser.ts';
import { untilAtRest } from '../support/pageTimers.ts';
import { bubble, inboxRow, namesInInbox, tab, takeOver, topOf } from '../support/screens.ts';

const rig = useBrowser();

test('an empty inbox says so, and fills by itself with the latest on top', async () => {
  const shop = await rig.stack.addShop();
  const { page } = await rig.open(shop.owner, { viewport: { width: 390, height: 480 } });
  await text(
    page,
    'No conversations yet. They appear when customers message your business number.',
  ).waitFor();
  for (const name of ['A', 'B', 'C', 'D', 'E', 'F']) await shop.startConversation(name);
  await tab(page, 'All, 6').waitFor();
  await expect.poll(async () => (await namesInInbox(page)).slice(0, 3)).toEqual(['F', 'E', 'D']);
  expect(await page.getByTestId('inbox-list').evaluate((list) => list.scrollTop)).toBe(0);
});

test('tabs, "Mine" and search narrow the list, and rows say who holds and why one waits', async () => {
  const shop = await rig.stack.addShop();
  const amir = await shop.addMember('Amir');
  const zoe = await shop.startConversation('Zoë', 'Can I talk to a person?');
  await shop.startConversation('Yusuf', 'Can I talk to a person?');
  await amir.takeOver((await shop.startConversation('Hana')).id);
  await shop.heldConversation('Maya');
  const { page } = await rig.open(shop.owner);
  const shows = (...names) => expect.poll(() => namesInInbox(page)).toEqual(names);

  await button(page, /^Zoë .* Can I talk to a person\? 1 unread Waiting .*min Asked for a person/).waitFor();
  await inboxRow(page, 'Hana').getByRole('img', { name: 'Human' }).waitFor();
  await inboxRow(page, 'Hana').getByText('Amir').waitFor();
  await tab(page, 'Waiting, 2').click();
  await shows('Zoë', 'Yusuf');
  await tab(page, 'Open, 2').click();
  await page.getByRole('switch', { name: 'Mine' }).click();
  await shows('Maya');
  await field(page, 'Search').fill('zoe');
  await text(page, 'No name or number in this list matches “zoe”.').waitFor();
  await button(page, 'Show all conversations').click();
  await shows('Maya', 'Hana', 'Yusuf', 'Zoë');
  await field(page, 'Search').fill(`+${zoe.customer.chat.phone}`);
  await shows('Zoë');
});

test('rows keep their places under a finger, still update, and move once it lifts', async () => {
  const shop = await rig.stack.addShop();
  const first = await shop.startConversation('First');
  await shop.owner.takeOver(first.id);
  await shop.startConversation('Second');
  const { page, context } = await rig.open(shop.owner, { hasTouch: true });
  const { x, y } = await inboxRow(page, 'Second').boundingBox();
  const finger = await context.newCDPSession(page);
  await finger.send('Input.dispatchTouchEvent', {
    type: 'touchStart',
    touchPoints: [{ x: x + 99, y: y + 30 }],
  });

  await shop.startConversation('Third');
  await first.customer.says('Me again');
  await inboxRow(page, 'First').getByText('Me again').waitFor();
  expect(await namesInInbox(page)).toEqual(['Second', 'First']);

  await finger.send('Input.dispatchTouchEvent', { type: 'touchCancel', touchPoints: [] });
  await expect.poll(() => namesInInbox(page)).toEqual(['First', 'Third', 'Second']);
});

test('a list that is scrolled down stays put, whichever row goes to the top', async () => {
  const shop = await rig.stack.addShop();
  const customers = Array.from({ length: 24 }, (_, n) => shop.customer(`Customer ${n}`));
  for (const customer of customers) await customer.getsEcho('Hello');
  const { page } = await rig.open(shop.owner);
  await inboxRow(page, 'Customer 23').waitFor();
  // Halfway into the eighth row.
  await inboxRow(page, 'Customer 23').evaluate((row) => {
    row.closest('[data-testid="inbox-list"]').scrollTop = 7.5 * row.offsetHeight;
  });
  const watched = inboxRow(page, 'Customer 13');
  await watched.waitFor();
  await untilAtRest(page);
  const before = await topOf(watched);
  const firstInView = await topOf(inboxRow(page, 'Customer 16'));

  await customers[16].says('Me again');
  await expect.poll(() => topOf(inboxRow(page, 'Customer 17'))).toBe(firstInView);
  expect(await topOf(watched)).toBe(before);

  // The watched row sinks by one for each row that comes to stand above it, and the list scrolls by just that much.
  const rowHeight = await watched.evaluate((row) => row.offsetHeight);
  const scrolled = () => page.getByTestId('inbox-list').evaluate((list) => list.scrollTop);
  await untilAtRest(page);
  let expected = await scrolled();
  for (const [writers, sinksBy] of [
    [[shop.customer('Newcomer')], 1],
    // The first of them is the first row in view.
    [[17, 1, 2, 3].map((n) => customers[n]), 3],
    [customers.slice(4, 8), 4],
  ]) {
    expected += sinksBy * rowHeight;
    await Promise.all(writers.map((customer) => customer.getsEcho('Again')));
    await expect.poll(async () => [await scrolled(), await topOf(watched)]).toEqual([expected, before]);
  }
});

test('Space works the tabs and the "Mine" switch', async () => {
  const { page } = await rig.open((await rig.stack.addShop()).owner);
  await tab(page, /^Waiting/).press('Space');
  await page.getByRole('tab', { name: /^Waiting/, selected: true }).waitFor();
  await page.getByRole('switch', { name: 'Mine' }).press('Space');
  await page.getByRole('switch', { name: 'Mine', checked: true }).waitFor();
});

test('a right-to-left preview that is too long loses its end, not its beginning', async () => {
  const shop = await rig.stack.addShop();
  await shop.customer('Layla').getsEcho(`أهلاً ${'شجرة زيتون '.repeat(9)}`);
  const { page } = await rig.open(shop.owner);
  const overhang = await text(page, 'أهلاً').evaluate((line) => {
    const firstLetter = new Range();
    const words = line.lastChild;
    firstLetter.setStart(words, words.textContent.indexOf('أ'));
    firstLetter.setEnd(words, firstLetter.startOffset + 1);
    return firstLetter.getBoundingClientRect().right - line.getBoundingClientRect().right;
  });
  expect(Math.abs(overhang)).toBeLessThan(1);
});

test('text follows the browser’s font size', async () => {
  const { page, context } = await rig.open((await rig.stack.addShop()).owner);
  const settings = await context.newCDPSession(page);
  await settings.send('Page.setFontSizes', { fontSizes: { standard: 32 } });
  await page.reload();
  const words = text(page, /^No conversations yet/);
  expect(await words.evaluate((line) => getComputedStyle(line).fontSize)).toBe('32px');
});

test('a banner tells an agent why the AI has stopped', async () => {
  const shop = await rig.stack.addShop({ aiMessageLimit: 1 });
  const { page } = await rig.open(await shop.addMember());
  await shop.startConversation('Maya');
  await page
    .getByRole('alert')
    .filter({ hasText: /credits/ })
    .waitFor();
});

test('on a wide screen the list stands beside the thread, and each conversation keeps its draft', async () => {
  const shop = await rig.stack.addShop();
  await shop.startConversation('Maya', 'Hi');
  await shop.startConversation('Noah', 'Good evening');
  const { page } = await rig.open(shop.owner, { viewport: DESKTOP });
  await takeOver(page, 'Maya');
  await field(page, 'Message').fill('For Maya');
  await takeOver(page, 'Noah');
  await bubble(page, 'Good evening').waitFor();
  expect(await field(page, 'Message').inputValue()).toBe('');
  await inboxRow(page, 'Maya').click();
  await expect.poll(() => field(page, 'Message').inputValue()).toBe('For Maya');
});

test.each(['light', 'dark'])('axe-core finds nothing serious in the %s theme', async (colorScheme) => {
  const shop = await rig.stack.addShop();
  await shop.startConversation('Noah', 'Can I talk to a person?');
  const { customer } = await shop.startConversation('Maya', 'I want a human, see example.com');
  const { page } = await rig.open(shop.owner, { colorScheme });
  await inboxRow(page, 'Maya').waitFor();
  expect(await accessibilityFaults(page)).toEqual([]);

  await inboxRow(page, 'Maya').click();
  await text(page, 'example.com').waitFor();
  expect(await accessibilityFaults(page)).toEqual([]);

  await button(page, 'Take over').click();
  await field(page, 'Message').fill('This one arrives');
  await page.keyboard.press('Enter');
  await customer.hears('This one arrives');
  await customer.fault({ kind: 'refuse', code: 131026 });
  await field(page, 'Message').fill('This one does not');
  await page.keyboard.press('Enter');
  await button(page, 'Retry').waitFor();
  expect(await accessibilityFaults(page)).toEqual([]);

  await page.setViewportSize(DESKTOP);
  await inboxRow(page, 'Noah').waitFor();
  expect(await accessibilityFaults(page)).toEqual([]);
});
