// Runs the app's real routes and storage as on an iPhone, over fakes of the system.
import { act, fireEvent, renderRouter, screen, waitFor } from 'expo-router/testing-library';
import { Alert, AppState } from 'react-native';

import { dayAt, instantOf } from '@/libs/days/zone';

import { resetSystem } from './fakes/expo-notifications';
import { openTestStorage } from './storage';

/** What the system answers. A test may change it. */
export const phone = (globalThis.fakePhone = {});

jest.mock('expo-notifications', () => jest.requireActual('./fakes/expo-notifications'));
jest.mock('expo-localization', () => ({
  getLocales: () => [
    { languageCode: 'en', regionCode: globalThis.fakePhone.region, decimalSeparator: '.' },
  ],
  getCalendars: () => [
    { timeZone: globalThis.fakePhone.zone, uses24hourClock: true, firstWeekday: 2 },
  ],
}));

const appStateListeners = new Set();
const dialogs = [];

beforeEach(() => {
  Object.assign(phone, { region: 'IE', zone: 'Europe/Lisbon' });
  resetSystem();
  dialogs.length = 0;
  jest
    .spyOn(Alert, 'alert')
    .mockImplementation((title, message, buttons) => dialogs.push({ title, message, buttons }));
  jest.spyOn(AppState, 'addEventListener').mockImplementation((_, listener) => {
    appStateListeners.add(listener);
    return { remove: () => appStateListeners.delete(listener) };
  });
});

export const setAppState = (state) =>
  act(async () => [...appStateListeners].forEach((listener) => listener(state)));

/** Starts the app on the device as it is. */
export async function launch(initialUrl = '/', now = '2030-05-22T09:00:00Z') {
  jest.useFakeTimers({ now: new Date(now) });
  renderRouter('./app', { initialUrl });
  await act(async () => undefined);
}

/** Fills a fresh device through the repository, then starts the app at the path that `fill` gives. */
export async function launchWith(fill, { now, ...options } = {}) {
  const { repository } = await openTestStorage(options);
  const path = await fill?.(repository);
  await repository.close();
  await launch(path, now);
}

export async function tap(name, role = 'button') {
  const control = await screen.findByRole(role, { name, disabled: false });
  await act(async () => void fireEvent.press(control));
}

export async function type(label, text) {
  const field = await screen.findByLabelText(label);
  await act(async () => fireEvent.changeText(field, text));
}

/** Opens a time field, turns the iPhone's wheel to `time` on the phone's clock, and taps Done. */
export async function pickTime(label, time) {
  await tap(new RegExp(`^${label}: `));
  const wheel = await waitFor(() =>
    screen.root.find(({ type, props }) => typeof type === 'string' && props.onDateChange),
  );
  const date = instantOf(dayAt(new Date(wheel.props.selection), phone.zone), time, phone.zone);
  await act(async () => wheel.props.onDateChange({ nativeEvent: { date: date.toISOString() } }));
  await tap('Done');
  await screen.findByRole('button', { name: `${label}: ${time}` });
}

/** Presses a button of the system's dialog, and gives what the dialog said. */
export async function answer(label) {
  await waitFor(() => expect(dialogs).not.toHaveLength(0));
  const { title, message, buttons } = dialogs.shift();
  await act(async () => buttons.find(({ text }) => text === label).onPress());
  return `${title} ${message}`;
}

export const shows = async (text) => expect(await screen.findByText(text)).toBeOnTheScreen();

export { screen };
