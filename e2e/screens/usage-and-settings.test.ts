import { expect, test } from 'vitest';
import {
  accessibilityFaults,
  button,
  DESKTOP,
  field,
  PHONE,
  screenshot,
  text,
  useBrowser,
} from '../support/browser.ts';
import { PARKING } from '../support/knowledge.ts';
import { answer, dialog, heading, openSection } from '../support/moves.ts';

const rig = useBrowser();

test('Usage follows each AI reply, warns when credit is out, and clears when credits are added', async () => {
  const shop = await rig.stack.addShop({ aiMessageLimit: 2 });
  const { page, context, line } = await rig.open(shop.owner);
  await openSection(page, 'Usage');
  await text(page, '0 of 2').waitFor();
  await shop.startConversation('Maya');
  await text(page, '1 of 2').waitFor();
  expect(
    await page.getByRole('progressbar', { name: 'AI messages used' }).getAttribute('aria-valuenow'),
  ).toBe('50');

  await shop.startConversation('Noor');
  await text(page, 'Out of credits').waitFor();
  await rig.stack.cli('credits', 'add', '--workspace', shop.id, '--amount', '1200');
  await text(page, '1,200').waitFor();
  expect(await text(page, 'Out of credits').count()).toBe(0);

  const [account] = await Promise.all([
    context.waitForEvent('page'),
    button(page, 'Open account page').click(),
  ]);
  const { accountUrl } = await shop.owner.get('/usage');
  await account.waitForURL(new URL(accountUrl, line.url).href);
});

test('the hand-over line that an owner saves is what the next customer hears', async () => {
  const shop = await rig.stack.addShop();
  const { page } = await rig.open(shop.owner);
  await openSection(page, 'Settings');
  await field(page, 'Hand-over line').fill('Olivia will be right with you.');
  await field(page, 'Minutes before the follow-up').fill('0');
  await text(page, 'Enter a whole number from 1 to 1380.').waitFor();
  await field(page, 'Minutes before the follow-up').fill('90');
  await button(page, 'Save').click();
  await text(page, /^Saved$/).waitFor();
  expect(await shop.owner.get('/workspace/ai-lines')).toMatchObject({
    followUpLine: null,
    followUpAfterMinutes: 90,
  });
  const { customer } = await shop.startConversation('Maya', 'I want to talk to a person');
  await customer.hears('Olivia will be right with you.');
});

test('the theme follows the system until it is switched, and the switch is remembered', async () => {
  const { page } = await rig.open((await rig.stack.addShop()).owner, {
    viewport: DESKTOP,
    colorScheme: 'dark',
  });
  const dark = page.getByRole('switch', { name: 'Dark theme' });
  expect(await dark.isChecked()).toBe(true);
  await dark.click();
  await page.reload();
  await heading(page, 'Inbox').waitFor();
  expect(await dark.isChecked()).toBe(false);
});

test('a question is dismissed by a tap outside it, a stray Enter answers nothing, and Tab reaches its buttons', async () => {
  const { page } = await rig.open((await rig.stack.addShop()).owner);
  await openSection(page, 'Settings');
  await button(page, 'Sign out').click();
  await dialog(page, 'Sign out?').waitFor();
  await page.mouse.click(5, 5);
  await dialog(page, 'Sign out?').waitFor({ state: 'detached' });

  await button(page, 'Sign out').click();
  await dialog(page, 'Sign out?').locator(':focus').waitFor();
  await page.keyboard.press('Enter');
  await page.keyboard.press('Tab');
  expect(await dialog(page, 'Sign out?').locator(':focus').getAttribute('aria-label')).toBe('Sign out');
});

test.each([
  { colorScheme: 'light', viewport: PHONE },
  { colorScheme: 'dark', viewport: PHONE },
  { colorScheme: 'light', viewport: DESKTOP },
  { colorScheme: 'dark', viewport: DESKTOP },
] as const)(
  'axe finds nothing serious on the plain screens: $colorScheme, $viewport.width px',
  async (options) => {
    const shop = await rig.stack.addShop({ name: 'Corner Shop', aiMessageLimit: 1 });
    await rig.stack.addShop({
      name: 'The Very Long Named Wholesale Flower Market of the North',
      owner: shop.owner,
    });
    await shop.startConversation('Maya', 'I want to talk to a person');
    await shop.owner.post('/knowledge', { type: 'text', ...PARKING });
    await shop.owner.post('/knowledge', { type: 'url', title: 'Price list', url: `${rig.stack.url}/prices` });
    const { page } = await rig.open(null, options);
    const isPhone = options.viewport === PHONE;
    const go = (name: string) => (isPhone ? openSection(page, name) : button(page, name).click());
    const faults: string[] = [];
    async function inspect(name: string, landmark: string | RegExp) {
      await text(page, landmark).first().waitFor();
      await screenshot(page, `plain-${options.viewport.width}-${options.colorScheme}-${name}`);
      faults.push(...(await accessibilityFaults(page)).map((fault) => `${name}: ${fault}`));
    }

    await field(page, 'Email').fill(shop.owner.email);
    await inspect('email', 'Send code');
    const code = await shop.owner.codeAfter(() => button(page, 'Send code').click());
    await button(page, 'Sign in').click();
    await inspect('code', 'Enter all six digits');
    await field(page, 'Code').fill(code);
    await button(page, 'Sign in').click();
    await inspect('workspaces', '1 waiting');
    await button(page, /^Corner Shop,/).click();
    if (isPhone) await button(page, 'Menu').click();
    await inspect('sidebar', 'Dark theme');
    await page.keyboard.press('Escape');
    await go('Knowledge');
    await inspect('knowledge', 'Retry');
    await button(page, 'Add knowledge').click();
    await button(page, 'Save').click();
    await inspect('editor', 'Enter a title.');
    await answer(page, 'Add knowledge', 'Close');
    await go('Usage');
    await inspect('usage', 'Credit balance');
    await go('Settings');
    await inspect('settings', 'Hand-over line');
    await button(page, 'Sign out').click();
    await inspect('dialog', 'Sign out?');
    expect(faults).toEqual([]);
  },
);
