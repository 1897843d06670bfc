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
import { openSection } from '../support/moves.ts';
import {
  ALLOWED,
  ASKS,
  clickNotification,
  inThread,
  lookAway,
  lookBack,
  notifications,
  untilInstalled,
} from './support.ts';

const rig = useBrowser();

test('spec check 1: a customer asks for a person, a push arrives, and tapping it opens that conversation', async () => {
  const shop = await rig.stack.addShop();
  await shop.startConversation('Noah');
  const { id, customer } = await shop.startConversation('Maya');
  expect(await shop.owner.conversation(id)).toMatchObject({ mode: 'ai', status: 'open' });
  const device = await rig.open(shop.owner, ALLOWED);
  const { page } = device;
  await untilInstalled(page);
  await lookAway(page);

  await customer.says(ASKS);
  await expect.poll(() => notifications(page)).toEqual([['Maya', 'Asked for a person']]);
  expect((await shop.owner.conversation(id)).status).toBe('waiting_human');
  await expect.poll(() => page.title()).toBe('(1) Inbox · Staff Console');

  await clickNotification(device);
  await inThread(page, ASKS);
  expect(page.url()).toContain(`/w/${shop.id}/c/${id}`);
  expect(await notifications(page)).toEqual([]);
});

test('a device that was away gets one notification for a flood, and none once push is off', async () => {
  const shop = await rig.stack.addShop();
  const device = await rig.open(shop.owner, ALLOWED);
  const { page } = device;
  await untilInstalled(page);
  await lookAway(page);
  await device.goOffline();
  for (const name of ['Ana', 'Ben', 'Cy', 'Di', 'Ed']) await shop.startConversation(name, ASKS);
  await device.goOnline();
  await expect
    .poll(() => notifications(page))
    .toEqual([['5 conversations need you', 'Ana, Ben, Cy and 2 more']]);
  await lookBack(page);
  await expect.poll(() => notifications(page)).toEqual([]);

  await openSection(page, 'Settings');
  await button(page, 'Send a test notification').waitFor();
  expect(await accessibilityFaults(page)).toEqual([]);
  await screenshot(page, 'push-settings');
  await field(page, 'Push notifications').click();
  await lookAway(page);
  await shop.customer('Flo').says(ASKS);
  await expect.poll(() => page.title()).toMatch(/^\(6\)/);
  await lookBack(page);
  await text(page, 'Flo: Asked for a person').waitFor();
  expect(await notifications(page)).toEqual([]);
});

test('without a service worker the page raises the notification, and its click switches workspace', async () => {
  const { bakery, florist } = await rig.stack.addTwoShops();
  const { page } = await rig.open(bakery.owner, { permissions: ['notifications'] });
  await button(page, /^Bakery,/).click();
  await page.evaluate(() => {
    window.Notification = new Proxy(Notification, {
      construct: (Real, parts) => (window.raised = new Real(...parts)),
    });
  });
  await lookAway(page);
  await florist.customer('Zoe').says(ASKS);
  await expect.poll(() => page.evaluate('window.raised?.title')).toBe('Zoe · Florist');
  await expect.poll(() => page.title()).toMatch(/^\(1\)/);
  await page.evaluate('raised.dispatchEvent(new Event("click"))');
  await inThread(page, ASKS);
  await button(page, 'Back').click();
  await button(page, 'Switch workspace, Florist').waitFor();
});

test('in front, a notice is a toast, and never for the conversation on screen', async () => {
  const shop = await rig.stack.addShop();
  const maya = await shop.startConversation('Maya');
  const { page } = await rig.open(shop.owner, ALLOWED);
  await untilInstalled(page);
  await button(page, /^Maya/).click();
  await inThread(page, 'How can we help?');
  await maya.customer.says(ASKS);
  await expect.poll(() => page.title()).toMatch(/^\(1\)/);
  await shop.customer('Noah').says('A real person please, it is about my order');

  // Had Maya's notice been shown, Noah's would have joined it.
  await text(page, 'Noah: Asked for a person').waitFor();
  await screenshot(page, 'push-toast');
  const [open, takeOver] = await Promise.all(
    ['Open', 'Take over'].map((name) => button(page, name).boundingBox()),
  );
  expect(open.y + open.height).toBeLessThanOrEqual(takeOver.y);
  await page.setViewportSize(DESKTOP);
  await screenshot(page, 'push-toast-wide');
  await button(page, 'Open').click();
  await inThread(page, 'it is about my order');
  expect(await notifications(page)).toEqual([]);
});

test('a browser that blocks notifications says how to allow them', async () => {
  const shop = await rig.stack.addShop();
  await shop.startConversation('Maya', ASKS);
  const { page, context } = await rig.open(shop.owner, { colorScheme: 'dark' });
  await button(page, 'Turn on').waitFor();
  await screenshot(page, 'push-offer');
  // Whatever is not among the granted permissions is denied.
  await context.grantPermissions([]);
  await button(page, 'Turn on').click();
  await openSection(page, 'Settings');
  await text(page, 'Notifications off').waitFor();
  await text(page, /^This browser blocks them/).waitFor();
  expect(await accessibilityFaults(page)).toEqual([]);
  await screenshot(page, 'push-denied');
});
