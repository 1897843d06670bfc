import { expect, test } from 'vitest';
import { readTokens } from '../../app/src/sync/credentials.ts';
import { hashToken } from '../../server/src/accounts/callers.ts';
import { useHeadless } from '../support/headless.ts';
import { until } from '../../server/test/support/until.ts';

const rig = useHeadless();
const REFRESH = /auth\/refresh/;

async function inTwoShops() {
  const first = await rig.stack.addShop();
  const second = await rig.stack.addShop({ name: 'Second Shop', owner: first.owner });
  const here = await first.startConversation('Maya');
  const there = await second.startConversation('Noor');
  const device = await rig.start(first.owner);
  expect(device.session().workspace).toBeNull();
  device.engine.session.switchWorkspace(first.id);
  await device.untilLive();
  return { first, second, here, there, device };
}

test('many refusals at once cause one refresh', async () => {
  const { device } = await rig.holding();
  device.line.fault(/^GET \/templates\?n/, { kind: 401, times: 5 });
  device.line.fault(REFRESH, { kind: 'hold-answer' });
  const calls = [1, 2, 3, 4, 5].map((n) => device.session().link.api.get('/templates', { n }));
  await until(() => device.line.calls(/templates\?n/).length === 5);
  await device.line.untilHolding();
  device.line.mend();
  await Promise.all(calls);
  expect(device.line.calls(REFRESH)).toHaveLength(1);
});

test.each(['lose-request', 'lose-answer', 500] as const)(
  'a refresh that fails (%s) signs nobody out',
  async (kind) => {
    const { device } = await rig.holding();
    const { api } = device.session().link;
    device.line.fault(/^GET \/usage/, { kind: 401, times: 2 });
    device.line.fault(REFRESH, { kind });
    await expect(api.get('/usage')).rejects.toThrow();
    expect(device.session().status).toBe('signedIn');
    await expect(api.get('/usage')).resolves.toHaveProperty('plan');
  },
);

test('a socket whose access token has run out comes back with a new one, and no banner', async () => {
  const { device } = await rig.holding();
  const { account, link } = device.session();
  const statuses = new Set<string>();
  link.store.subscribe(({ connection }) => statuses.add(connection));
  const { accessToken } = (await readTokens(device.secrets))!;
  rig.stack.runSql('delete from accessTokens where hash = ?', hashToken(accessToken));
  device.toForeground();
  await device.untilLive();
  expect([...statuses]).toEqual(['connecting', 'live']);
  expect(account.credentials.accessToken()).not.toBe(accessToken);
});

test('a sign-out wipes the device at once, and reaches the server when the connection is back', async () => {
  const { device, shop, id, heard } = await rig.holding();
  const { accessToken } = (await readTokens(device.secrets))!;
  const statusOfMe = async () =>
    (await fetch(`${rig.stack.url}/me`, { headers: { authorization: `Bearer ${accessToken}` } })).status;
  device.goOffline();
  await device.actions().send(id, { text: 'Given up' });
  device.session().account.drafts.update(shop.id, id, { text: 'Half a thought' });
  await device.engine.session.signOut();
  await device.restart();
  expect(device.session().status).toBe('signedOut');
  expect([...device.storage.records.keys()]).toEqual(['staff-console/server/']);
  expect(await statusOfMe()).toBe(200);

  device.goOnline();
  await expect.poll(statusOfMe).toBe(401);
  await expect.poll(() => device.secrets.records.size).toBe(0);
  expect(await heard()).toEqual([]);
});

test('after a switch nothing of the other workspace shows, not at once and not from a late answer', async () => {
  const { device, second, here, there } = await inTwoShops();
  device.line.fault(new RegExp(`GET /conversations/${here.id}`), { kind: 'hold-answer', times: 2 });
  const late = device.session().link.api.get(`/conversations/${here.id}`);
  device.openThread(here.id);
  await device.line.untilHolding(2);

  const shown = new Set<string>();
  const look = () => {
    const { replica, stale } = device.state();
    for (const records of [replica.conversations, replica.threads, stale.threads]) {
      for (const id of records.keys()) shown.add(id);
    }
  };
  device.engine.session.store.subscribe(look);
  device.engine.session.switchWorkspace(second.id);
  device.session().link.store.subscribe(look);
  await device.untilLive();
  device.line.mend();
  await late;
  look();
  expect([...shown]).toEqual([there.id]);
});

test('the queued messages of a workspace that was left still go out', async () => {
  const { device, second, here } = await inTwoShops();
  await device.actions().takeOver(here.id);
  device.goOffline();
  await device.actions().send(here.id, { text: 'From the first shop' });
  device.engine.session.switchWorkspace(second.id);
  await device.restart();
  device.goOnline();
  device.line.fault(/^POST .*\/messages$/, { kind: 'hold-answer' });

  await here.customer.hears('From the first shop');
  await device.untilLive();
  device.line.mend();
  await until(() => device.outbox().length === 0);
  expect(device.session().workspace?.id).toBe(second.id);
  expect(device.state().replica.threads.has(here.id)).toBe(false);
});

test('a member who is removed is told, and the workspace leaves their device', async () => {
  const { first, second } = await inTwoShops();
  const agent = await first.addMember();
  await rig.stack.cli(
    'member',
    'add',
    '--workspace',
    second.id,
    '--email',
    agent.email,
    '--name',
    agent.name,
    '--role',
    'agent',
  );
  const device = await rig.start(agent);
  device.engine.session.switchWorkspace(first.id);
  await device.untilLive();

  await rig.stack.cli('member', 'remove', '--workspace', first.id, '--email', agent.email);
  await device.inTime(() => device.session().ended);
  expect(device.session()).toMatchObject({
    workspace: null,
    ended: 'You are no longer a member of Corner Shop.',
  });
  await expect
    .poll(() => [...device.storage.records.keys()].filter((key) => key.includes(first.id)))
    .toEqual([]);
});

test('a session that the server ends takes the cached conversations with it, and leaves what was typed', async () => {
  const { device, shop, id } = await rig.holding();
  device.session().account.drafts.update(shop.id, id, { text: 'Half a thought' });

  await shop.owner.post('/auth/sign-out', { refreshToken: (await readTokens(device.secrets))!.refreshToken });
  await device.inTime(() => device.session().ended);

  await expect
    .poll(() => [...device.storage.records.keys()].map((key) => key.split('/')[1]).sort())
    .toEqual(['draft', 'server']);
});

test('files that are still being copied at a sign-out are not stored after it', async () => {
  const { device, shop, id } = await rig.holding();
  const file = {
    type: 'document',
    uri: 'Prices',
    fileName: 'a.txt',
    mimeType: 'text/plain',
    sizeBytes: 6,
  } as const;
  const { keep } = device.files;
  const copies: (() => void)[] = [];
  device.files.keep = (...what) => new Promise((done) => copies.push(() => done(keep(...what))));
  const storing = Promise.allSettled([
    device.session().account.drafts.attach(shop.id, id, file),
    device.actions().send(id, { text: 'Caption', files: [file] }),
  ]);
  await until(() => copies.length === 2);

  await device.engine.session.signOut();
  for (const finish of copies) finish();
  await storing;

  expect([...device.storage.records.keys()]).toEqual(['staff-console/server/']);
  expect(device.files.kept.size).toBe(0);
});
