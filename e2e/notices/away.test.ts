import { once } from 'node:events';
import { createServer } from 'node:http';
import { json } from 'node:stream/consumers';
import { expect, onTestFinished, test } from 'vitest';
import {
  accessibilityFaults,
  button,
  DESKTOP,
  field,
  screenshot,
  signIn,
  text,
  useBrowser,
} from '../support/browser.ts';
import { answer, openSection } from '../support/moves.ts';
import { until } from '../../server/test/support/until.ts';
import { ASKS, inThread } from './support.ts';

const rig = useBrowser({ HANDBACK_AFTER_SECONDS: '2', WAITING_MAIL_AFTER_SECONDS: '1' });

async function listen(onRequest) {
  const server = createServer(onRequest).listen(0, '127.0.0.1');
  await once(server, 'listening');
  onTestFinished(() => void server.close());
  return server;
}

test('an auto hand-back stays on the Inbox, across a reload, until it is opened or dismissed', async () => {
  const shop = await rig.stack.addShop();
  for (const name of ['Maya', 'Noah']) await shop.heldConversation(name);
  const handBacks = async () =>
    (await shop.owner.get('/notices')).items.filter(({ kind }) => kind === 'auto_handed_back');
  await expect.poll(handBacks).toHaveLength(2);
  const { page } = await rig.open(shop.owner);
  await text(page, '2 conversations went back to the AI').waitFor();
  await button(page, 'Open').click();
  await inThread(page, 'How can we help?');
  await expect.poll(handBacks).toMatchObject([{ title: 'Noah' }]);

  await page.goto('/app/inbox');
  const banner = page.getByRole('status').filter({ hasText: 'Handed back to the AI' });
  await banner.getByText('Noah').waitFor();
  await button(page, /^Noah/).waitFor();
  expect(await accessibilityFaults(page)).toEqual([]);
  await screenshot(page, 'push-hand-back');
  await page.setViewportSize(DESKTOP);
  await text(page, /^Choose a conversation/).waitFor();
  await screenshot(page, 'push-hand-back-wide');
  await banner.getByRole('button', { name: 'Dismiss' }).click();
  await banner.waitFor({ state: 'detached' });
  await expect.poll(handBacks).toEqual([]);
});

test('the digest outlasts a mail server that is down and kill -9, and its link opens the conversation', async () => {
  const { stack } = rig;
  const shop = await stack.addShop();
  await shop.owner.accessToken();
  let tries = 0;
  const broken = (await listen(() => {})).on('connection', (socket) => (tries++, socket.end('421 Down\r\n')));
  await stack.restartServer({ SMTP_URL: `smtp://127.0.0.1:${broken.address().port}` });
  await shop.startConversation('Maya', ASKS);
  await until(() => tries > 0);
  await stack.restartServer({ SMTP_URL: stack.mailbox.url });

  const mail = await until(() =>
    stack.mailbox.mails.find(({ to, subject }) => to === shop.owner.email && /waiting/.test(subject)),
  );
  const { page } = await rig.open(null);
  await page.goto(/^http\S+/m.exec(mail.text)[0]);
  await signIn(page, shop.owner);
  await inThread(page, ASKS);
});

test('the gateway hears nothing for a device with push off, nor after it signed out while offline', async () => {
  const posts = [];
  const gateway = await listen(async (incoming, outgoing) => {
    posts.push(await json(incoming));
    outgoing.end();
  });
  await rig.stack.restartServer({ PUSH_URL: `http://127.0.0.1:${gateway.address().port}` });
  const shop = await rig.stack.addShop();
  await shop.owner.ok('PUT', '/devices', { token: 'witness', platform: 'ios', pushEnabled: true });
  const device = await rig.open(null, { permissions: ['notifications'] });
  const { page } = device;
  async function untilAnswered(path, act, holds = '') {
    const isIt = (response) =>
      response.url().endsWith(path) && response.ok() && response.request().postData().includes(holds);
    await Promise.all([page.waitForResponse(isIt), act()]);
  }
  async function customerWaits(name) {
    await shop.customer(name).says(ASKS);
    await until(() => posts.some(({ token, title }) => token === 'witness' && title === name));
  }
  const pushedHere = () => posts.filter(({ platform }) => platform === 'web').map(({ title }) => title);

  await untilAnswered('/devices', () => signIn(page, shop.owner));
  await openSection(page, 'Settings');
  await untilAnswered('/devices', () => field(page, 'Push notifications').click(), 'false');
  await customerWaits('While off');
  await untilAnswered('/devices', () => field(page, 'Push notifications').click(), 'true');
  await customerWaits('While on');
  await expect.poll(pushedHere).toEqual(['While on']);

  await device.goOffline();
  await button(page, 'Sign out').click();
  await answer(page, 'Sign out?', 'Sign out');
  await untilAnswered('/auth/sign-out', device.goOnline);
  for (const name of ['Signed out', 'And later']) await customerWaits(name);
  expect(pushedHere()).toEqual(['While on']);
  expect(await page.title()).toBe('Sign in · Staff Console');
});
