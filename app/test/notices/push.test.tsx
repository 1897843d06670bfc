import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { Linking } from 'react-native';
import { engine } from '@/device/engine';
import { useNoticeStore } from '@/stores/noticeStore';
import { usePushChoices } from '@/stores/pushStore';
import { answer, findButton, inThread, openSection, press } from '../support/moves';
import { centre } from '../support/notificationCentre';
import { setUpPhone } from '../support/phone';

const rig = setUpPhone();
const ASKS = 'I want to talk to a real person';

beforeEach(() => {
  centre.reset();
  usePushChoices.setState(usePushChoices.getInitialState());
});

const noticeCount = (count) => waitFor(() => expect(useNoticeStore.getState().notices).toHaveLength(count));
const untilLive = () =>
  waitFor(() => expect(engine.session.store.getState().link.store.getState().connection).toBe('live'));

async function launchAllowed(staff, workspace?) {
  centre.permission = 'granted';
  const phone = await rig.launch(staff);
  if (workspace) await press(new RegExp(`^${workspace},`));
  await untilLive();
  return phone;
}

test('spec check 1: a customer asks for a person, a push arrives, and tapping it opens that conversation', async () => {
  const shop = await rig.stack.addShop();
  await shop.startConversation('Noah');
  const { id, customer } = await shop.startConversation('Maya');
  expect(await shop.owner.conversation(id)).toMatchObject({ mode: 'ai', status: 'open' });
  const phone = await launchAllowed(shop.owner);
  await phone.toBackground();

  await customer.says(ASKS);
  await waitFor(() => expect(centre.shown()).toEqual([['Maya', 'Asked for a person']]));
  expect((await shop.owner.conversation(id)).status).toBe('waiting_human');
  await waitFor(() => expect(centre.badge).toBe(1));

  await phone.toForeground();
  act(() => centre.tap(centre.raised[0]));
  await inThread(ASKS);
  expect(centre.raised).toHaveLength(1);
});

test('a tap that starts the app switches workspace, and Back leads to that Inbox', async () => {
  const { bakery, florist } = await rig.stack.addTwoShops();
  const phone = await launchAllowed(bakery.owner, 'Bakery');
  await phone.toBackground();
  await florist.customer('Zoe').says(ASKS);
  await waitFor(() => expect(centre.shown()).toEqual([['Zoe · Florist', 'Asked for a person']]));
  await waitFor(() => expect(centre.badge).toBe(1));

  await phone.restart(async () => {
    await phone.toForeground();
    centre.tap(centre.raised[0]);
  });
  await inThread(ASKS);
  await press('Back');
  await findButton('Switch workspace, Florist');
  await findButton(/^Zoe/);
});

test('a tap by someone who is no longer a member says so', async () => {
  const { bakery, florist } = await rig.stack.addTwoShops();
  const agent = await bakery.addMember();
  const member = ['--workspace', florist.id, '--email', agent.email];
  await rig.stack.cli('member', 'add', ...member, '--name', agent.name, '--role', 'agent');
  const phone = await launchAllowed(agent, 'Bakery');
  await phone.toBackground();
  await florist.customer('Zoe').says(ASKS);
  await waitFor(() => expect(centre.raised).toHaveLength(1));
  await rig.stack.cli('member', 'remove', ...member);

  act(() => centre.tap(centre.raised[0]));
  await phone.toForeground();
  await screen.findByText(/no longer a member of Florist|not a member of/);
  expect(screen.queryByText(ASKS)).toBeNull();
});

test('a notification goes when a colleague takes over, and one about a held conversation outlasts the badge', async () => {
  const shop = await rig.stack.addShop();
  const held = await shop.heldConversation('Noah');
  await (await launchAllowed(shop.owner)).toBackground();
  await held.customer.says('Are you there?');
  const { id } = await shop.startConversation('Maya', ASKS);
  await waitFor(() => expect([centre.shade.size, centre.badge]).toEqual([2, 1]));
  await (await shop.addMember()).takeOver(id);
  await noticeCount(1);
  await waitFor(() => expect(centre.shown()).toEqual([['Noah', 'Are you there?']]));
});

test('a member with push off gets none, also after a restart', async () => {
  const shop = await rig.stack.addShop();
  const phone = await launchAllowed(shop.owner);
  await openSection('Settings');
  fireEvent(await screen.findByLabelText('Push notifications'), 'valueChange', false);
  await phone.restart();
  await untilLive();
  await phone.toBackground();
  await shop.customer('Maya').says(ASKS);
  await noticeCount(1);
  await phone.toForeground();
  await screen.findByText('Maya: Asked for a person');
  expect(centre.raised).toEqual([]);
});

test('permission is asked only once a customer has needed the user, and a refusal leads to the system settings', async () => {
  const shop = await rig.stack.addShop();
  centre.answer = 'denied';
  const phone = await rig.launch(shop.owner);
  await untilLive();
  expect(screen.queryByText(/^Get notified/)).toBeNull();
  await shop.customer('Maya').says(ASKS);
  await press('Open');
  await inThread(ASKS);
  await press('Back');
  expect(centre.prompts).toBe(0);
  await press('Turn on');
  await waitFor(() => expect(centre.prompts).toBe(1));

  await openSection('Settings');
  await screen.findByText('Notifications off');
  const openSettings = jest.spyOn(Linking, 'openSettings').mockResolvedValue();
  await press('Open settings');
  expect(openSettings).toHaveBeenCalled();
  await phone.toBackground();
  centre.permission = 'granted';
  await phone.toForeground();
  await press('Send a test notification');
  await waitFor(() => expect(centre.shown()).toEqual([['Notifications work', expect.any(String)]]));
  expect(screen.queryByText('Notifications off')).toBeNull();
});

test('a sign-out takes the notifications away', async () => {
  const shop = await rig.stack.addShop();
  const phone = await launchAllowed(shop.owner);
  await phone.toBackground();
  await shop.customer('Maya').says(ASKS);
  await waitFor(() => expect(centre.shade.size).toBe(1));
  await phone.toForeground();
  await openSection('Settings');
  await press('Sign out');
  await answer('Sign out?', 'Sign out');
  await waitFor(() => expect(centre.shade.size).toBe(0));
  await noticeCount(0);
});
