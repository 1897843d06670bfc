import AsyncStorage from '@react-native-async-storage/async-storage';
import { MB } from '@staff-console/protocol';
import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { Directory, File, Paths } from 'expo-file-system';
import { Linking, Platform } from 'react-native';
import { engine } from '@/device/engine';
import type * as Samples from '../../../e2e/support/sampleFiles';
import { press } from '../support/moves';
import { plainNode } from '../support/network';
import { setUpPhone } from '../support/phone';
import {
  audioStatus,
  documentPicker,
  imagePicker,
  intentLauncher,
  pickable,
  picked,
  player,
  sharing,
} from '../support/phoneMedia';

const rig = setUpPhone();
let samples: typeof Samples;
beforeAll(async () => void (samples = await plainNode.importSamples()));

const keptFiles = () => new Directory(Paths.document, 'unsent').list();
const photo = async () => picked(pickable('shelf.jpg', 'image/jpeg', await samples.smallPhoto()));

async function heldConversation() {
  const shop = await rig.stack.addShop();
  const { customer, id } = await shop.heldConversation('Maya Chen');
  const phone = await rig.launch(shop.owner);
  await press(/^Maya Chen/);
  await screen.findByLabelText('Message');
  return { phone, customer, id };
}

async function attach(source: string) {
  await press('Attach');
  await press(new RegExp(`^${source}`));
}

async function send(caption: string, attached: string) {
  await screen.findByRole('button', { name: `Remove ${attached}` });
  fireEvent.changeText(screen.getByLabelText('Message'), caption);
  await press('Send');
  await waitFor(() => expect(screen.queryAllByRole('button', { name: `Remove ${attached}` }).length).toBe(0));
}

test('spec check 5: an 8 MB photo is compressed, delivered and shown with its delivery state', async () => {
  const { customer } = await heldConversation();
  const original = await samples.cameraPhoto();
  expect(original.length).toBeGreaterThan(8 * MB);
  imagePicker.launchCameraAsync.mockResolvedValueOnce(
    picked(pickable('IMG_0412.jpg', 'image/jpeg', original)),
  );
  await attach('Camera');
  await send('This one?', 'IMG_0412.jpg');

  const { type, file } = await customer.hears('This one?');
  const bytes = await rig.stack.simulator.fileBytes(file!.id);
  expect(type).toBe('image');
  expect(bytes.length).toBeLessThanOrEqual(5 * MB);
  expect(await samples.describePhoto(bytes)).toMatchObject({ width: 1200, height: 1600, isRedOnTop: true });
  await screen.findByRole('button', { name: 'Open photo' });
  await waitFor(() => expect(screen.getAllByLabelText('Delivered')).toHaveLength(2));
  expect(keptFiles()).toEqual([]);
});

test('a document queued offline goes out after a restart, though the picker’s copy is gone', async () => {
  const { phone, customer } = await heldConversation();
  const document = pickable('Orçamento nº 5.pdf', 'application/octet-stream', samples.pdfOf(5000));
  documentPicker.getDocumentAsync.mockResolvedValueOnce(picked(document));
  await phone.goOffline();
  await attach('Document');
  await send('Your quote', document.name);
  new File(document.uri).delete();

  await phone.restart();
  await phone.goOnline();
  const { file } = await customer.hears('Your quote');
  expect(file!.fileName).toBe(document.name);
  expect((await rig.stack.simulator.fileBytes(file!.id)).equals(samples.pdfOf(5000))).toBe(true);
});

test('a document past the limit is refused before any upload', async () => {
  const { phone } = await heldConversation();
  const document = { ...pickable('scans.pdf', 'application/pdf', samples.pdfOf(20)), size: 100 * MB + 1 };
  documentPicker.getDocumentAsync.mockResolvedValueOnce(picked(document));
  await attach('Document');
  await screen.findByText('scans.pdf was not attached. A document can be up to 100 MB.');
  expect(phone.line.calls(/media/)).toEqual([]);
});

test('a denied camera or library explains itself and links to the settings', async () => {
  await heldConversation();
  const openSettings = jest.spyOn(Linking, 'openSettings').mockClear();
  imagePicker.requestCameraPermissionsAsync.mockResolvedValueOnce({ granted: false });
  await attach('Camera');
  await screen.findByText('The camera is off for this app');
  await press('Open settings');
  await waitFor(() => expect(openSettings).toHaveBeenCalledTimes(1));

  const denial = Object.assign(new Error('Rejected'), { code: 'ERR_USER_REJECTED_PERMISSIONS' });
  imagePicker.launchImageLibraryAsync.mockRejectedValueOnce(denial);
  await attach('Photo library');
  await screen.findByText('Photos are off for this app');
  await press('Not now');
  await waitFor(() => expect(screen.queryAllByText('Photos are off for this app').length).toBe(0));
});

test('when the app is ended behind the camera, the draft comes back, and on Android the photo or word of it', async () => {
  const { phone } = await heldConversation();
  async function endBehindCamera() {
    imagePicker.launchCameraAsync.mockClear().mockReturnValueOnce(new Promise(() => {}));
    await attach('Camera');
    await waitFor(() => expect(imagePicker.launchCameraAsync).toHaveBeenCalled());
    await phone.restart();
    if (Platform.OS === 'ios') await press(/^Maya Chen/);
  }
  fireEvent.changeText(screen.getByLabelText('Message'), 'Here it is');
  imagePicker.getPendingResultAsync.mockResolvedValueOnce(await photo());
  await endBehindCamera();
  await screen.findByDisplayValue('Here it is');
  if (Platform.OS === 'ios') return;

  await screen.findByRole('button', { name: 'Remove shelf.jpg' });
  await endBehindCamera();
  await screen.findByText('Android closed the app before the photo came back. Add it again.');
  await screen.findByRole('button', { name: 'Remove shelf.jpg' });
  expect(await AsyncStorage.getItem('picking-photos-for')).toBeNull();
});

test('a customer’s document opens in another app under its own name, as does a voice note that cannot play', async () => {
  const { customer } = await heldConversation();
  await customer.sends({
    bytes: samples.pdfOf(5000),
    mimeType: 'application/pdf',
    fileName: 'Invoice 7.pdf',
  });
  // An Android phone with no app for the type falls back to the share sheet too.
  intentLauncher.startActivityAsync.mockRejectedValue(new Error('No activity'));
  await press(/^Open Invoice 7.pdf/);
  await waitFor(() => expect(sharing.shareAsync.mock.lastCall?.[0]).toMatch(/\/Invoice%207\.pdf$/));
  expect(intentLauncher.startActivityAsync).toHaveBeenCalledTimes(Platform.OS === 'android' ? 1 : 0);

  audioStatus.error = 'Unsupported format';
  await customer.sends({ bytes: samples.recording(1), mimeType: 'audio/wav' });
  await press(/^Play Voice note/);
  await press(/Open in another app/);
  await waitFor(() => expect(sharing.shareAsync.mock.lastCall?.[0]).toMatch(/\/audio\.wav$/));
});

test('signing out removes attached files from the phone', async () => {
  await heldConversation();
  const before = keptFiles().length;
  imagePicker.launchImageLibraryAsync.mockResolvedValueOnce(await photo());
  await attach('Photo library');
  await screen.findByRole('button', { name: 'Remove shelf.jpg' });
  expect(keptFiles()).toHaveLength(before + 1);
  await engine.session.signOut();
  expect(keptFiles()).toHaveLength(before);
});

test('a voice note and a video show their length, and the video its first frame, without playing', async () => {
  const { customer } = await heldConversation();
  for (const spy of [player.play, player.release]) spy.mockClear();
  await customer.sends({ bytes: samples.recording(1), mimeType: 'audio/wav' });
  await customer.sends({ bytes: samples.noise(2000), mimeType: 'video/3gpp' });

  for (const name of ['Play Voice note, 1:15', 'Play Video, 1:15'])
    await screen.findByRole('button', { name });
  expect(screen.getAllByLabelText('First frame')).toHaveLength(1);
  expect([player.play.mock.calls.length, player.release.mock.calls.length]).toEqual([0, 2]);
});

test('an attached file that has gone from the phone is not blamed on a full store', async () => {
  await heldConversation();
  imagePicker.launchImageLibraryAsync.mockResolvedValueOnce(await photo());
  await attach('Photo library');
  await screen.findByRole('button', { name: 'Remove shelf.jpg' });
  for (const file of keptFiles()) file.delete();

  await press('Send');
  await screen.findByText('The file is no longer on this device. Attach it again.');
});
