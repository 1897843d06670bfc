/** `backup` and `restore` under a running server, as the person with the app open meets them. */
import { join } from 'node:path';
import { expect, test } from 'vitest';
import { button, field, screenshot, text, useBrowser } from '../support/browser.ts';
import { bubble, inboxRow, takeOver, write } from '../support/screens.ts';

const rig = useBrowser();

test('a connected app refetches, keeps its outbox and draft, and no customer gets an old message again', async () => {
  const { cli, dataDir, simulator } = rig.stack;
  const archive = join(dataDir, 'nightly.tar.gz');
  const shop = await rig.stack.addShop();
  const [agent, maya, omar] = [
    await shop.addMember(),
    await shop.startConversation('Maya'),
    await shop.startConversation('Omar'),
  ];
  await shop.owner.takeOver(omar.id);
  await omar.customer.fault({ kind: 'hold' });
  await shop.owner.reply(omar.id, 'Pending in the backup');
  const { page, line } = await rig.open(agent);
  await takeOver(page, 'Maya');
  await cli('backup', '--to', archive);

  await simulator.clearFaults();
  await omar.customer.hears('Pending in the backup');
  const heardByOmar = await omar.customer.heard();
  await shop.startConversation('Newcomer');
  await write(page, 'After the backup');
  await bubble(page, 'After the backup').getByRole('img', { name: 'Delivered' }).waitFor();
  line.fault(/^POST .*\/messages$/, { kind: 'hold-request' });
  await write(page, 'Still in the outbox');
  await field(page, 'Message').fill('Half a thought');

  await cli('restore', '--from', archive);
  await bubble(page, 'After the backup').waitFor({ state: 'detached' });
  await bubble(page, 'Still in the outbox').waitFor();
  line.mend();
  await bubble(page, 'Still in the outbox').getByRole('img', { name: 'Delivered' }).waitFor();
  expect(await field(page, 'Message').inputValue()).toBe('Half a thought');
  expect((await maya.customer.heard()).slice(1)).toEqual(['After the backup', 'Still in the outbox']);

  await button(page, 'Back').click();
  await inboxRow(page, 'Omar').waitFor();
  expect(await inboxRow(page, 'Newcomer').count()).toBe(0);
  await inboxRow(page, 'Omar').click();
  await text(page, /Stopped by a restore/).waitFor();
  await text(page, /Restored from a backup/)
    .first()
    .waitFor();
  await screenshot(page, 'restored');
  expect(await omar.customer.heard()).toEqual(heardByOmar);
});
