import { expect, test } from 'vitest';
import { button, DESKTOP, field, PHONE, signIn, text, useBrowser } from '../support/browser.ts';
import { answer, heading, openSection, switchTo } from '../support/moves.ts';
import { takeOver, write } from '../support/screens.ts';

const rig = useBrowser();

async function twoShops() {
  const { bakery, florist } = await rig.stack.addTwoShops();
  const bruno = await bakery.startConversation('Bruno');
  const flora = await florist.startConversation('Flora', 'I want to talk to a person');
  return { bakery, florist, bruno, flora, owner: bakery.owner };
}

test('spec check 10: after a switch the Inbox shows only the second workspace, with no sign-out', async () => {
  const { owner } = await twoShops();
  const { page, line } = await rig.open(owner);
  await button(page, 'Florist, Owner, 1 waiting').waitFor();
  await button(page, 'Bakery, Owner, 0 waiting').click();
  await text(page, 'Bruno').waitFor();

  await switchTo(page, 'Florist');
  await text(page, 'Flora').waitFor();
  expect(await page.getByText('Bruno').count()).toBe(0);
  expect(line.calls(/POST \/auth\/(verify|sign-out)/)).toEqual(['POST /auth/verify']);

  await page.reload();
  await text(page, 'Flora').waitFor();
});

test.each([PHONE, DESKTOP])(
  'at $width px, no frame after a switch shows the other workspace, even when its answer comes late',
  async (viewport) => {
    const { owner, bakery } = await twoShops();
    const { page, line } = await rig.open(owner, { viewport });
    await button(page, /^Bakery,/).click();
    await text(page, 'Bruno').waitFor();
    line.fault(/^GET \/conversations\?.*q=Bru/, { kind: 'hold-answer' });
    await field(page, 'Search').fill('Bru');
    await line.untilHolding();
    await button(page, /^Switch workspace/).click();
    await heading(page, 'Workspaces').waitFor();
    await page.evaluate(`{
      window.leaks = 0;
      const look = () => {
        if (document.body.innerText.includes('Bruno')) window.leaks += 1;
        requestAnimationFrame(look);
      };
      look();
    }`);

    await button(page, /^Florist,/).click();
    await text(page, 'Flora').waitFor();
    line.mend();
    await bakery.startConversation('Bruno the second');
    await page.evaluate('new Promise(requestAnimationFrame)');
    expect(await page.evaluate('window.leaks')).toBe(0);
    expect(await field(page, 'Search').inputValue()).toBe('');
  },
);

test('a link to a conversation waits for sign-in, switches workspace, and Back leads to that Inbox', async () => {
  const { owner, bakery, florist, bruno, flora } = await twoShops();
  const { page } = await rig.open(null);
  await page.goto(`/app/w/${florist.id}/c/${flora.id}`);
  await signIn(page, owner);
  await heading(page, 'Flora').waitFor();

  await page.goto(`/app/w/${bakery.id}/c/${bruno.id}`);
  await heading(page, 'Bruno').waitFor();
  await button(page, 'Back').click();
  await heading(page, 'Inbox').waitFor();
  await text(page, 'Bruno').waitFor();
  expect(await page.getByText('Flora').count()).toBe(0);
});

test('a link into a stranger’s workspace says so, and leads on to the Inbox', async () => {
  const { florist, flora } = await twoShops();
  const { page } = await rig.open((await rig.stack.addShop()).owner);
  await page.goto(`/app/w/${florist.id}/c/${flora.id}`);
  await text(page, 'not a member').waitFor();
  await button(page, 'Go to Inbox').click();
  await heading(page, 'Inbox').waitFor();
  expect(await page.getByText('Flora').count()).toBe(0);
});

test('the browser’s Back and Forward move between the Inbox and a conversation', async () => {
  const shop = await rig.stack.addShop();
  const { id } = await shop.startConversation('Maya');
  const { page } = await rig.open(shop.owner);
  await text(page, 'Maya').click();
  await page.waitForURL(`**/app/w/${shop.id}/c/${id}`);
  await page.goBack();
  await heading(page, 'Inbox').waitFor();
  await page.goForward();
  await heading(page, 'Maya').waitFor();
  expect(new URL(page.url()).pathname).toBe(`/app/w/${shop.id}/c/${id}`);
});

test('unsaved lines in Settings hold up a switch until they are discarded, and reach no workspace', async () => {
  const { owner, bakery, florist } = await twoShops();
  const { page } = await rig.open(owner);
  await button(page, /^Bakery,/).click();
  await openSection(page, 'Settings');
  await field(page, 'Hand-over line').fill('A baker is coming.');
  await switchTo(page, 'Florist');
  await answer(page, 'Discard your changes?', 'Keep editing');
  await button(page, 'Back').click();
  expect(await field(page, 'Hand-over line').inputValue()).toBe('A baker is coming.');

  await switchTo(page, 'Florist');
  await answer(page, 'Discard your changes?', 'Discard');
  await text(page, 'Flora').waitFor();
  for (const shop of [bakery, florist]) {
    expect(await shop.owner.get('/workspace/ai-lines')).toMatchObject({ handOverLine: null });
  }
});

test('a member who is removed is told so, and sees nothing of the workspace any more', async () => {
  const shop = await rig.stack.addShop();
  const agent = await shop.addMember();
  await shop.startConversation('Maya');
  const { page } = await rig.open(agent);
  await text(page, 'Maya').waitFor();
  await rig.stack.cli('member', 'remove', '--workspace', shop.id, '--email', agent.email);
  await text(page, /no longer a member|session has ended/).waitFor();
  expect(await page.getByText('Maya').count()).toBe(0);
});

test('a message that fails in a workspace that was left is announced, and marks that workspace', async () => {
  const { owner, bruno } = await twoShops();
  const { page, line } = await rig.open(owner);
  await button(page, /^Bakery,/).click();
  await takeOver(page, 'Bruno');
  line.fault(/^POST .*\/messages$/, { kind: 'hold-request' });
  await write(page, 'Your loaf is ready');
  await switchTo(page, 'Florist');
  await text(page, 'Flora').waitFor();
  await button(page, /^Switch workspace/).click();

  await owner.handBack(bruno.id);
  line.mend();
  await button(page, 'Bakery, Owner, 0 waiting, not sent').waitFor();
  await page.getByRole('alert').filter({ hasText: 'A message was not sent.' }).getByRole('button').click();
  await button(page, 'Take over and send').waitFor();
});
