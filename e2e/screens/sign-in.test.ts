import { expect, test } from 'vitest';
import { button, field, signIn, text, useBrowser } from '../support/browser.ts';
import { answer, heading, openSection } from '../support/moves.ts';

const rig = useBrowser();

test('sign-in names each mistake, sends a new code on request, and takes a pasted one', async () => {
  const { owner } = await rig.stack.addShop();
  const { page, goOffline, goOnline } = await rig.open(null);
  await field(page, 'Email').fill('olivia');
  await button(page, 'Send code').click();
  await text(page, 'Enter an email address').waitFor();

  await field(page, 'Email').fill(` ${owner.email.toUpperCase()} `);
  await goOffline();
  await button(page, 'Send code').click();
  await text(page, 'No connection').waitFor();
  await goOnline();

  const first = await owner.codeAfter(() => button(page, 'Send code').click());
  await field(page, 'Code').fill(first === '000000' ? '000001' : '000000');
  await button(page, 'Sign in').click();
  await text(page, 'Code invalid or expired').waitFor();

  const code = await owner.codeAfter(() => button(page, 'Resend').click());
  await text(page, 'A new code is on its way.').waitFor();
  await field(page, 'Code').fill(`Your code is ${code.slice(0, 3)} ${code.slice(3)}. It lasts 10 minutes.`);
  expect(await field(page, 'Code').inputValue()).toBe(code);
  await button(page, 'Sign in').click();
  await heading(page, 'Inbox').waitFor();
});

test('signing out warns of an unsent message, and only a yes removes it from the device', async () => {
  const shop = await rig.stack.addShop();
  const { customer } = await shop.heldConversation('Maya');
  const { page, goOffline } = await rig.open(shop.owner);
  await text(page, 'Maya').click();
  await field(page, 'Message').fill('See you at nine');
  await goOffline();
  await button(page, 'Send').click();
  await button(page, 'Back').click();
  await openSection(page, 'Settings');
  const stored = () => page.evaluate('JSON.stringify(localStorage)');

  await button(page, 'Sign out').click();
  await answer(page, '1 message not sent', 'Stay signed in');
  expect(await stored()).toContain('See you at nine');

  await button(page, 'Sign out').click();
  await answer(page, '1 message not sent', 'Discard and sign out');
  await answer(page, 'You hold 1 conversation', 'Sign out anyway');
  await field(page, 'Email').waitFor();
  await expect.poll(stored).not.toMatch(/See you at nine|Maya/);
  expect(await customer.heard()).not.toContain('See you at nine');
});

test('signing out can pass held conversations to the team, and the next sign-in starts at the Inbox', async () => {
  const shop = await rig.stack.addShop();
  const { id } = await shop.heldConversation('Maya');
  const { page } = await rig.open(shop.owner);
  await text(page, 'Maya').waitFor();
  await openSection(page, 'Settings');
  await text(page, shop.owner.email).waitFor();
  await button(page, 'Sign out').click();
  await answer(page, 'You hold 1 conversation', 'Pass to team and sign out');
  await field(page, 'Email').waitFor();
  expect(await shop.owner.conversation(id)).toMatchObject({ status: 'waiting_human', mode: 'ai' });

  await signIn(page, shop.owner);
  await heading(page, 'Inbox').waitFor();
});

test('signing out warns of a draft, also in a conversation that the user holds', async () => {
  const shop = await rig.stack.addShop();
  await shop.heldConversation('Maya');
  const { page } = await rig.open(shop.owner);
  await text(page, 'Maya').click();
  await field(page, 'Message').fill('Half a thought');
  await button(page, 'Back').click();
  await openSection(page, 'Settings');

  await button(page, 'Sign out').click();
  await text(page, 'You also lose 1 draft.').waitFor();
  await answer(page, 'Sign out?', 'Cancel');
  expect(await page.evaluate('JSON.stringify(localStorage)')).toContain('Half a thought');
});
