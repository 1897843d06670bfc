import { expect, test } from 'vitest';
import {
  accessibilityFaults,
  button,
  DESKTOP,
  field,
  screenshot,
  text,
  useBrowser,
} from '../support/browser.ts';

const rig = useBrowser();

const TEMPLATES = [
  { title: 'Opening hours', body: 'Hi {first_name}, {business} is open from 9 to 6. — {agent}' },
  { title: 'Order status', body: 'Order {order number} arrives on {day}.' },
  { title: 'Refund', body: 'Your money is on its way.' },
];

async function holding(items, options = {}) {
  const shop = await rig.stack.addShop();
  await shop.owner.post('/templates/import', { items });
  const agent = await shop.addMember('Amir');
  const { id, customer } = await shop.heldConversation('Maya Patel', agent);
  const device = await rig.open(agent, options);
  const { page } = device;
  const message = field(page, 'Message');
  return {
    ...{ ...device, shop, id, customer, message },
    open: () => button(page, /^Maya Patel/).click(),
    async pick(title) {
      await button(page, 'Templates').last().click();
      await page.getByRole('dialog').getByRole('button', { name: title }).click();
      await expect.poll(() => message.evaluate((input) => input === document.activeElement)).toBe(true);
    },
    selected: () => message.evaluate((input) => input.value.slice(input.selectionStart, input.selectionEnd)),
    rows: () => page.getByTestId('template-choices').getByRole('button'),
  };
}

test('spec check 7: a template that the owner creates fills the composer and stays editable', async () => {
  const shop = await rig.stack.addShop();
  const { id, customer } = await shop.startConversation('Maya Patel');
  const body = 'Hi {first_name},\n\n- *9 to 6* \\n <b>&amp; 👩‍👩‍👧';
  const filled = body.replace('{first_name}', 'Maya');
  const { page } = await rig.open(shop.owner);
  await button(page, 'Menu').click();
  await button(page, 'Templates').click();
  await text(page, 'No templates yet').waitFor();
  await button(page, 'New template').click();
  await field(page, 'Title').fill('Hours');
  await field(page, 'Body').fill(body);
  await button(page, 'Save').click();
  await button(page, 'Options for Hours').waitFor();
  await page.getByRole('dialog').waitFor({ state: 'detached' });

  await button(page, 'Menu').click();
  await button(page, /^Inbox/).click();
  await button(page, /^Maya Patel/).click();
  await button(page, 'Take over').click();
  await button(page, 'Templates').click();
  await button(page, /^Hours/).click();
  const message = field(page, 'Message');
  await expect.poll(() => message.evaluate((input) => input === document.activeElement)).toBe(true);
  expect(await message.inputValue()).toBe(filled);
  await page.keyboard.type(' Bye!');
  await button(page, 'Send').click();

  await customer.hears(`${filled} Bye!`);
  const [template] = (await shop.owner.get('/templates')).items;
  const sent = (await shop.owner.messages(id)).filter(({ sender }) => sender === 'staff');
  expect(sent).toMatchObject([{ text: `${filled} Bye!`, templateId: template.id }]);
});

test('deleting five of 1,024 inserted characters while a message arrives takes only those five', async () => {
  const body = Array.from({ length: 256 }, (_, index) => `${index}`.padStart(3, '0') + '·').join('');
  const { page, open, pick, message, customer } = await holding([{ title: 'Long', body }]);
  await open();
  await pick('Long');
  await message.evaluate((input) => input.setSelectionRange(512, 512));
  for (const key of Array(2).fill('Backspace')) await page.keyboard.press(key);
  const arriving = customer.says('Are you there?');
  await page.keyboard.press('Backspace');
  await arriving;
  await text(page, 'Are you there?').waitFor();
  for (const key of Array(2).fill('Backspace')) await page.keyboard.press(key);
  expect(await message.inputValue()).toBe(body.slice(0, 507) + body.slice(512));
});

test('a template goes in at the cursor, between what was typed', async () => {
  const { page, open, pick, message } = await holding(TEMPLATES);
  await open();
  await message.pressSequentially('Sorry!  Bye');
  for (const key of Array(4).fill('ArrowLeft')) await page.keyboard.press(key);
  await pick('Refund');
  await page.keyboard.type('..');
  expect(await message.inputValue()).toBe('Sorry! Your money is on its way... Bye');
});

test('Send waits for each open field, through an undo and a reload, and not for typed braces', async () => {
  const { page, open, pick, message, selected, customer } = await holding(TEMPLATES);
  await open();
  await pick('Order status');
  expect(await selected()).toBe('{order number}');
  await page.keyboard.type('7');
  await button(page, 'Fill in {order number}').waitFor({ state: 'detached' });
  await page.keyboard.press('ControlOrMeta+z');
  await button(page, 'Fill in {order number}').click();
  await page.keyboard.type('{A7}');
  await page.keyboard.press('Enter');
  expect(await selected()).toBe('{day}');

  await page.reload();
  await button(page, 'Fill in {day}').click();
  expect(await button(page, 'Send').isDisabled()).toBe(true);
  await page.keyboard.type('Friday');
  expect(await message.inputValue()).toBe('Order {A7} arrives on Friday.');
  await page.keyboard.press('Enter');
  await customer.hears('Order {A7} arrives on Friday.');
  expect((await customer.heard()).filter((heard) => heard.startsWith('Order'))).toHaveLength(1);
});

test('a field far down a long template is scrolled into view', async () => {
  const { page, open, pick, message, selected } = await holding([
    { title: 'Long', body: `{a}${'\nline'.repeat(30)} {b}` },
  ]);
  const scrolled = () =>
    message.evaluate((input) => input.scrollTop / (input.scrollHeight - input.clientHeight));
  await open();
  await pick('Long');
  expect(await scrolled()).toBeLessThan(0.1);
  await page.keyboard.press('Tab');
  await expect.poll(scrolled).toBeGreaterThan(0.9);
  expect(await selected()).toBe('{b}');
});

test('the focus goes from an empty picker to the editor, and after Escape back to the message', async () => {
  const shop = await rig.stack.addShop();
  await shop.heldConversation('Maya Patel');
  const { page } = await rig.open(shop.owner, { viewport: DESKTOP });
  const focused = () => page.evaluate(() => document.activeElement.ariaLabel);
  await button(page, /^Maya Patel/).click();
  await field(page, 'Message').waitFor();
  await button(page, 'Templates').last().click();
  await button(page, 'New template').click();
  await expect.poll(focused).toBe('Title');
  await page.keyboard.type('Thanks\nThank you');
  await button(page, 'Save').click();
  await button(page, 'Templates').last().click();
  await expect.poll(focused).toBe('Search');
  await page.keyboard.press('Escape');
  await expect.poll(focused).toBe('Message');
});

test('a slash opens the list for the keyboard, but not inside a link or a date', async () => {
  const { page, open, message, rows } = await holding(TEMPLATES, { viewport: DESKTOP });
  await open();
  await message.pressSequentially('https://a.example/');
  expect(await rows().count()).toBe(0);
  await page.keyboard.type(' 12/');
  expect(await rows().count()).toBe(0);

  await message.fill('');
  await page.keyboard.type('/');
  await expect.poll(() => rows().count()).toBe(3);
  await page.keyboard.press('Escape');
  await page.keyboard.type('o');
  expect(await rows().count()).toBe(0);

  await page.keyboard.type(' /refnd');
  await expect.poll(() => rows().count()).toBe(1);
  await page.keyboard.press('Enter');
  await page.keyboard.type(' /');
  for (const key of ['ArrowDown', 'ArrowDown', 'ArrowUp', 'Enter']) await page.keyboard.press(key);
  expect(await message.inputValue()).toBe(
    '/o Your money is on its way. Hi Maya, Corner Shop is open from 9 to 6. — Amir',
  );
});

test('the most used come first, and a colleague’s change shows in the open picker', async () => {
  const { page, open, pick, rows, shop } = await holding(TEMPLATES);
  await open();
  await pick('Refund');
  await page.reload();
  await button(page, 'Templates').click();
  await shop.owner.post('/templates', { title: 'Address', body: '1 High Street' });
  await expect
    .poll(async () => (await rows().allInnerTexts()).map((row) => row.split('\n')[0]))
    .toEqual(['Refund', 'Address', 'Opening hours', 'Order status']);
});

test('the picker filters 1,000 full-length templates offline, after a restart that reaches no server', async () => {
  const items = Array.from({ length: 1000 }, (_, index) => ({
    title: index === 999 ? 'Crème brûlée' : `Reply ${index}`,
    body: `Text ${index} `.padEnd(1024, 'and so on '),
  }));
  const { page, open, rows, line, message } = await holding(items, { viewport: DESKTOP });
  await expect
    .poll(() => page.evaluate(() => Object.values(localStorage).join().includes('Crème')))
    .toBe(true);
  await page.route(/\/(templates|conversations)/, (route) => route.abort());
  await page.routeWebSocket(/\/ws/, (socket) => socket.close());
  await page.reload();
  await text(page, 'Offline').first().waitFor();
  line.cut();

  await open();
  await button(page, 'Templates').last().click();
  await rows().first().waitFor();
  expect(await rows().count()).toBeLessThan(100);
  await page.keyboard.type('creme brulle');
  await expect.poll(() => rows().count()).toBe(1);
  await page.keyboard.press('Enter');
  await expect.poll(() => message.inputValue()).toBe(items[999].body);
});

test.each(['light', 'dark'])(
  'the picker, the slash list and open fields are accessible in %s',
  async (colorScheme) => {
    const { page, open, pick, message, rows } = await holding(TEMPLATES, { colorScheme });
    const check = async (name) => {
      expect(await accessibilityFaults(page)).toEqual([]);
      await screenshot(page, `templates-${name}-${colorScheme}`);
    };
    await open();
    await message.pressSequentially('/');
    await rows().first().waitFor();
    await check('slash');
    await message.fill('');
    await pick('Order status');
    await check('fields');
    await button(page, 'Templates').click();
    await rows().first().hover();
    await check('picker');
  },
);

test('a template begun from the picker keeps its text when the conversation is handed back', async () => {
  const shop = await rig.stack.addShop();
  const { id } = await shop.heldConversation('Maya Patel');
  const { page } = await rig.open(shop.owner);
  await button(page, /^Maya Patel/).click();
  await button(page, 'Templates').click();
  await button(page, 'New template').click();
  await field(page, 'Title').fill('Hours');
  await field(page, 'Body').fill('From 9 to 6');
  await shop.owner.handBack(id);
  await field(page, 'Message').waitFor({ state: 'detached' });
  await button(page, 'Save').click();
  await text(page, 'Template saved').waitFor();
  expect((await shop.owner.get('/templates')).items).toMatchObject([{ title: 'Hours', body: 'From 9 to 6' }]);
});
