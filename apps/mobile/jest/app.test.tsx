import { DAY_MS, HOUR_MS, japanDay } from '@donata/domain';
import AsyncStorage from '@react-native-async-storage/async-storage';
import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { act, configure, fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { BackgroundTaskResult, registerTaskAsync, unregisterTaskAsync } from 'expo-background-task';
import { defineTask, getRegisteredTasksAsync } from 'expo-task-manager';
import { AppState, BackHandler, Linking, Platform } from 'react-native';
import { App } from '@/App';
import { resetDeviceStores } from '@/stores/deviceStore';
import { recordVisit, useHistory } from '@/stores/history';
import { usePreferences } from '@/stores/preferences';

const { CallLabels } = globalThis.expo.modules;
const isAndroid = Platform.OS === 'android';

configure({ asyncUtilTimeout: 120_000 });

beforeEach(() => {
  resetDeviceStores();
  CallLabels.getStatus.mockResolvedValue('off');
  jest.spyOn(Platform, 'Version', 'get').mockReturnValue(isAndroid ? 32 : '17.5');
});

function launch({ url = null, isOnboarded = true } = {}) {
  Linking.getInitialURL.mockResolvedValue(url);
  usePreferences.setState({ isOnboarded });
  render(<App />);
}

async function press(name) {
  const button = await screen.findByRole('button', { name, disabled: false });
  await act(async () => fireEvent.press(button));
}

const snapshotReads = () =>
  fetch.mock.calls.filter(([, { body }]) => body.includes('labelSnapshots/weekly')).length;

test("onboarding gives this phone's steps, and notices labels turned on in its settings", async () => {
  launch({ isOnboarded: false });
  await press('Next');
  await press('Next');
  expect(
    screen.getByText(isAndroid ? /Choose Donata as the caller ID/ : 'Settings → Phone'),
  ).toBeTruthy();
  await press('Open settings');
  expect(CallLabels.requestAccess).toHaveBeenCalledTimes(1);
  expect(snapshotReads()).toBe(0);

  CallLabels.getStatus.mockResolvedValue('on');
  await act(async () =>
    AppState.addEventListener.mock.calls.forEach(([, listener]) => listener('active')),
  );
  await waitFor(() => expect(snapshotReads()).toBe(1));
  await press('Done');
  expect(screen.getByRole('button', { name: 'Look up this number' })).toBeTruthy();
});

test('a link opens Detail, the identity is stored, and the native picker sets the call time', async () => {
  launch({ url: 'donata://number/0301234567' });
  await press('Write the first report');
  expect(await AsyncStorage.getAllKeys()).toContainEqual(
    expect.stringContaining('firebase:authUser'),
  );

  const chosen = new Date(`${japanDay(Date.now() - DAY_MS)}T02:30+09:00`);
  const open = jest
    .spyOn(DateTimePickerAndroid, 'open')
    .mockImplementation(({ onValueChange }) => onValueChange({}, chosen));
  await press(/^Call time/);
  if (isAndroid) expect(open.mock.calls).toMatchObject([[{ mode: 'date' }], [{ mode: 'time' }]]);
  else {
    await act(async () => screen.UNSAFE_getByType(DateTimePicker).props.onValueChange({}, chosen));
  }
  expect(await screen.findByText('Yesterday 2:30')).toBeTruthy();
});

test("a notification's link to a foreign number opens it", async () => {
  launch({ url: 'donata://number/%2B12025550100' });
  await screen.findByText('No information');
  await press('Back');
  await act(async () => fireEvent.press(screen.getByText('History')));
  expect(await screen.findByLabelText('Delete +1 202 555 0100 from history')).toBeTruthy();
});

test('the background task asks to run every few hours, and syncs once a day with no screen', async () => {
  const [name, task] = defineTask.mock.calls[0];
  getRegisteredTasksAsync.mockResolvedValueOnce([
    { taskName: name, options: { minimumInterval: 24 * 60 } },
  ]);
  launch();
  fireEvent.press(await screen.findByText('Settings'));
  expect(await screen.findByText('Not yet')).toBeTruthy();
  screen.unmount();
  expect(unregisterTaskAsync.mock.calls).toEqual([[name]]);
  expect(registerTaskAsync).toHaveBeenLastCalledWith(name, { minimumInterval: 3 * 60 });

  CallLabels.getStatus.mockResolvedValue('on');
  const morning = Date.parse(`${japanDay(Date.now() + DAY_MS)}T06:00+09:00`);
  const clock = jest.spyOn(Date, 'now');
  const hoursOfSyncs = [];
  for (let hours = 0; hours < 48; hours += 3) {
    clock.mockReturnValue(morning + hours * HOUR_MS);
    const before = snapshotReads();
    expect(await task()).toBe(BackgroundTaskResult.Success);
    if (snapshotReads() > before) hoursOfSyncs.push(hours);
  }
  expect(hoursOfSyncs).toEqual([0, 24]);

  clock.mockReturnValue(morning + 2 * DAY_MS);
  fetch.mockRejectedValueOnce(new TypeError('Network request failed'));
  expect(await task()).toBe(BackgroundTaskResult.Failed);
  clock.mockRestore();
});

test('a deletion from History is undone, and a sheet slides away when cancelled', async () => {
  recordVisit('81301234567');
  launch({ url: 'donata://history' });
  await press('Delete 03-0123-4567 from history');
  await screen.findByText('No searches yet');
  await press('Undo');
  await press('Clear all');
  await press('Cancel');
  await waitFor(() => expect(screen.queryByText('Clear all history?')).toBeNull());
  expect(screen.getByText('03-0123-4567')).toBeTruthy();
});

test('a screen that throws gives way to Retry', async () => {
  const consoleError = jest.spyOn(console, 'error').mockReturnValue();
  launch();
  await screen.findByText('Look up this number');
  act(() => void useHistory.setState({ entries: [{ number: '81301234567', lastViewedAt: NaN }] }));
  expect(screen.getByText('This screen could not be shown')).toBeTruthy();
  useHistory.setState({ entries: [] });
  await press('Retry');
  expect(await screen.findByText('Look up this number')).toBeTruthy();
  consoleError.mockRestore();
});

if (isAndroid) {
  test('the back button turns onboarding back, and Android 9 is told that it is not supported', async () => {
    const listen = jest.spyOn(BackHandler, 'addEventListener');
    CallLabels.getStatus.mockResolvedValue('unsupported');
    launch({ isOnboarded: false });
    await press('Next');
    await press('Next');
    expect(screen.getByText(/not supported before Android 10/)).toBeTruthy();
    act(() => void listen.mock.lastCall[1]());
    expect(screen.getByText('Before you start')).toBeTruthy();
  });
}
