import { randomUUID } from 'node:crypto';
import { readdirSync } from 'node:fs';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { createAudioPlayer, setAudioModeAsync } from 'expo-audio';
import { Paths } from 'expo-file-system';
import { impactAsync } from 'expo-haptics';
import { activateKeepAwakeAsync } from 'expo-keep-awake';
import { dismissAllNotificationsAsync, getAllScheduledNotificationsAsync } from 'expo-notifications';
import { shareAsync } from 'expo-sharing';
import { Linking, Platform } from 'react-native';
import { addDays, localDate } from '@domain/dates';
import { aBlock, aGroup, anItem, assignBlock, aWorkout, putBlock } from '@testing/blocks';
import { addAthlete, apiClient, coachWithAthlete, PASSWORD } from '@testing/client';
import releasedDevice from '@testing/fixtures/device-0.1.0.json';
import { aVideo, uploadMedia } from '@testing/media';
import { killApp, launchApp, SERVER_URL } from '@testing/native/app';
import { cutNetwork, restoreNetwork } from '@testing/native/network';
import { assignWorkout, loggedSets } from '@testing/training';
import { logHistory } from '../../../../bench/lib/history';

jest.mock('expo-haptics', () => ({ impactAsync: jest.fn(async () => undefined), ImpactFeedbackStyle: {} }));
jest.mock('expo-keep-awake', () => ({
  activateKeepAwakeAsync: jest.fn(async () => undefined),
  deactivateKeepAwake: async () => undefined,
}));
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn(async () => undefined) }));
jest.mock('react-native-view-shot', () => ({ captureRef: async () => 'file:///card.png' }));

const realNow = Date.now;
afterEach(() => void (Date.now = realNow));
/** Stops the wall clock, and gives a way to move it as a locked phone finds it moved. */
function holdClock() {
  const start = realNow();
  const setTo = (seconds: number) => void (Date.now = () => start + seconds * 1000);
  setTo(0);
  return { start, setTo };
}

const realSetItem = AsyncStorage.setItem;
afterEach(() => void (AsyncStorage.setItem = realSetItem));
/** Gives the keys that were refused. */
function refuseValuesOver(bytes: number) {
  const refused: string[] = [];
  AsyncStorage.setItem = async (key, value) => {
    if (Buffer.byteLength(value) <= bytes) return realSetItem(key, value);
    refused.push(key);
    throw new Error('The value is too large.');
  };
  return refused;
}

const squats = (fields: object = {}) => aGroup([anItem('back-squat', { sets: 5, loadKg: 100, ...fields })]);
/** Waits until it takes taps. */
const press = async (name: string) =>
  fireEvent.press(
    await waitFor(() => {
      const button = screen.getByLabelText(name);
      expect(button).toBeEnabled();
      for (let view = button.parent; view; view = view.parent)
        if (view.props.style?.pointerEvents === 'none') throw new Error(`${name} takes no tap yet.`);
      return button;
    }),
  );
const storedValues = async () =>
  (await AsyncStorage.multiGet(await AsyncStorage.getAllKeys())).map(([, value]) => value ?? '');
const deviceHolds = (text: string) =>
  waitFor(async () => expect((await storedValues()).join().includes(text)).toBe(true));
const deviceFiles = () => readdirSync(new URL(Paths.document.uri).pathname, { recursive: true }).join();
const plays = () =>
  jest.mocked(createAudioPlayer).mock.results.flatMap(({ value }) => value.play.mock.invocationCallOrder);
const alertsAfter = async (start: number) =>
  (await getAllScheduledNotificationsAsync()).map(
    ({ content, trigger }: any) => `${content.title} at ${(trigger.date - start) / 1000}`,
  );

async function tick(number: number, load?: number, reps?: number) {
  if (load) fireEvent.changeText(await screen.findByLabelText(`Load (kg), set ${number}`), String(load));
  if (reps) fireEvent.changeText(screen.getByLabelText(`Reps, set ${number}`), String(reps));
  await press(`Log set ${number}`);
  await screen.findByLabelText(new RegExp(`^Set ${number} done:`));
}

async function openWorkout(groups = [squats()]) {
  const { coach, athlete } = await coachWithAthlete(SERVER_URL);
  const { path } = await assignWorkout(coach, athlete, groups);
  await launchApp(path, athlete);
  await screen.findByLabelText('Finish');
  await deviceHolds('"abridged"');
  return { coach, athlete, path };
}

test('three sets ticked offline outlive a kill and a 401, and go to their own account only', async () => {
  const { coach, athlete, path } = await openWorkout();
  expect(activateKeepAwakeAsync).toHaveBeenCalled();
  cutNetwork();
  await tick(1);
  expect(impactAsync).toHaveBeenCalledTimes(1);
  await tick(2, 105);
  await tick(3, 110, 3);
  await deviceHolds('"loadKg":110');
  await killApp();

  await launchApp(path);
  expect(await screen.findAllByLabelText(/^Set \d done:/)).toHaveLength(3);
  expect(screen.getAllByLabelText(/^Log set/)[0]).toHaveAccessibleName('Log set 4');
  await killApp();

  await athlete.post('/auth/signout');
  restoreNetwork();
  await launchApp(path);
  await screen.findByLabelText('Password');
  await killApp();
  const other = await addAthlete(coach);
  await launchApp('/history', other);
  await screen.findByText('No sessions yet');
  await killApp();
  expect(await loggedSets(other)).toEqual([]);

  const { token } = await apiClient(SERVER_URL).post('/auth/signin', {
    email: athlete.email,
    password: PASSWORD,
  });
  const back = { ...athlete, ...apiClient(SERVER_URL, token), token };
  expect(await loggedSets(back)).toEqual([]);
  await launchApp(path, back);
  await waitFor(async () => expect(await loggedSets(back)).toEqual(['100×5', '105×5', '110×3']));
});

test('the cache, outbox and workout under way that version 0.1.0 stored open whole', async () => {
  const { athlete } = await coachWithAthlete(SERVER_URL);
  const stored = Object.entries<string>(
    JSON.parse(JSON.stringify(releasedDevice).replaceAll('ATHLETE_ID', athlete.id)),
  );
  await AsyncStorage.multiSet(stored);
  const { queries } = JSON.parse(releasedDevice['account/ATHLETE_ID/cache'].slice(1)).clientState;
  const { sessions, sets } = queries.find(({ queryKey }: any) => queryKey[1] === 'training').state.data;
  await athlete.post('/logs', { sessions, sets });

  cutNetwork();
  await launchApp('/today', athlete);
  await press('Resume workout');
  expect(await screen.findAllByLabelText(/^Set \d done:/)).toHaveLength(2);
  screen.getByText('Set 3 skipped');
  screen.getByLabelText('Rest 1:30');
  await tick(4);
  await press('Finish');
  await press('Save workout');
  await press('Back to Program');
  await screen.findByText('Workouts done: 1 of 1');
  await deviceHolds('"finished"');
  await killApp();

  restoreNetwork();
  await launchApp('/today');
  await waitFor(async () => expect(await loggedSets(athlete)).toEqual(['100×5', '105×5', '110×5']));
  expect((await athlete.get('/logs')).sessions).toMatchObject([{ status: 'finished', notes: 'Sore knee' }]);
});

test('a double tap on Start opens one workout, which is dated the day that it is really done', async () => {
  const { coach, athlete } = await coachWithAthlete(SERVER_URL);
  const { path } = await assignWorkout(coach, athlete, [squats()]);
  await launchApp('/today', athlete);
  const start = await screen.findByLabelText('Start workout');
  // Both land before the first has drawn its screen.
  await act(async () => [start, start].forEach((button) => fireEvent.press(button)));
  await press('Leave the workout');
  await screen.findByLabelText('Resume workout');
  const sessions = async () => (await athlete.get('/logs')).sessions;
  await waitFor(async () => expect(await sessions()).toHaveLength(1));
  const [session] = await sessions();

  const date = addDays(localDate(), -2);
  await athlete.post('/logs', { sessions: [{ ...session, date, updatedAt: new Date().toISOString() }] });
  await deviceHolds(`"date":"${date}"`);
  await killApp();
  await launchApp(path);
  await press('Log it for today');
  await waitFor(async () => expect(await sessions()).toMatchObject([{ date: localDate() }]));
});

test('a rest of 180 s has 50 s left after 130 s and a kill, and its notification follows it', async () => {
  const version = jest.spyOn(Platform, 'Version', 'get').mockReturnValue(34);
  const { path } = await openWorkout([squats({ restSec: 180 })]);
  if (Platform.OS === 'android') await press('Open settings');
  const settings = Platform.OS === 'android' ? [['android.settings.REQUEST_SCHEDULE_EXACT_ALARM']] : [];
  await waitFor(() => expect(jest.mocked(Linking.sendIntent).mock.calls).toEqual(settings));
  const { start, setTo } = holdClock();
  await tick(1);
  await waitFor(async () => expect(await alertsAfter(start)).toEqual(['Rest is over at 180']));
  setTo(10);
  await screen.findByLabelText('Rest 2:50');
  await killApp();

  setTo(130);
  await launchApp(path);
  await screen.findByLabelText('Rest 0:50');
  expect(screen.queryByLabelText('Open settings')).toBeNull();
  version.mockRestore();
  await press('15 seconds more');
  await waitFor(async () => expect(await alertsAfter(start)).toEqual(['Rest is over at 195']));
  await press('Pause the rest');
  await waitFor(async () => expect(await alertsAfter(start)).toEqual([]));
  setTo(1000);
  await press('Resume the rest');
  await waitFor(async () => expect(await alertsAfter(start)).toEqual(['Rest is over at 1065']));

  await press('Finish');
  jest.mocked(dismissAllNotificationsAsync).mockClear();
  await press('Save workout');
  await waitFor(async () => expect(await alertsAfter(start)).toEqual([]));
  expect(dismissAllNotificationsAsync).toHaveBeenCalled();
  await press('Share as an image');
  await waitFor(() =>
    expect(shareAsync).toHaveBeenCalledWith(
      'file:///card.png',
      expect.objectContaining({ mimeType: 'image/png' }),
    ),
  );
});

test('an EMOM left from 2:30 to 6:10 is in round 7 with no burst of beeps, and its beeps mix with music', async () => {
  await openWorkout([aGroup([anItem('dip', { sets: 1 })], { kind: 'emom', durationSec: 600 })]);
  const { start, setTo } = holdClock();
  const before = plays().length;
  await press('Start the clock');
  await waitFor(() => expect(plays()).toHaveLength(before + 1));
  const mode = jest.mocked(setAudioModeAsync).mock;
  expect(mode.calls).toEqual([[{ playsInSilentMode: true, interruptionMode: 'mixWithOthers' }]]);
  expect(mode.invocationCallOrder[0]).toBeLessThan(Math.min(...plays()));
  const rounds = Array.from({ length: 9 }, (_, index) => `Round ${index + 2} at ${(index + 1) * 60}`);
  await waitFor(async () => expect(await alertsAfter(start)).toEqual([...rounds, 'Time is up at 600']));

  setTo(150);
  await screen.findByText('Round 3 of 10');
  setTo(370);
  await screen.findByText('Round 7 of 10');
  screen.getByLabelText('Time left 0:50');
  setTo(371);
  await screen.findByLabelText('Time left 0:49');
  expect(plays()).toHaveLength(before + 1);
  setTo(420);
  await waitFor(() => expect(plays()).toHaveLength(before + 2));
});

test('an AMRAP counts rounds, and a workout for time gives its time or its cap', async () => {
  const timed = (fields: object) => aGroup([anItem('dip', { sets: 1 })], fields);
  const forTime = { kind: 'wod', durationSec: 300 };
  const { athlete } = await openWorkout([
    timed({ kind: 'amrap', durationSec: 60 }),
    timed(forTime),
    timed(forTime),
  ]);
  const { setTo } = holdClock();
  await press('Start the clock');
  await press('Count a round');
  await press('Count a round');
  setTo(61);
  await screen.findByText('Time is up');
  await screen.findByLabelText('Reset');
  await press('Enter score');
  fireEvent.changeText(screen.getByLabelText('Reps'), '7');
  await press('Save score');

  await press('Start the clock');
  await act(async () => setTo(61 + 222));
  await press('Stop the clock');
  await press('Save score');

  await press('Start the clock');
  await press('One round more');
  setTo(1000);
  await screen.findByText('Time is up');
  await screen.findByLabelText('Reset');
  await press('Enter score');
  await press('Save score');
  await waitFor(async () =>
    expect((await athlete.get('/logs')).sessions[0].scores).toMatchObject([
      { kind: 'rounds', rounds: 2, reps: 7, scaled: false },
      { kind: 'time', durationSec: 222, capped: false },
      { kind: 'time', rounds: 1, capped: true },
    ]),
  );
});

test('starting a clock pauses the one that was left running on another page', async () => {
  const amrap = (durationSec: number) => aGroup([anItem('dip', { sets: 1 })], { kind: 'amrap', durationSec });
  await openWorkout([amrap(300), amrap(600)]);
  const { start, setTo } = holdClock();
  await press('Start the clock');
  await act(async () => setTo(20));
  await press('Exercise B');
  await press('Start the clock');
  await waitFor(async () => expect(await alertsAfter(start)).toEqual(['Time is up at 620']));
  await act(async () => setTo(100));
  await press('Exercise A');
  await screen.findByLabelText('Time left 4:40');
});

test('a clock left running for two days asks for the real time, which the server then takes', async () => {
  const { athlete } = await openWorkout([aGroup([anItem('dip', { sets: 1 })], { kind: 'wod' })]);
  const { setTo } = holdClock();
  await press('Start the clock');
  await act(async () => setTo(48 * 3600));
  await press('Stop the clock');
  await press('Save score');
  await screen.findByText('Enter a time, such as 1:30');
  fireEvent.changeText(screen.getByLabelText('Time'), '0');
  await press('Save score');
  fireEvent.changeText(screen.getByLabelText('Time'), '8:42');
  await press('Save score');
  await waitFor(async () =>
    expect((await athlete.get('/logs')).sessions[0].scores).toMatchObject([{ durationSec: 522 }]),
  );
});

test('ten days after a sync, with 20,000 sets logged, brand, program, demo, history and outbox read offline', async () => {
  const refused = refuseValuesOver(1_000_000);
  const { coach, athlete } = await coachWithAthlete(SERVER_URL);
  await logHistory(athlete, 20_000);
  const id = randomUUID();
  const demoKey = await uploadMedia(coach, 'demo', aVideo());
  await coach.put(`/exercises/${id}`, { name: 'Pin squat', discipline: 'powerlifting', demoKey });
  const { path } = await assignWorkout(coach, athlete, [aGroup([anItem(id, { loadKg: 80 })])]);
  // The history alone leaves little on the device. With this block, the cache passes 1 MB.
  const wordy = () => aGroup(Array.from({ length: 10 }, () => anItem('dip', { note: '→'.repeat(480) })));
  const long = aBlock(
    Array.from({ length: 8 }, () => aWorkout(Array.from({ length: 10 }, wordy))),
    { title: 'Next block' },
  );
  await assignBlock(coach, athlete, await putBlock(coach, long), addDays(localDate(), 28));
  const demo = () => screen.UNSAFE_getByType('VideoView' as never).props.player;
  await launchApp('/today', athlete);
  for (const text of ['"abridged"', 'Pin squat', '"groups"', 'Iron Atelier', '→']) await deviceHolds(text);
  await waitFor(() => expect(deviceFiles()).toContain(demoKey));
  await killApp();

  cutNetwork();
  holdClock().setTo(10 * 24 * 3600);
  await launchApp(path);
  await screen.findByText('Pin squat');
  await waitFor(() =>
    expect(demo()).toMatchObject({
      source: expect.stringMatching(/^file:/),
      muted: true,
      audioMixingMode: 'mixWithOthers',
    }),
  );
  await tick(1);
  await deviceHolds('"exerciseName":"Pin squat","prescription"');
  await killApp();

  await launchApp('/history');
  expect((await screen.findAllByText(/20 sets/)).length).toBeGreaterThan(4);
  screen.getByText(/1 set ·/);
  await killApp();
  await launchApp('/program');
  await screen.findByText('Iron Atelier');
  await screen.findByText('Strength base');
  const stored = (await storedValues()).join();
  expect([refused, Buffer.byteLength(stored) > 1_000_000]).toEqual([[], true]);
  expect(stored.match(/"completedAt"/g)?.length).toBeLessThan(1000);
  await killApp();

  // Deleted from elsewhere, the account leaves nothing here either.
  await athlete.delete('/account');
  restoreNetwork();
  await launchApp('/program');
  await screen.findByLabelText('Password');
  await waitFor(async () => expect((await AsyncStorage.getAllKeys()).join()).not.toContain(athlete.id));
  expect(deviceFiles()).not.toContain(demoKey);
});
