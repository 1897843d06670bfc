import { readFile } from 'node:fs/promises';
import { expect, test } from 'vitest';
import { accessibilityFaults, button, field, screenshot, text, useBrowser } from '../support/browser.ts';
import { answer } from '../support/moves.ts';

const rig = useBrowser();

const HOURS = { title: 'Opening hours', body: 'Hi {first_name}, we are open from *9 to 6*.' };

async function openTemplates(items, { asAgent = false, ...options } = {}) {
  const shop = await rig.stack.addShop();
  await shop.owner.post('/templates/import', { items });
  const device = await rig.open(asAgent ? await shop.addMember() : shop.owner, options);
  const { page } = device;
  await button(page, 'Menu').click();
  await button(page, 'Templates').click();
  return {
    ...{ ...device, shop },
    stored: async () =>
      (await shop.owner.get('/templates')).items.map(({ title, body }) => ({ title, body })),
    async choose(buffer) {
      const chooser = page.waitForEvent('filechooser');
      await button(page, 'Import or export').click();
      await page.getByRole('dialog').getByRole('button', { name: 'Import CSV' }).click();
      await (await chooser).setFiles({ name: 'replies.csv', mimeType: 'text/csv', buffer });
    },
  };
}

test('an owner edits with the field chips, duplicates, and deletes after a question', async () => {
  const { page, stored } = await openTemplates([HOURS]);
  await button(page, /^Opening hours/).click();
  await field(page, 'Body').fill('From ');
  await button(page, 'Insert {business}').click();
  await page.keyboard.type(': ');
  await button(page, 'Insert {order number}').click();
  await page.keyboard.type('day');
  await text(page, 'From Corner Shop: {day}').waitFor();
  await button(page, 'Save').click();

  await button(page, 'Options for Opening hours').click();
  await button(page, 'Duplicate').click();
  await button(page, 'Save').click();
  await button(page, 'Options for Opening hours').click();
  await button(page, 'Delete').click();
  await text(page, 'Delete “Opening hours”?').waitFor();
  expect(await stored()).toHaveLength(2);
  await button(page, 'Delete').click();
  await expect.poll(stored).toEqual([{ title: 'Opening hours (copy)', body: 'From {business}: {day}' }]);
});

test('the editor keeps its text past a limit, a close, a failed save and a colleague’s delete', async () => {
  const { page, shop, stored, goOffline, goOnline } = await openTemplates([HOURS]);
  await button(page, /^Opening hours/).click();
  await field(page, 'Title').fill('🙂'.repeat(41));
  await text(page, '41 / 40').waitFor();
  await text(page, 'The title has 41 characters. The limit is 40.').waitFor();
  await field(page, 'Title').fill('🙂'.repeat(40));
  await button(page, 'Close').click();
  await button(page, 'Keep editing').click();

  await goOffline();
  await button(page, 'Save').click();
  await text(page, 'No connection').waitFor();
  await shop.owner.ok('DELETE', `/templates/${(await shop.owner.get('/templates')).items[0].id}`);
  await goOnline();
  await text(page, /^Offline$/).waitFor({ state: 'detached' });
  await button(page, 'Save').click();
  await expect.poll(stored).toEqual([{ ...HOURS, title: '🙂'.repeat(40) }]);
});

test('an agent reads templates, and is offered no way to change them', async () => {
  const { page } = await openTemplates([HOURS], { asAgent: true });
  await button(page, /^Opening hours/).waitFor();
  expect(await button(page, /New template|Import|Options for/).count()).toBe(0);
  await button(page, /^Opening hours/).click();
  await text(page, 'Hi Maya, we are open from').waitFor();
  expect(await button(page, 'Save').count()).toBe(0);
});

test('an import shows its rows first, and its export imports as nothing new', async () => {
  const { page, choose, stored } = await openTemplates([]);
  await choose(Buffer.from('title,body\nCafé,Crème', 'latin1'));
  await text(page, /not UTF-8.*Save As/).waitFor();

  await choose(Buffer.from('\ufeffOur replies;\r\nTitle;Body\r\nCafé;"=1+1\n\nCrème"\r\n;\r\nEmpty;\r\n'));
  await text(page, 'Row 5 · The body is empty.').waitFor();
  expect(await stored()).toEqual([]);
  await button(page, 'Import 1 template').click();
  await expect.poll(stored).toEqual([{ title: 'Café', body: '=1+1\n\nCrème' }]);

  await button(page, 'Options for Café').waitFor();
  const download = page.waitForEvent('download');
  await button(page, 'Import or export').click();
  await button(page, /^Export CSV/).click();
  const exported = await readFile(await (await download).path());
  expect(exported.toString()).toBe(`\ufeff"title","body"\r\n"Café","'=1+1\n\nCrème"\r\n`);
  await choose(exported);
  expect(await button(page, 'Nothing new to import').isDisabled()).toBe(true);
});

test('a sent message is saved as a template, with a field in place of its customer’s name', async () => {
  const shop = await rig.stack.addShop();
  const { id } = await shop.heldConversation('Noor Haddad');
  const sent = await shop.owner.reply(id, 'Thanks, Noor!');
  const { page } = await rig.open(shop.owner);
  await button(page, /^Noor Haddad/).click();
  const bubble = page.getByTestId(`message-${sent.id}`);
  await bubble.hover();
  await bubble.getByRole('button', { name: /^Options for this message/ }).click();
  await button(page, 'Save as template').click();
  await field(page, 'Title').fill('Thanks');
  await button(page, 'Save').click();
  await expect
    .poll(async () => (await shop.owner.get('/templates')).items)
    .toMatchObject([{ title: 'Thanks', body: 'Thanks, {first_name}!' }]);
});

test.each(['light', 'dark'])(
  'the list, the editor and the import are accessible in %s',
  async (colorScheme) => {
    const { page, choose } = await openTemplates(
      [HOURS, { title: 'W'.repeat(40), body: 'long '.repeat(200) }],
      { colorScheme },
    );
    const check = async (name, shown) => {
      await button(page, shown).click({ trial: true });
      await page.mouse.move(0, 0);
      expect(await accessibilityFaults(page)).toEqual([]);
      await screenshot(page, `templates-${name}-${colorScheme}`);
    };
    await check('list', /^Opening hours/);
    await button(page, /^Opening hours/).click();
    await check('editor', 'Save');
    await button(page, 'Close').click();
    await choose(
      Buffer.from(`title,body\nRefund,Your money is on its way.\n,No title\n${HOURS.title},"${HOURS.body}"`),
    );
    await check('import', 'Import 1 template');
  },
);

test('saving again after a lost answer leaves one template', async () => {
  const { page, line, stored } = await openTemplates([]);
  await button(page, 'New template').click();
  await field(page, 'Title').fill('Hours');
  await field(page, 'Body').fill(HOURS.body);
  line.fault(/^POST \/templates/, { kind: 'lose-answer' });
  await button(page, 'Save').click();
  await text(page, 'No connection').waitFor();
  await field(page, 'Title').fill(HOURS.title);
  await button(page, 'Save').click();
  await text(page, 'Template saved').waitFor();
  expect(await stored()).toEqual([HOURS]);
});

test('the browser’s Back during a save waits for it, asks nothing, and leads to the Inbox', async () => {
  const { page, line, stored } = await openTemplates([HOURS]);
  await button(page, /^Opening hours/).click();
  await field(page, 'Body').fill('Always');
  line.fault(/^PUT \/templates/, { kind: 'hold-answer' });
  await button(page, 'Save').click();
  await line.untilHolding();
  await page.evaluate(
    () => new Promise((moved) => (addEventListener('popstate', moved, { once: true }), history.back())),
  );
  line.mend();
  await text(page, /^No conversations yet/).waitFor();
  await page.waitForURL('**/app/inbox');
  expect(await page.getByRole('dialog').count()).toBe(0);
  expect(await stored()).toEqual([{ ...HOURS, body: 'Always' }]);
});

test.each(['as it was opened', 'after a reload'])(
  'the browser’s Back asks about unsaved text, and the address stays with the screen (%s)',
  async (when) => {
    const { page } = await openTemplates([HOURS]);
    if (when === 'after a reload') await page.waitForURL('**/app/templates').then(() => page.reload());
    await button(page, /^Opening hours/).click();
    await field(page, 'Body').fill('Always');
    for (const choice of ['Keep editing', 'Keep editing', 'Discard']) {
      await page.evaluate('history.back()');
      await button(page, choice).waitFor();
      await expect.poll(() => page.url()).toMatch(/\/app\/templates$/);
      await answer(page, 'Discard your changes?', choice);
    }
    await text(page, /^No conversations yet/).waitFor();
    await page.waitForURL('**/app/inbox');
  },
);
