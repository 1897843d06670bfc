/** Promises 6 and 7, as staff meet them in a browser. */
import type { BrowserContextOptions, Page } from 'playwright-core';
import { describe, expect, test } from 'vitest';
import { SILENCE_MS } from '../../app/src/sync/connection.ts';
import { button, field, signIn, text, useBrowser } from '../support/browser.ts';
import { bubble, write } from '../support/screens.ts';
import type { Shop, Staff } from '../support/stack.ts';

const REPLAY_LIMIT = 20;
const rig = useBrowser({ EVENT_REPLAY_LIMIT: String(REPLAY_LIMIT) });
const SEND = /^POST .*\/messages$/;

const tick = (page: Page, words: string, name: string) => bubble(page, words).getByRole('img', { name });
const banner = (page: Page) => text(page, /^Offline/);
const openMaya = (page: Page) => button(page, /^Maya/).click();

/** An agent has Maya's conversation on screen, and holds it. */
async function holding(options?: BrowserContextOptions) {
  const shop = await rig.stack.addShop();
  const agent = await shop.addMember();
  const chat = await shop.heldConversation('Maya', agent);
  const device = await rig.open(agent, options);
  await openMaya(device.page);
  await field(device.page, 'Message').waitFor();
  return { ...device, ...chat, shop, agent };
}

test('spec check 11: a text sent offline shows as pending, and is sent on reconnect', async () => {
  const { page, goOffline, goOnline, heard } = await holding();
  await goOffline();
  await banner(page).waitFor();
  await write(page, 'Back in five minutes');
  await tick(page, 'Back in five minutes', 'Pending').waitFor();
  expect(await field(page, 'Message').inputValue()).toBe('');
  expect(await heard()).toEqual([]);

  await goOnline();
  await tick(page, 'Back in five minutes', 'Delivered').waitFor();
  await banner(page).waitFor({ state: 'detached' });
  expect(await heard()).toEqual(['Back in five minutes']);
});

test('the list, two queued sends and a draft outlast a refresh and a reload offline', async () => {
  const { page, goOffline, goOnline, heard } = await holding({ serviceWorkers: 'allow' });
  await page.waitForFunction('navigator.serviceWorker.controller');
  await goOffline();
  await write(page, 'First thing');
  await write(page, 'Second thing');
  await field(page, 'Message').fill('Half a thought');
  await button(page, 'Back').click();
  await button(page, 'Refresh').click();
  await button(page, /^Maya(?=.*Sending)(?=.*Draft)/).waitFor();

  await page.reload();
  await banner(page).waitFor();
  await openMaya(page);
  await bubble(page, 'Hello').first().waitFor();
  await tick(page, 'First thing', 'Pending').waitFor();
  await tick(page, 'Second thing', 'Pending').waitFor();
  expect(await field(page, 'Message').inputValue()).toBe('Half a thought');

  await goOnline();
  await tick(page, 'Second thing', 'Delivered').waitFor();
  expect(await heard()).toEqual(['First thing', 'Second thing']);
});

test('a browser asks before it closes on a pending message, and not once that is sent', async () => {
  const { page, goOffline, goOnline } = await holding();
  const asks = () => page.evaluate('!dispatchEvent(new Event("beforeunload", { cancelable: true }))');
  await goOffline();
  await write(page, 'Still here');
  await expect.poll(asks).toBe(true);

  await goOnline();
  await expect.poll(asks).toBe(false);
});

test.each(['open', 'cut'])(
  'a send whose answer is lost is one bubble and one message, with the socket %s',
  async (socket) => {
    const { page, line, heard } = await holding();
    if (socket === 'cut') line.cutSockets();
    line.fault(SEND, { kind: 'lose-answer' });
    await write(page, 'Only once');
    if (socket === 'cut') await expect.poll(() => line.calls(SEND)).toHaveLength(2);
    await expect.poll(heard).toEqual(['Only once']);
    line.mend();

    await tick(page, 'Only once', 'Delivered').waitFor();
    expect(await bubble(page, 'Only once').count()).toBe(1);
    expect(await text(page, /Not sent/).count()).toBe(0);
    expect(await heard()).toEqual(['Only once']);
  },
);

describe('a queued text stays, with the reason,', () => {
  async function queuedWhile(happens: (shop: Shop, id: string) => Promise<unknown>) {
    const scene = await holding();
    await scene.goOffline();
    await write(scene.page, 'Your parcel is ready');
    await happens(scene.shop, scene.id);
    await scene.goOnline();
    await tick(scene.page, 'Your parcel is ready', 'Failed').waitFor();
    expect(await scene.heard()).toEqual([]);
    return scene;
  }

  test('when the conversation was handed back, and "Take over and send" delivers it', async () => {
    const { page, heard } = await queuedWhile(({ owner }, id) => owner.handBack(id));
    await text(page, /^Not sent · .*Take over/i).waitFor();
    await button(page, 'Take over and send').click();
    await tick(page, 'Your parcel is ready', 'Delivered').waitFor();
    expect(await heard()).toEqual(['Your parcel is ready']);
  });

  test('when a colleague took it, also after a reload', async () => {
    const { page } = await queuedWhile(({ owner }, id) => owner.handBack(id).then(() => owner.takeOver(id)));
    await page.reload();
    await text(page, /^Not sent · .*Olivia Owner/).waitFor();
    await button(page, 'Copy').waitFor();
    expect(await button(page, 'Take over and send').count()).toBe(0);
  });

  test('when the window closed', async () => {
    const { page } = await queuedWhile(async (_shop, id) => {
      rig.stack.runSql('update conversations set channelWindowEndsAt = ? where id = ?', Date.now(), id);
    });
    await text(page, 'Not sent · Window closed — customer must message first').waitFor();
  });
});

describe('a colleague’s reply appears unprompted', () => {
  /** Maya's thread is on screen, and a colleague holds it. */
  async function watching() {
    const shop = await rig.stack.addShop();
    const [agent, { id }] = await Promise.all([shop.addMember(), shop.startConversation('Maya')]);
    await shop.owner.takeOver(id);
    const device = await rig.open(null);
    await device.context.clock.install();
    await device.page.reload();
    await signIn(device.page, agent);
    await openMaya(device.page);
    await shop.owner.reply(id, 'One moment');
    await tick(device.page, 'One moment', 'Delivered').waitFor();
    return { ...device, reply: (words: string) => shop.owner.reply(id, words) };
  }

  test.each(['cutSockets', 'silenceSockets'] as const)('after the banner has shown (%s)', async (fault) => {
    const { page, context, line, reply } = await watching();
    line[fault]();
    await reply('It ships today');
    if (fault === 'silenceSockets') await context.clock.fastForward(SILENCE_MS);
    await banner(page).waitFor();
    expect(await bubble(page, 'It ships today').count()).toBe(0);

    line.mend();
    await bubble(page, 'It ships today').waitFor();
    await banner(page).waitFor({ state: 'detached' });
  });

  test.each([
    ['within', 1],
    ['past', REPLAY_LIMIT],
  ])('in a cached thread that was not open, %s the replay limit', async (_limit, replies) => {
    const { page, line, reply, goOffline } = await watching();
    await button(page, 'Back').click();
    line.cutSockets();
    await banner(page).waitFor();
    for (let n = 1; n <= replies; n += 1) await reply(`Reply number ${n}`);
    const fetchedBefore = line.calls(/^GET \/conversations$/).length;
    line.mend();
    await button(page, new RegExp(`^Maya.*Reply number ${replies}`)).waitFor();
    await banner(page).waitFor({ state: 'detached' });
    expect(line.calls(/^GET \/conversations$/).length > fetchedBefore).toBe(replies > 1);

    // Within the limit the events alone must have brought it.
    if (replies === 1) await goOffline();
    await openMaya(page);
    await bubble(page, `Reply number ${replies}`).waitFor();
  });
});

test('two tabs that send at once lose and double nothing', async () => {
  const { page, newTab, goOffline, goOnline, heard } = await holding();
  const other = await newTab(page.url());
  await field(other, 'Message').waitFor();
  await goOffline();
  for (const [tab, words] of [
    [page, 'One from here'],
    [other, 'Two from there'],
    [page, 'Three from here'],
    [other, 'Four from there'],
  ] as const) {
    await write(tab, words);
    await bubble(tab === page ? other : page, words).waitFor();
  }

  await goOnline();
  for (const tab of [page, other]) await tick(tab, 'Four from there', 'Delivered').waitFor();
  expect(await heard()).toEqual(['One from here', 'Two from there', 'Three from here', 'Four from there']);
  expect(
    await page
      .getByTestId('thread')
      .getByText(/ from t?here$/)
      .count(),
  ).toBe(4);
});

test('signing out in one tab signs out the other, and leaves nothing of the workspace behind', async () => {
  const { page, newTab, shop } = await holding();
  const other = await newTab('/app/settings');
  await button(other, 'Sign out').click();
  await button(other, /sign out$/i)
    .last()
    .click();
  await field(page, 'Email').waitFor();
  await expect.poll(() => page.evaluate('JSON.stringify(localStorage)')).not.toContain(shop.id);
});

test('a message queued when the session expires goes out for the same person, and for nobody else', async () => {
  const { page, line, shop, agent, id, goOffline, goOnline, heard } = await holding();
  const expire = async () => {
    const { refreshToken } = JSON.parse(await page.evaluate<string>('localStorage["staff-console.tokens"]'));
    await shop.owner.post('/auth/sign-out', { refreshToken });
  };
  const nextIs = async (staff: Staff) => {
    await text(page, /session has ended/).waitFor();
    await signIn(page, staff);
  };
  await goOffline();
  await write(page, 'From Amir');
  await expire();
  await goOnline();

  await nextIs(shop.owner);
  const sendsBefore = line.calls(SEND).length;
  await page.goto(`/app/w/${shop.id}/c/${id}`);
  await bubble(page, 'Hello').first().waitFor();
  expect(await bubble(page, 'From Amir').count()).toBe(0);
  expect(line.calls(SEND)).toHaveLength(sendsBefore);

  await expire();
  await nextIs(agent);
  await expect.poll(heard).toEqual(['From Amir']);
  expect((await shop.owner.messages(id)).at(-1)).toMatchObject({ text: 'From Amir', staffName: agent.name });
});
