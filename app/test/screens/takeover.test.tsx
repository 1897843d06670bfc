import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { Linking } from 'react-native';
import { inThread, press } from '../support/moves';
import { setUpPhone } from '../support/phone';

const rig = setUpPhone();
const RETURNS = 'You can return unused pots within 30 days for a full refund.';

async function takeOver() {
  await press(/^Maya/);
  await press('Take over');
  return screen.findByLabelText('Message');
}

test('spec check 2: after "Take over" the AI sends nothing', async () => {
  const shop = await rig.stack.addShop();
  const { id, customer } = await shop.startConversation('Maya');
  const before = await customer.heard();
  await rig.launch(shop.owner);
  expect((await takeOver()).props.autoFocus).toBe(true);

  await customer.says('Good morning');
  await inThread('Good morning');
  // The AI has had its chance once it has answered a customer who wrote later.
  await shop.startConversation('Noah', 'Good morning');
  expect((await shop.owner.conversation(id)).mode).toBe('human');
  expect((await shop.owner.messages(id)).at(-1).text).toBe('Good morning');
  expect(await customer.heard()).toEqual(before);
});

test('spec check 3: of two who tap "Take over", one holds it and the other can only read', async () => {
  const shop = await rig.stack.addShop();
  const { id } = await shop.startConversation('Maya');
  const { line } = await rig.launch(await shop.addMember('Amir'));
  await press(/^Maya/);
  line.fault(/POST .*takeover/, { kind: 'hold-request' });
  await press('Take over');
  await line.untilHolding();
  await shop.owner.takeOver(id);
  line.mend();

  await screen.findByText('Read-only');
  expect(screen.getAllByText('Taken over by Olivia Owner')).not.toHaveLength(0);
  await shop.owner.reply(id, 'I have this one');
  await inThread('I have this one');
  expect(screen.queryByLabelText('Message')).toBeNull();
  expect(screen.queryByRole('button', { name: /Take over|Hand back|Mark resolved/ })).toBeNull();
  expect((await shop.owner.conversation(id)).assigneeName).toBe('Olivia Owner');
});

test('spec check 4: "Hand back to AI" has the AI answer what the customer last wrote', async () => {
  const shop = await rig.stack.addShop();
  await shop.teach('Returns', RETURNS);
  const { customer } = await shop.startConversation('Maya');
  await rig.launch(shop.owner);
  await takeOver();
  await customer.says('Can I return unused pots?');
  await inThread('Can I return unused pots?');

  fireEvent.press(await screen.findByRole('button', { name: 'Hand back to AI', disabled: false }));
  await customer.hears(RETURNS);
  await inThread(RETURNS);
  await inThread('From Returns');
  expect(screen.queryByLabelText('Message')).toBeNull();
});

test('spec check 6: 25 hours after the customer wrote, the composer is disabled and says why', async () => {
  const shop = await rig.stack.addShop();
  const { customer } = await shop.startConversation('Maya', 'Hello', { at: Date.now() - 25 * 3_600_000 });
  await rig.launch(shop.owner);
  expect(await takeOver()).toBeDisabled();
  expect(screen.getByText('Window closed — customer must message first')).toBeOnTheScreen();
  const dial = jest.spyOn(Linking, 'openURL').mockResolvedValue(true);
  await press('Call');
  expect(dial).toHaveBeenCalledWith(`tel:+${customer.chat.phone}`);
});

test("a long press quotes a message, and the keyboard's Enter does not send the reply", async () => {
  const shop = await rig.stack.addShop();
  const { id, customer } = await shop.startConversation('Maya', 'Good evening');
  await rig.launch(shop.owner);
  const composer = await takeOver();
  fireEvent(await inThread('Good evening'), 'longPress');
  fireEvent.press(await screen.findByText('Reply'));
  await screen.findByRole('button', { name: 'Remove quote' });
  fireEvent.changeText(composer, 'One');
  fireEvent(composer, 'keyPress', { nativeEvent: { key: 'Enter' } });
  fireEvent.changeText(composer, 'One\nTwo');
  await press('Send');

  await customer.hears('One\nTwo');
  const messages = await shop.owner.messages(id);
  expect(messages.filter(({ sender }) => sender === 'staff')).toMatchObject([
    { text: 'One\nTwo', replyToId: messages[0].id },
  ]);
});

test('a message that comes while the app is in the background stays unread until it is back', async () => {
  const shop = await rig.stack.addShop();
  const { id, customer } = await shop.startConversation('Maya');
  const phone = await rig.launch(shop.owner);
  await takeOver();
  const unread = async () => (await shop.owner.conversation(id)).unreadCount;
  await waitFor(async () => expect(await unread()).toBe(0));
  await phone.toBackground();
  await customer.says('Still there?');
  await shop.startConversation('Noah');
  expect(await unread()).toBe(1);
  await phone.toForeground();
  await waitFor(async () => expect(await unread()).toBe(0));
});
