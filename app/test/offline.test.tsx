/** Promises 6 and 7 through the native files. */
import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { keychain, setNetwork } from './support/hardware';
import { press } from './support/moves';
import { setUpPhone, type Phone } from './support/phone';

const rig = setUpPhone();

async function write(words: string) {
  fireEvent.changeText(await screen.findByLabelText('Message'), words);
  await press('Send');
  await screen.findByText(words);
}

async function holding() {
  const shop = await rig.stack.addShop();
  const { customer, heard } = await shop.heldConversation('Maya');
  const phone = await rig.launch(shop.owner);
  await press(/^Maya/);
  await screen.findByLabelText('Message');
  return { phone, customer, heard };
}

test('spec check 11: a text sent offline shows as pending, and is sent on reconnect', async () => {
  const { phone, heard } = await holding();
  await phone.goOffline();
  await screen.findByText(/^Offline/);
  await write('Back in five minutes');
  expect(screen.getByLabelText('Pending')).toBeOnTheScreen();
  expect(await heard()).toEqual([]);

  await phone.goOnline();
  await waitFor(async () => expect(await heard()).toEqual(['Back in five minutes']));
  await waitFor(() => expect(screen.queryAllByLabelText('Pending').length).toBe(0));
  expect(screen.getAllByText('Back in five minutes')).toHaveLength(1);
});

test('the inbox, queued messages and a draft outlast a restart offline', async () => {
  const { phone, heard } = await holding();
  await phone.goOffline();
  await write('First thing');
  await write('Second thing');
  fireEvent.changeText(screen.getByLabelText('Message'), 'Half a thought');

  await phone.restart();
  for (const mark of ['Sending', 'Draft']) await screen.findByText(mark);
  await press(/^Maya/);
  await screen.findByDisplayValue('Half a thought');
  expect(await screen.findAllByLabelText('Pending')).toHaveLength(2);

  await phone.goOnline();
  await waitFor(async () => expect(await heard()).toEqual(['First thing', 'Second thing']));
});

test.each([
  ['a return to the foreground', (phone: Phone) => phone.toBackground().then(phone.toForeground)],
  ['a move from Wi-Fi to mobile data', () => act(async () => setNetwork(true, 'CELLULAR'))],
])('%s replaces a socket that may have died in silence', async (_change, happen) => {
  const { phone, customer } = await holding();
  phone.line.silenceSockets();
  phone.line.mend();
  await customer.says('Are you there?');
  const closed = jest.spyOn(WebSocket.prototype, 'close');
  await happen(phone);
  expect(closed).toHaveBeenCalled();
  closed.mockRestore();
  expect(await screen.findByText('Are you there?')).toBeOnTheScreen();
});

test('a full store is said on screen, and the text stays in the composer', async () => {
  const { heard } = await holding();
  const setItem = jest.mocked(AsyncStorage.setItem);
  const working = setItem.getMockImplementation()!;
  setItem.mockRejectedValue(new Error('database or disk is full'));
  fireEvent.changeText(screen.getByLabelText('Message'), 'No room for this');
  await press('Send');
  await screen.findAllByText(/storage is full/);
  expect(screen.getByLabelText('Message')).toHaveDisplayValue('No room for this');

  setItem.mockImplementation(working);
  await waitFor(async () => {
    if (screen.queryByDisplayValue('No room for this')) await press('Send');
    expect(await heard()).toEqual(['No room for this']);
  });
});

test('tokens are in the keychain, and nowhere in the app’s own store', async () => {
  await holding();
  const { accessToken, refreshToken } = JSON.parse(keychain.get('staff-console.tokens')!);
  const stored = JSON.stringify(await AsyncStorage.multiGet(await AsyncStorage.getAllKeys()));
  expect(stored).toContain('Olivia Owner');
  for (const token of [accessToken, refreshToken]) expect(stored).not.toContain(token);
});
