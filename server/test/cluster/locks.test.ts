import { expect, test } from 'vitest';
import { writeWorkspace } from '../../src/events/log.ts';
import { createInbox } from '../../src/inbox/inbox.ts';
import { arrival, receivedTexts } from '../support/arrivals.ts';
import { useRig } from '../support/rig.ts';

const rig = useRig({ AI_QUIET_MS: '10000' });

test('a locked workspace holds up no other, and its commands keep their order', async () => {
  const [locked, free] = [await rig.addShop(), await rig.addShop()];
  const inbox = createInbox(rig.core);
  const waiting = [];
  await writeWorkspace(rig.core, locked.id, async () => {
    for (const text of ['1', '2', '3', '4', '5']) {
      waiting.push(inbox.submit(locked.id, arrival(text)));
      await inbox.submit(free.id, arrival(text));
    }
    expect(await receivedTexts(locked)).toEqual([]);
  });
  await Promise.all(waiting);
  for (const shop of [locked, free]) expect(await receivedTexts(shop)).toEqual([['1', '2', '3', '4', '5']]);
});

test('two processes that write to the same workspaces lose nothing, and keep each sender’s order', async () => {
  const shops = [await rig.addShop(), await rig.addShop(), await rig.addShop()];
  const texts = Array.from({ length: 20 }, (_, index) => String(index));
  await Promise.all(
    ['a', 'b'].flatMap((sender) => {
      const inbox = createInbox(rig.core);
      return shops.map(async ({ id }) => {
        for (const text of texts) await inbox.submit(id, arrival(sender + text));
      });
    }),
  );
  for (const shop of shops) {
    const [thread, ...others] = await receivedTexts(shop);
    expect(others).toEqual([]);
    expect((await shop.owner.inbox())[0].unreadCount).toBe(40);
    for (const sender of ['a', 'b'])
      expect(thread.filter((text) => text.startsWith(sender))).toEqual(texts.map((text) => sender + text));
  }
});
