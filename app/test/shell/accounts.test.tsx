import { act, screen } from '@testing-library/react-native';
import { Linking } from 'react-native';
import { openConversation } from '@/navigation/actions';
import { answer, fill, findButton, findHeading, openSection, press } from '../support/moves';
import { setUpPhone } from '../support/phone';

const rig = setUpPhone();
const anywhere = { includeHiddenElements: true };

async function twoShops() {
  const { bakery, florist } = await rig.stack.addTwoShops();
  await bakery.startConversation('Bruno');
  const flora = await florist.startConversation('Flora', 'I want to talk to a person');
  return { florist, flora, owner: bakery.owner };
}

test('sign-in asks for the server and remembers it, and names each mistake', async () => {
  const { owner } = await rig.stack.addShop();
  const phone = await rig.launch(null);
  const typedServer = await rig.stack.openLine();
  await fill('Email', owner.email);
  await fill('Server address', 'not an address');
  await press('Send code');
  await screen.findByText(/^Enter an address such as/);

  await fill('Server address', `${typedServer.url}/app/inbox`);
  typedServer.cut();
  await press('Send code');
  await screen.findByText('No connection');
  typedServer.mend();

  await phone.restart();
  expect(await screen.findByLabelText('Server address')).toHaveDisplayValue(typedServer.url);
  await fill('Email', owner.email);
  const code = await owner.codeAfter(() => press('Send code'));
  await fill('Code', code === '000000' ? '000001' : '000000');
  await press('Sign in');
  await screen.findByText('Code invalid or expired');
  await fill('Code', code);
  await press('Sign in');
  await findHeading('Inbox');
});

test('spec check 10: after a switch the Inbox shows only the second workspace, with no sign-out', async () => {
  const { line } = await rig.launch((await twoShops()).owner);
  await findButton('Florist, Owner, 1 waiting');
  await press('Bakery, Owner, 0 waiting');
  await screen.findByText('Bruno');
  await press('Switch workspace, Bakery');
  await press(/^Florist,/);
  expect(screen.queryByText('Bruno', anywhere)).toBeNull();
  await screen.findByText('Flora');
  expect(screen.queryByText('Bruno', anywhere)).toBeNull();
  expect(line.calls(/POST \/auth\/(verify|sign-out)/)).toEqual(['POST /auth/verify']);
});

test('opening another workspace’s conversation switches to it, and Back leads to that Inbox', async () => {
  const { owner, florist, flora } = await twoShops();
  await rig.launch(owner);
  await press(/^Bakery,/);
  await screen.findByText('Bruno');
  act(() => openConversation(florist.id, flora.id));
  await findHeading('Flora');
  await press('Back');
  await findHeading('Inbox');
  await findButton('Switch workspace, Florist');
  expect(screen.queryByText('Bruno', anywhere)).toBeNull();
});

test('a link that starts the app opens its conversation after the sign-in', async () => {
  const { owner, florist, flora } = await twoShops();
  jest
    .mocked(Linking.getInitialURL)
    .mockResolvedValueOnce(`staffconsole://app/w/${florist.id}/c/${flora.id}`);
  await rig.launch(owner);
  await findHeading('Flora');
});

test('signing out warns of an unsent message, and stays signed in when held conversations cannot be passed on', async () => {
  const shop = await rig.stack.addShop();
  const { customer } = await shop.heldConversation('Maya');
  const phone = await rig.launch(shop.owner);
  await press(/Maya/);
  await fill('Message', 'See you at nine');
  await phone.goOffline();
  await press('Send');
  await press('Back');
  await openSection('Settings');
  await press('Sign out');
  await answer('1 message not sent', 'Discard and sign out');
  await answer('You hold 1 conversation', 'Pass to team and sign out');
  await screen.findByText('You are still signed in.');

  await phone.goOnline();
  await customer.hears('See you at nine');
});
