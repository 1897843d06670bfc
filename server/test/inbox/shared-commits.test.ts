import { randomUUID } from 'node:crypto';
import { beforeEach, expect, test } from 'vitest';
import { createInbox } from '../../src/inbox/inbox.ts';
import { arrival, receivedTexts } from '../support/arrivals.ts';
import { useRig } from '../support/rig.ts';

const rig = useRig({ LOG_LEVEL: 'silent', AI_QUIET_MS: '10000' });
let shops, inbox, commits;
beforeEach(async () => {
  shops = [await rig.addShop(), await rig.addShop()];
  const { db } = rig.core;
  commits = 0;
  inbox = createInbox({ ...rig.core, db: { ...db, write: (work) => (commits++, db.write(work)) } });
});

test('workspaces share a commit, and the same customer and WhatsApp id stay apart in each', async () => {
  await Promise.all(
    shops.flatMap(({ id }, index) => [
      inbox.submit(id, arrival(`First for ${index}`, { channelId: 'wamid.same' })),
      inbox.submit(id, arrival(`Second for ${index}`)),
    ]),
  );
  expect(commits).toBe(1);
  await Promise.all(shops.map(({ id }) => inbox.submit(id, arrival('Repeat', { channelId: 'wamid.same' }))));
  expect(await Promise.all(shops.map(receivedTexts))).toEqual([
    [['First for 0', 'Second for 0']],
    [['First for 1', 'Second for 1']],
  ]);
});

test('a command that breaks its commit costs none of the others, in its workspace or in another', async () => {
  const outcomes = await Promise.allSettled([
    inbox.submit(shops[0].id, arrival('Before')),
    inbox.submit(shops[0].id, arrival('Broken', { sentAt: NaN })),
    inbox.submit(shops[1].id, arrival('Elsewhere')),
    inbox.submit(shops[0].id, arrival('After')),
  ]);
  expect(outcomes.map(({ status }) => status)).toEqual(['fulfilled', 'rejected', 'fulfilled', 'fulfilled']);
  expect(await Promise.all(shops.map(receivedTexts))).toEqual([[['Before', 'After']], [['Elsewhere']]]);
});

test('a command for a workspace that does not exist is refused, and costs no other', async () => {
  const [lost] = await Promise.allSettled([
    inbox.submit(randomUUID(), arrival('Nowhere')),
    inbox.submit(shops[0].id, arrival('Here')),
  ]);
  expect(lost.reason).toMatchObject({ code: 'not_found' });
  expect(await receivedTexts(shops[0])).toEqual([['Here']]);
});

test('a conversation cannot be reached from another workspace that shares its commit', async () => {
  const { id: conversationId } = await inbox.submit(shops[0].id, arrival('Hello'));
  const [own, foreign] = await Promise.allSettled(
    shops.map(({ id }) => inbox.submit(id, { kind: 'read', conversationId, seenPosition: 1 })),
  );
  expect(own.status).toBe('fulfilled');
  expect(foreign.reason).toMatchObject({ code: 'not_found' });
});

test('of two workspaces that send under one id, only one stores it', async () => {
  const staff = { userId: randomUUID(), name: 'Ana', role: 'owner' };
  const conversations = await Promise.all(
    shops.map(({ id }) => inbox.submit(id, arrival('Hello', { sentAt: rig.core.clock.now() }))),
  );
  const toEach = (fields) =>
    Promise.allSettled(
      conversations.map(({ id, workspaceId }) =>
        inbox.submit(workspaceId, { conversationId: id, staff, ...fields }),
      ),
    );
  await toEach({ kind: 'takeOver' });
  const send = { kind: 'send', request: { id: randomUUID(), type: 'text', text: 'Hi' }, seenPosition: null };
  expect((await toEach(send)).map(({ status }) => status).sort()).toEqual(['fulfilled', 'rejected']);
  expect((await toEach(send)).flatMap(({ reason }) => reason?.message ?? [])).toEqual([
    'This message id is already in use.',
  ]);
});

test('a workspace with a long queue does not make another wait for its end', async () => {
  const order = [];
  const submit = (shop, text) => inbox.submit(shop.id, arrival(text)).then(() => order.push(text));
  const texts = Array.from({ length: 400 }, (_, index) => String(index));
  await Promise.all([...texts.map((text) => submit(shops[0], text)), submit(shops[1], 'Mine')]);
  expect(order.indexOf('Mine')).toBe(128);
  expect(order.filter((text) => text !== 'Mine')).toEqual(texts);
});
