import { randomUUID } from 'node:crypto';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { Directory, File, Paths } from 'expo-file-system';
import * as Picker from 'expo-image-picker';
import { Linking } from 'react-native';
import { coachWithAthlete, type TestUser } from '@testing/client';
import { directThreadOf } from '@testing/conversations';
import { anMp4OfSize, downloadMedia } from '@testing/media';
import { killApp, launchApp, SERVER_URL } from '@testing/native/app';
import { cutNetwork, restoreNetwork } from '@testing/native/network';
import { aSession, aSet } from '@testing/records';
import { useSignIn } from '@/stores/sign-in';

jest.mock('expo-keep-awake', () => ({
  useKeepAwake: () => undefined,
  activateKeepAwakeAsync: async () => undefined,
  deactivateKeepAwake: async () => undefined,
}));

const press = async (name: string) =>
  void fireEvent.press(await screen.findByRole('button', { name, disabled: false }));
const threadOf = (sessionId: string = randomUUID()) =>
  `/feedback?sessionId=${sessionId}&exerciseId=back-squat&exerciseName=Squat`;
const inboxOf = async (coach: TestUser) => (await coach.get('/feedback/inbox')).items;

function offerVideo(size: number, duration: number) {
  const file = new File(Paths.cache, 'picked.mp4');
  file.write(anMp4OfSize(size).buffer);
  const asset = {
    uri: file.uri,
    type: 'video',
    mimeType: 'video/mp4',
    duration,
    width: 160,
    height: 90,
  } as const;
  jest.mocked(Picker.launchImageLibraryAsync).mockResolvedValueOnce({ canceled: false, assets: [asset] });
  return file;
}

test('a denied camera is explained; a video filmed offline outlives a kill; the coach answers by voice', async () => {
  const { coach, athlete } = await coachWithAthlete(SERVER_URL);
  const thread = threadOf();
  cutNetwork();
  await launchApp(thread, athlete);
  jest.mocked(Picker.requestCameraPermissionsAsync).mockResolvedValueOnce({ granted: false } as any);
  const openSettings = jest.spyOn(Linking, 'openSettings').mockResolvedValue();
  await press('Film');
  await press('Open settings');
  await waitFor(() => expect(openSettings).toHaveBeenCalled());

  for (const name of ['Film', 'Start recording', 'Stop recording', 'Send']) await press(name);
  await screen.findByLabelText('Pending');
  await killApp();
  restoreNetwork();
  await launchApp(thread);
  await screen.findByText('Sent');
  expect(await inboxOf(coach)).toMatchObject([{ mediaType: 'video', width: 160 }]);
  await killApp();

  await launchApp('/inbox', coach);
  fireEvent.press(await screen.findByText('Léa Martin · Squat'));
  await press('Draw on the video');
  await screen.findByLabelText('Position in the video');
  await press('Close');
  for (const name of ['Record a voice note', 'Stop recording', 'Send']) await press(name);
  await screen.findByText('Reviewed');
  expect((await athlete.get('/unread-replies')).items).toMatchObject([{ type: 'voice' }]);
});

test('sets pass a 190 MB video whose link is cut halfway, and it then arrives once, whole', async () => {
  const { coach, athlete } = await coachWithAthlete(SERVER_URL);
  const session = aSession();
  await launchApp(threadOf(session.id), athlete);
  fireEvent.changeText(await screen.findByLabelText('Add a note'), 'Last set');
  offerVideo(10_000, 121_000);
  await press('Gallery');
  await screen.findByText(/over 2 minutes/);

  const size = 190 * 1024 * 1024;
  const picked = offerVideo(size, 60_000);
  const upload = File.prototype.upload;
  let cut = () => {};
  const uploads = jest.spyOn(File.prototype, 'upload').mockImplementationOnce(async function (
    this: File,
    url,
    options,
  ) {
    const link = new AbortController();
    const onProgress = ({ bytesSent }: any) => bytesSent >= size / 2 && link.abort();
    options?.onProgress?.({ bytesSent: size / 2, totalBytes: size });
    await new Promise<void>((resolve) => (cut = resolve));
    return upload.call(this, url, { ...options, onProgress, signal: link.signal });
  });
  await press('Gallery');
  await screen.findByLabelText('Remove the file');
  await press('Send');
  await screen.findByText('Uploading 50%');

  const sets = [0, 1, 2].map((setIndex) => aSet(session, { setIndex }));
  const write = (batch: string, record: { id: string }) => ({
    id: record.id,
    label: 'Set',
    method: 'POST' as const,
    url: '/logs',
    batch,
    record,
  });
  await act(async () => {
    await useSignIn
      .getState()
      .account?.outbox.write(write('sessions', session), ...sets.map((set) => write('sets', set)));
  });
  await waitFor(async () => expect((await athlete.get('/logs')).sets).toHaveLength(3));
  expect(await inboxOf(coach)).toEqual([]);

  picked.delete();
  cut();
  await screen.findByText('Sent', {}, { timeout: 60_000 });
  const items = await inboxOf(coach);
  expect(items).toMatchObject([{ text: 'Last set', sets }]);
  const { bytes } = await downloadMedia(coach, items[0].mediaKey);
  // All but its first bytes, where the place was erased.
  const isWhole = bytes.subarray(4000).equals(anMp4OfSize(size).buffer.subarray(4000));
  expect([uploads.mock.calls.length, isWhole]).toEqual([2, true]);
  expect(uploads.mock.calls[1]?.[0]).toMatch(/&offset=\d{8}/);
  await athlete.delete(`/feedback/${items[0].id}`);
  for (const kept of new Directory(Paths.document, 'media', athlete.id, 'made').list()) kept.delete();
  uploads.mockRestore();
});

test('a message written offline stays pending, then arrives', async () => {
  const { coach, athlete } = await coachWithAthlete(SERVER_URL);
  const threadId = await directThreadOf(athlete);
  await launchApp('/chat', athlete);
  fireEvent.press(await screen.findByText('Claire Morel'));
  await screen.findByText('Write the first one below.');
  cutNetwork();
  fireEvent.changeText(await screen.findByLabelText('Message'), 'On my way');
  await press('Send');
  await screen.findByLabelText('Pending');
  restoreNetwork();
  await waitFor(() => expect(screen.queryAllByLabelText('Pending').length).toBe(0));
  expect((await coach.get(`/threads/${threadId}/messages`)).items).toMatchObject([{ body: 'On my way' }]);
});
