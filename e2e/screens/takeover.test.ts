import { expect, test } from 'vitest';
import { button, field, text, useBrowser } from '../support/browser.ts';
import { answer } from '../support/moves.ts';
import { bubble, inboxRow, takeOver } from '../support/screens.ts';

const rig = useBrowser();
const DAY = 24 * 60 * 60 * 1000;
const WINDOW_CLOSED = 'Window closed — customer must message first';
const RETURNS = 'You can return unused pots within 30 days for a full refund.';

test('spec check 2: after "Take over" the AI sends nothing', async () => {
  const shop = await rig.stack.addShop();
  const { id, customer } = await shop.startConversation('Maya');
  const before = await customer.heard();
  const { page } = await rig.open(shop.owner);
  await inboxRow(page, 'Maya').click();
  await button(page, 'Take over').waitFor();
  expect(await field(page, 'Message').count()).toBe(0);
  await button(page, 'Take over').click();
  await page.locator('textarea:focus').waitFor();

  await customer.says('Good morning');
  await bubble(page, 'Good morning').waitFor();
  // The AI has had its chance once it has answered a customer who wrote later.
  await shop.startConversation('Noah', 'Good morning');
  expect((await shop.owner.conversation(id)).mode).toBe('human');
  expect((await shop.owner.messages(id)).at(-1).text).toBe('Good morning');
  expect(await customer.heard()).toEqual(before);
});

test('spec check 3: of two who tap "Take over", one holds it and the other can only read', async () => {
  const shop = await rig.stack.addShop();
  const staff = [await shop.addMember('Amir'), await shop.addMember('Bea')];
  const { id } = await shop.startConversation('Maya');
  const devices = await Promise.all(staff.map((member) => rig.open(member)));
  for (const { page, line } of devices) {
    await inboxRow(page, 'Maya').click();
    line.fault(/POST .*takeover/, { kind: 'hold-request' });
    await button(page, 'Take over').click();
    await line.untilHolding();
  }
  for (const { line } of devices) line.mend();

  await expect.poll(async () => (await shop.owner.conversation(id)).mode).toBe('human');
  const { assigneeName } = await shop.owner.conversation(id);
  const [winner, loser] = assigneeName === 'Amir' ? devices : [devices[1], devices[0]];
  await field(winner.page, 'Message').fill('I have this one');
  await button(winner.page, 'Send').click();
  await bubble(loser.page, 'I have this one').waitFor();
  await loser.page
    .getByRole('status')
    .filter({ hasText: 'Read-only' })
    .getByText(`Taken over by ${assigneeName}`)
    .waitFor();
  expect(await field(loser.page, 'Message').count()).toBe(0);
  expect(await button(loser.page, /Take over|Hand back|Mark resolved/).count()).toBe(0);
});

test('spec check 4: "Hand back to AI" has the AI answer what the customer last wrote', async () => {
  const shop = await rig.stack.addShop();
  await shop.teach('Returns', RETURNS);
  const { customer } = await shop.startConversation('Maya');
  const { page } = await rig.open(shop.owner);
  await takeOver(page, 'Maya');
  await customer.says('Can I return unused pots?');
  await bubble(page, 'Can I return unused pots?').waitFor();

  await button(page, 'Hand back to AI').click();
  await customer.hears(RETURNS);
  await bubble(page, RETURNS).getByText('From Returns').waitFor();
  await text(page, 'Olivia Owner handed back to the AI').waitFor();
  expect(await field(page, 'Message').count()).toBe(0);
});

test('spec check 6: 25 hours after the customer wrote, the composer is disabled and says why', async () => {
  const shop = await rig.stack.addShop();
  const { customer } = await shop.startConversation('Maya', 'Hello', { at: Date.now() - DAY * (25 / 24) });
  const { page } = await rig.open(shop.owner, { permissions: ['clipboard-read', 'clipboard-write'] });
  await takeOver(page, 'Maya');
  await text(page, WINDOW_CLOSED).waitFor();
  expect(await field(page, 'Message').isEditable()).toBe(false);
  expect(await button(page, 'Send').isDisabled()).toBe(true);
  await button(page, 'Call').waitFor();
  await button(page, 'Copy number').click();
  await expect.poll(() => page.evaluate('navigator.clipboard.readText()')).toBe(`+${customer.chat.phone}`);

  await customer.says('Are you there?');
  await expect.poll(() => field(page, 'Message').isEditable()).toBe(true);
});

test('the window closes on an open composer as the time passes, and the draft stays', async () => {
  const shop = await rig.stack.addShop();
  await shop.startConversation('Maya', 'Hello', { at: Date.now() - DAY + 20 * 60_000 });
  const { page, line } = await rig.open(shop.owner);
  await page.clock.install();
  await page.reload();
  await takeOver(page, 'Maya');
  await text(page, /Reply window: 1\d min left/).waitFor();
  await field(page, 'Message').fill('Half a thought');

  // A heartbeat would put the device's clock right again.
  line.cut();
  await page.clock.fastForward('21:00');
  await text(page, WINDOW_CLOSED).waitFor();
  expect(await field(page, 'Message').isEditable()).toBe(false);
  expect(await field(page, 'Message').inputValue()).toBe('Half a thought');
});

test('the holder sees the hand-back clock only in its last five minutes', async () => {
  const shop = await rig.stack.addShop();
  await shop.startConversation('Maya');
  const { page, line } = await rig.open(shop.owner);
  await page.clock.install();
  await page.reload();
  await takeOver(page, 'Maya');
  expect(await page.getByRole('timer').count()).toBe(0);
  line.cut();
  await page.clock.fastForward('26:00');
  await text(page, /Goes back to the AI in [0-4]:\d\d unless you reply/).waitFor();
});

test('"Pass to team" shows colleagues the note, and never the customer', async () => {
  const shop = await rig.stack.addShop();
  const { id, customer } = await shop.startConversation('Maya');
  const { page } = await rig.open(await shop.addMember('Amir'));
  await takeOver(page, 'Maya');
  await button(page, 'More actions').click();
  await text(page, 'Pass to team').click();
  await field(page, 'Note').fill('Wants a refund');
  await button(page, 'Pass to team').click();

  await text(page, 'Amir passed this to the team').waitFor();
  await page.getByRole('status').getByText('Wants a refund').waitFor();
  expect(await shop.owner.conversation(id)).toMatchObject({ status: 'waiting_human', mode: 'ai' });
  expect((await customer.heard()).join()).not.toContain('refund');
});

test('a conversation is resolved, reopened, and resolved with a hand-back', async () => {
  const shop = await rig.stack.addShop();
  const { id } = await shop.startConversation('Maya');
  const { page } = await rig.open(shop.owner);
  await takeOver(page, 'Maya');
  await button(page, 'Mark resolved').click();
  await button(page, 'Reopen').click();
  await text(page, 'Olivia Owner reopened this').waitFor();
  await button(page, 'More actions').click();
  await text(page, 'Resolve and hand back').click();
  await expect.poll(() => shop.owner.conversation(id)).toMatchObject({ status: 'resolved', mode: 'ai' });
});

test('after a hand-over the reason stands on top, and a tap puts a near passage into the composer', async () => {
  const shop = await rig.stack.addShop();
  await shop.teach('Returns', RETURNS);
  await shop.startConversation('Maya', 'Do you rent out marble pots for weddings in Lisbon?');
  const { page } = await rig.open(shop.owner);
  await takeOver(page, 'Maya');
  await page.getByRole('status').getByText('The AI has no answer').waitFor();
  await page.getByRole('group', { name: 'Suggestions' }).getByText('Returns', { exact: true }).click();
  await page.keyboard.type(' Sorry!');
  expect(await field(page, 'Message').inputValue()).toBe(`${RETURNS} Sorry!`);
});

test.each([
  ['Take over', 'Hand back to AI', /handback/],
  ['Mark resolved', 'Reopen', /status/],
])('a double tap on "%s" does not press the "%s" that takes its place', async (first, second, undoing) => {
  const shop = await rig.stack.addShop();
  await shop.startConversation('Maya');
  const { page, line } = await rig.open(shop.owner);
  await inboxRow(page, 'Maya').click();
  await button(page, first).click({ trial: true });
  await page.clock.install();
  await page.clock.pauseAt(Date.now() + 5000);
  await button(page, first).dispatchEvent('click');
  await button(page, second).waitFor();
  const calls = line.calls(undoing).length;
  expect(await button(page, second).isDisabled()).toBe(true);

  await page.clock.resume();
  await button(page, second).click();
  await button(page, first).waitFor();
  expect(line.calls(undoing)).toHaveLength(calls + 1);
});

test('a toast leaves the header’s buttons free', async () => {
  const shop = await rig.stack.addShop();
  await shop.startConversation('Maya');
  const { page, goOffline } = await rig.open(shop.owner);
  await inboxRow(page, 'Maya').click();
  await goOffline();
  await button(page, 'Take over').click();
  const { y, height } = await button(page, 'Take over').boundingBox();
  const toast = await page.getByRole('alert').filter({ hasText: 'No connection' }).last().boundingBox();
  expect(toast.y).toBeGreaterThan(y + height);
});

test('the browser’s Back asks before it drops a note for the team', async () => {
  const shop = await rig.stack.addShop();
  await shop.startConversation('Maya');
  const { page } = await rig.open(shop.owner);
  await takeOver(page, 'Maya');
  await button(page, 'More actions').click();
  await text(page, 'Pass to team').click();
  await field(page, 'Note').fill('Wants a refund');

  await page.evaluate('history.back()');
  await answer(page, 'Discard your changes?', 'Keep editing');
  expect(await field(page, 'Note').inputValue()).toBe('Wants a refund');
});
