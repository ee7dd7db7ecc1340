// The whole app with its phone twins, from the entry's modules down to a fake of each native library.
import { act, fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { Platform } from 'react-native';

import { AppProcess } from '../support/fake-phone/app-process';
import { fakeLibraries } from '../support/fake-phone/libraries';
import { NotificationCenter } from '../support/fake-phone/notification-center';
import { connectToSqlJs } from '../support/sqlite';
import { TestClock } from '../support/test-clock';

jest.mock('@expo/vector-icons/Ionicons', () => () => null);
jest.mock(
  'react-native-safe-area-context',
  () => jest.requireActual('react-native-safe-area-context/jest/mock').default,
);
jest.mock('@react-native-community/netinfo', () =>
  jest.requireActual('@react-native-community/netinfo/jest/netinfo-mock'),
);
jest.mock('@react-native-community/datetimepicker', () => () => null);

const SLOW = { timeout: 20_000 };

async function installApp() {
  const clock = new TestClock('2027-02-01 07:00');
  const disk = await connectToSqlJs();
  const center = new NotificationCenter(Platform.OS === 'android' ? 'android' : 'ios', clock);
  const libraries = fakeLibraries(center, new AppProcess(clock, disk), clock, {}, 'absent');
  const prepareAsync = async (sql: string) => ({
    async executeForRawResultAsync(params: unknown[]) {
      const rows = await disk.query(sql, params);
      return { getAllAsync: async () => rows };
    },
    finalizeAsync: async () => undefined,
  });
  let lastId = 0;
  const modules = {
    'expo-background-task': libraries.backgroundTask,
    'expo-crypto': { randomUUID: () => `id-${++lastId}` },
    'expo-notifications': libraries.notifications.library,
    'expo-sqlite': { openDatabaseAsync: async () => ({ execAsync: disk.exec, prepareAsync }) },
    'expo-task-manager': libraries.taskManager,
    '@/device/clock': { systemClock: clock },
  };
  for (const [name, fake] of Object.entries(modules)) jest.doMock(name, () => ({ ...fake, __esModule: true }));
  jest.requireActual('@/runtime/background');
  const { App } = jest.requireActual('@/navigation/App');
  render(<App />);
  return { clock, disk, center };
}

async function press(name: string | RegExp, role = 'button') {
  const control = await screen.findByRole(role, { name }, SLOW);
  await act(async () => fireEvent.press(control));
}

/** A phone reports any string outside a Text as an error, even a space. Jest's renderer lets it pass. */
function looseText(nodes = screen.toJSON()): string[] {
  return [nodes ?? []].flat().flatMap((node) => {
    if (typeof node === 'string') return node;
    return node.type === 'Text' ? [] : looseText(node.children);
  });
}

const heading = (name: string) => screen.findByRole('heading', { name }, SLOW);
const openTab = (name: string) => press(name, Platform.OS === 'ios' ? 'button' : 'tab');

test('a new user adds a drop, is reminded, takes it and opens every screen', async () => {
  const errors = jest.spyOn(console, 'error');
  const { clock, disk, center } = await installApp();
  for (const name of ['I understand and accept', 'Continue', 'Allow notifications']) await press(name);
  if (Platform.OS === 'android') await press('Allow exact alarms');

  await press('Add medication');
  fireEvent.changeText(await screen.findByLabelText('Name', {}, SLOW), 'Timolol');
  await press('Right eye', 'radio');
  await press('2 a day', 'radio');
  await press('Save');
  await waitFor(() => expect(center.live().map((alarm) => center.dueAt(alarm))).toContain(clock.at('08:00')), SLOW);

  clock.set('2027-02-01 08:01');
  const { db } = await jest.requireActual('@/runtime/services').openServices();
  await act(async () => db.announceChange());
  const taken = () => disk.query("select time from doseSlots where state = 'taken'", []);
  // A card that has only just appeared ignores taps.
  await waitFor(async () => {
    const take = screen.queryByRole('button', { name: 'Take Timolol, right eye' });
    if (take) fireEvent.press(take);
    expect(await taken()).toEqual([['08:00']]);
  }, SLOW);

  for (const name of ['Medications', 'Diary', 'Charts', 'Home checks', 'Settings', 'Today']) {
    await openTab(name);
    await heading(name);
  }

  const { navigationRef } = jest.requireActual('@/navigation/show-today');
  const request = await jest.requireActual('@/services/report').readDefaultRequest({ db, clock });
  const routes = {
    Medication: { id: 'id-1' },
    MedicationForm: { id: 'id-1', purpose: 'taper' },
    DiaryEntry: { kind: 'iop' },
    ReportPreview: { request },
    ...{ ReportBuilder: undefined, Reports: undefined, Presets: {}, ScanLabel: {} },
    ...{ AmslerCheck: {}, AcuityCheck: {}, ContrastCheck: {}, Calibration: {} },
  };
  for (const [name, params] of Object.entries(routes)) {
    await act(async () => navigationRef.navigate(name, params));
    await screen.findByRole('button', { name: 'Back' }, SLOW);
    expect({ [name]: looseText() }).toEqual({ [name]: [] });
    await press('Back');
    await heading('Today');
  }
  expect(errors.mock.calls.filter(([message]) => !String(message).includes('not wrapped in act'))).toEqual([]);
}, 180_000);
