// Runs the app's real routes and storage as on an iPhone, over fakes of the system.
import { act, fireEvent, renderRouter, screen, waitFor } from 'expo-router/testing-library';
import { Alert, AppState, type AlertButton, type AppStateStatus } from 'react-native';

import type { Repository } from '@/db';
import type { Time } from '@/libs/days/days';
import { dayAt, instantOf } from '@/libs/days/zone';

import { resetSystem } from './fakes/expo-notifications';
import { openTestStorage } from './storage';

declare global {
  var fakePhone: { region: string; zone: string };
}

type Dialog = { title: string; message?: string; buttons?: AlertButton[] };

const usualPhone = { region: 'IE', zone: 'Europe/Lisbon' };

/** What the system answers. A test may change it. */
export const phone = (globalThis.fakePhone = { ...usualPhone });

jest.mock('expo-notifications', () => jest.requireActual('./fakes/expo-notifications'));
jest.mock('expo-localization', () => ({
  getLocales: () => [
    { languageCode: 'en', regionCode: globalThis.fakePhone.region, decimalSeparator: '.' },
  ],
  getCalendars: () => [
    { timeZone: globalThis.fakePhone.zone, uses24hourClock: true, firstWeekday: 2 },
  ],
}));

const appStateListeners = new Set<(state: AppStateStatus) => void>();
const dialogs: Dialog[] = [];

beforeEach(() => {
  Object.assign(phone, usualPhone);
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

export const setAppState = (state: AppStateStatus): Promise<void> =>
  act(async () => [...appStateListeners].forEach((listener) => listener(state)));

/** Starts the app on the device as it is. */
export async function launch(initialUrl = '/', now = '2030-05-22T09:00:00Z'): Promise<void> {
  jest.useFakeTimers({ now: new Date(now) });
  renderRouter('./app', { initialUrl });
  await act(async () => undefined);
}

/** Fills a fresh device through the repository, then starts the app at the path that `fill` gives. */
export async function launchWith(
  fill?: (repository: Repository) => Promise<string | undefined>,
  { now, ...options }: { now?: string; premium?: boolean } = {},
): Promise<void> {
  const { repository } = await openTestStorage(options);
  const path = await fill?.(repository);
  await repository.close();
  await launch(path, now);
}

export async function tap(name: string | RegExp, role = 'button'): Promise<void> {
  const control = await screen.findByRole(role, { name, disabled: false });
  await act(async () => void fireEvent.press(control));
}

export async function type(label: string | RegExp, text: string): Promise<void> {
  const field = await screen.findByLabelText(label);
  await act(async () => fireEvent.changeText(field, text));
}

/** Opens a time field, turns the iPhone's wheel to `time` on the phone's clock, and taps Done. */
export async function pickTime(label: string, time: Time): Promise<void> {
  await tap(new RegExp(`^${label}: `));
  const wheel = await waitFor(() =>
    screen.root.find(
      ({ type, props }: { type: unknown; props: object }) =>
        typeof type === 'string' && 'onDateChange' in props,
    ),
  );
  const date = instantOf(dayAt(new Date(wheel.props.selection), phone.zone), time, phone.zone);
  await act(async () => wheel.props.onDateChange({ nativeEvent: { date: date.toISOString() } }));
  await tap('Done');
  await screen.findByRole('button', { name: `${label}: ${time}` });
}

/** Presses a button of the system's dialog, and returns what the dialog said. */
export async function answer(label: string): Promise<string> {
  await waitFor(() => expect(dialogs).not.toHaveLength(0));
  const { title, message, buttons } = dialogs.shift()!;
  const button = buttons?.find(({ text }) => text === label);
  if (!button) throw new Error(`The dialog has no button called ${label}.`);
  await act(async () => button.onPress?.());
  return `${title} ${message}`;
}

export const shows = async (text: string | RegExp): Promise<void> =>
  expect(await screen.findByText(text)).toBeOnTheScreen();

export { screen };
