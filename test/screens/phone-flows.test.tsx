import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import * as notifications from 'expo-notifications';
import { act, fireEvent, renderRouter, screen } from 'expo-router/testing-library';
import { shareAsync } from 'expo-sharing';
import { AppState, Platform, Share } from 'react-native';

import { succeed } from '@/core/result';
import { sandboxBilling } from '@/dev/sandbox-billing';
import { todayStore } from '@/services/clock';
import { composition } from '@/services/composition';
import { leadStore } from '@/services/records/figures';
import { entitlementStore, profileStore } from '@/services/records/profile';
import { fixtureExport, fixtureRows, launchOn, valueOf } from '@/test/support/stored-data';

const mockFile: Uint8Array[] = [];

// jest-expo passes for Expo Go, which has no reminders on Android.
jest.mock('expo', () => ({
  ...jest.requireActual('expo'),
  isRunningInExpoGo: () => false,
}));
jest.mock('expo-notifications', () => ({
  AndroidImportance: {},
  SchedulableTriggerInputTypes: { DATE: 'date' },
  setNotificationChannelAsync: jest.fn(),
  getPermissionsAsync: async () => ({ granted: true }),
  scheduleNotificationAsync: jest.fn(),
  cancelAllScheduledNotificationsAsync: jest.fn(),
}));
jest.mock('@react-native-community/datetimepicker', () => ({
  __esModule: true,
  default: () => null,
  DateTimePickerAndroid: { open: jest.fn() },
}));
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));
jest.mock('expo-file-system', () => ({
  Paths: {},
  Directory: class {},
  File: class {
    uri = 'file:///export.json';
    create() {}
    open = () => ({ writeBytes: (bytes: Uint8Array) => mockFile.push(bytes), close() {} });
  },
}));
// The first test compiles the whole app.
jest.setTimeout(300_000);

const isAndroid = Platform.OS === 'android';
const never = () => new Promise<never>(() => undefined);
const wait = (ms = 500) => act(() => jest.advanceTimersByTimeAsync(ms));

async function open(initialUrl: string, rows = fixtureRows()) {
  const disk = await launchOn(rows);
  renderRouter('./app', { initialUrl });
  await wait();
  await wait();
  return disk;
}

async function tap(name: string | RegExp) {
  fireEvent.press(screen.getAllByRole('button', { name }).at(-1)!);
  await wait();
}

/** Android opens a dialog, and iOS unfolds a picker. */
async function pick(field: RegExp, moment: string) {
  await tap(field);
  const { onChange } = isAndroid
    ? jest.mocked(DateTimePickerAndroid.open).mock.lastCall![0]
    : screen.UNSAFE_getByType(DateTimePicker).props;
  act(() => onChange({ type: 'set' }, new Date(moment)));
  await wait();
}

beforeEach(() => {
  jest.clearAllMocks();
  jest.spyOn(composition, 'now').mockReturnValue(new Date('2027-03-20T09:00'));
  composition.billing = undefined;
});
afterEach(() => jest.useRealTimers());

test('the date picker moves the leap date', async () => {
  await open('/settings/profile');
  await pick(/leap date/i, '2027-12-31T23:30');
  await tap(/^Save/);
  expect((await valueOf(profileStore.load()))?.leapDate).toBe('2027-12-31');
});

test('the time picker moves the reminders, which on Android have a channel', async () => {
  await open('/settings');
  jest.mocked(notifications.scheduleNotificationAsync).mockClear();
  await pick(/Reminder time/, '2027-03-20T21:05');
  const [first] = jest.mocked(notifications.scheduleNotificationAsync).mock.calls[0];
  expect(first.trigger).toMatchObject({ date: new Date('2027-03-20T21:05') });
  expect(jest.mocked(notifications.setNotificationChannelAsync).mock.calls.length > 0).toBe(
    isAndroid,
  );
});

test('an export reaches the share sheet, and one that never answers holds nothing up', async () => {
  jest.mocked(shareAsync).mockImplementation(never);
  await open('/settings');
  await tap(/^Export my data/);
  expect(JSON.parse(Buffer.concat(mockFile).toString()).leads).toEqual(fixtureExport().leads);
  await tap(/^Export my data/);
  expect(shareAsync).toHaveBeenCalledTimes(2);
});

test('My plan is shared as text', async () => {
  const share = jest.spyOn(Share, 'share').mockResolvedValue({ action: 'sharedAction' });
  await open('/plan');
  await tap(/^Share/);
  expect(share.mock.lastCall?.[0].message).toContain('Notice is three months');
});

test('a save on a full disk says so, keeps the typing, and works once there is room', async () => {
  const disk = await open('/tools/pipeline/new');
  disk.setFault({ kind: 'full', room: 0 });
  fireEvent.changeText(screen.getByLabelText('Name'), 'Imogen Vale');
  await tap(/^Save/);
  expect(screen.getAllByText(/has free space/)).not.toEqual([]);
  expect(await valueOf(leadStore.load())).toHaveLength(2);
  disk.setFault({ kind: 'none' });
  await tap(/^Save/);
  expect((await valueOf(leadStore.load())).at(-1)?.name).toBe('Imogen Vale');
});

test('a store that hangs frees the screen, and its late answer still unlocks', async () => {
  const { 'leapwright:device/entitlement': bought, ...free } = fixtureRows();
  let answer = () => undefined as void;
  composition.billing = {
    getPrice: jest.fn(sandboxBilling.getPrice).mockImplementationOnce(never),
    buy: () => new Promise((resolve) => (answer = () => resolve(succeed(JSON.parse(bought))))),
    restore: never,
    checkEntitlement: never,
  };
  await open('/upgrade?next=/tools', free);
  await wait(15_000);
  await tap('Try again');
  await wait(2000);
  for (const button of ['Restore purchase', /^Unlock everything/]) {
    await tap(button);
    expect(screen.queryByText(/has not answered yet/)).toBeNull();
    await wait(60_000);
    expect(screen.getByText(/has not answered yet/)).toBeTruthy();
  }
  answer();
  await wait();
  expect(entitlementStore.state.getState().value.fullUnlock).toBe(true);
});

test('today follows the phone into another zone, and the next return restarts the engine', async () => {
  const reloadAppAsync = jest.spyOn(globalThis.expo, 'reloadAppAsync').mockResolvedValue();
  const calendars = jest.spyOn(jest.requireMock('expo-localization'), 'getCalendars');
  calendars.mockReturnValue([{ timeZone: 'America/Los_Angeles' }]);
  jest.mocked(composition.now).mockReturnValue(new Date('2027-03-20T11:30Z'));
  await open('/');
  const resume = () =>
    act(async () => {
      for (const [, listener] of jest.mocked(AppState.addEventListener).mock.calls)
        listener('active');
      await jest.advanceTimersByTimeAsync(100);
    });
  await resume();
  for (const [timeZone, day] of [
    ['Pacific/Auckland', '2027-03-21'],
    ['Etc/GMT+12', '2027-03-19'],
  ]) {
    calendars.mockReturnValue([{ timeZone }]);
    await wait(60_000);
    expect(todayStore.getState()).toBe(day);
  }
  expect(reloadAppAsync).not.toHaveBeenCalled();
  await resume();
  expect(reloadAppAsync).toHaveBeenCalledTimes(1);
});
