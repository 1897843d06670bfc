import { fireEvent, screen, waitFor, waitForElementToBeRemoved } from '@testing-library/react-native';
import { openSection, press } from '../support/moves';
import { setUpPhone } from '../support/phone';

const rig = setUpPhone();

const message = () => screen.getByLabelText('Message');
const select = (start, end = start) =>
  fireEvent(message(), 'selectionChange', { nativeEvent: { selection: { start, end } } });

test('spec check 7: a template that the owner creates fills the composer and stays editable', async () => {
  const shop = await rig.stack.addShop();
  const { id, customer } = await shop.startConversation('Maya Patel');
  await rig.launch(shop.owner);
  await openSection('Templates');
  await screen.findByText(/No templates yet/);
  await press('New template');
  fireEvent.changeText(await screen.findByLabelText('Title'), 'Hours');
  fireEvent.changeText(screen.getByLabelText('Body'), 'Hi {first_name},\n\n- *9 to 6* 🙂');
  await press('Save');
  await waitForElementToBeRemoved(() => screen.queryByLabelText('Body'));

  await openSection('Inbox');
  await press(/^Maya Patel/);
  await press('Take over');
  await screen.findByLabelText('Message');
  await press('Templates');
  await press(/^Hours/);
  const filled = 'Hi Maya,\n\n- *9 to 6* 🙂';
  await waitFor(() =>
    expect(message().props.selection).toEqual({ start: filled.length, end: filled.length }),
  );
  expect(message().props.value).toBe(filled);
  fireEvent.changeText(message(), `${filled} Bye!`);
  await press('Send');

  await customer.hears(`${filled} Bye!`);
  const [template] = (await shop.owner.get('/templates')).items;
  const sent = (await shop.owner.messages(id)).filter(({ sender }) => sender === 'staff');
  expect(sent).toMatchObject([{ text: `${filled} Bye!`, templateId: template.id }]);
});

test('offline, a slash finds a template, and Send waits for its field', async () => {
  const shop = await rig.stack.addShop();
  await shop.owner.post('/templates', { title: 'Order status', body: 'Order {number} is ready.' });
  const { customer } = await shop.heldConversation('Maya Patel');
  const phone = await rig.launch(shop.owner);
  await press(/^Maya Patel/);
  await screen.findByLabelText('Message');
  fireEvent.changeText(message(), 'Hi! /');
  await screen.findByText('Order status');
  await phone.goOffline();

  // iOS reports the new cursor before the new text.
  select(9);
  fireEvent.changeText(message(), 'Hi! /odrer');
  await press(/^Order status/);
  expect(message().props).toMatchObject({
    value: 'Hi! Order {number} is ready.',
    selection: { start: 10, end: 18 },
  });
  expect(screen.getByRole('button', { name: 'Send' })).toBeDisabled();

  select(10, 18);
  fireEvent.changeText(message(), 'Hi! Order 7 is ready.');
  await press('Send');
  await phone.goOnline();
  await customer.hears('Hi! Order 7 is ready.');
});
