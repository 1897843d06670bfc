/** Where the focus goes, for someone who works by keyboard alone. */
import { expect, test } from 'vitest';
import { button, DESKTOP, field, useBrowser } from '../support/browser.ts';
import { inboxRow } from '../support/screens.ts';

const rig = useBrowser();
const focused = (page) => page.evaluate(() => document.activeElement.ariaLabel);

test('beside the Inbox, Tab leads from an opened row into its conversation, and not to the next row', async () => {
  const shop = await rig.stack.addShop();
  for (const name of ['Noah', 'Maya']) await shop.startConversation(name);
  const { page } = await rig.open(shop.owner, { viewport: DESKTOP });

  for (const name of ['Maya', 'Noah']) {
    await page.keyboard.press('Tab');
    await inboxRow(page, name).press('Enter');
    await page.locator(':focus').getByRole('heading', { name }).waitFor();
    for (const _ of ['the workspace', 'the menu']) await page.keyboard.press('Tab');
    expect(await focused(page)).toBe('More actions');
  }
});

test('an editor hands the focus back to the button that opened it', async () => {
  const { page } = await rig.open((await rig.stack.addShop()).owner, { viewport: DESKTOP });
  await button(page, 'Templates').press('Enter');
  await button(page, 'New template').press('Enter');
  await field(page, 'Title').and(page.locator(':focus')).waitFor();

  await expect.poll(() => page.keyboard.press('Escape').then(() => focused(page))).toBe('New template');
});
