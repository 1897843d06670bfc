import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { inThread, press } from '../support/moves';
import { setUpPhone } from '../support/phone';

const rig = setUpPhone();

/** Jest lays nothing out, so the test says where the list stands. */
function scrollTo(y) {
  const nativeEvent = {
    contentOffset: { y },
    contentSize: { height: 9000 },
    layoutMeasurement: { height: 600 },
  };
  fireEvent.scroll(screen.getByTestId('thread'), { nativeEvent });
}

test('a thread opens at its newest messages, draws and loads older ones as they near, and goes back', async () => {
  const shop = await rig.stack.addShop();
  const { id, customer } = await shop.heldConversation('Maya');
  for (let line = 1; line <= 70; line += 1) await customer.says(`Line ${line}`);
  await rig.launch(shop.owner);
  await press(/^Maya/);
  await inThread('Line 70');
  expect(screen.queryByText('Line 30')).toBeNull();
  expect(screen.getByTestId('thread').props.maintainVisibleContentPosition).toBeTruthy();

  scrollTo(8400);
  await waitFor(() => (scrollTo(0), screen.getByText('Line 1')));
  await customer.says('One more thing');
  await press('1 new message');
  await inThread('One more thing');
  await waitFor(async () => expect((await shop.owner.conversation(id)).unreadCount).toBe(0));
});
