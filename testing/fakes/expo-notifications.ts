// expo-notifications as the app uses it, over a system that enforces the documented limits.
import { Platform } from 'react-native';

const MAX_PENDING = 64;

export const AndroidImportance = { NONE: 2, HIGH: 6 };
export const SchedulableTriggerInputTypes = { DATE: 'date' };

type Request = { identifier: string; content: object };
type Notification = { date: number; request: Request };
type Listener = (response: { notification: Notification }) => void;
type Call = 'schedule' | 'cancel';

type System = {
  permission: 'unasked' | 'granted' | 'refused';
  /** What the user answers to the prompt. */
  allows: boolean;
  prompts: number;
  exactAlarms: boolean;
  channels: Map<string, object>;
  /** By identifier. */
  pending: Map<string, { request: Request; at: number; alarm: 'exact' | 'inexact' | null }>;
  shown: Notification[];
  /** Limits that were broken. They are kept here as well as thrown, as the app swallows errors. */
  violations: string[];
  /** The calls that change what is pending. */
  changes: Call[];
  /** Awaited before each change. It may throw. */
  beforeChange: ((call: Call, identifier: string) => unknown) | null;
  lastResponse: { notification: Notification } | null;
  listeners: Set<Listener>;
  handler: object | null;
};

// Global, so that it outlives a relaunch of the app.
export const system = ((globalThis as { fakeNotifications?: System }).fakeNotifications ??=
  {} as System);

export function resetSystem(permission: System['permission'] = 'granted'): void {
  Object.assign(system, {
    permission,
    allows: true,
    prompts: 0,
    exactAlarms: true,
    channels: new Map(),
    pending: new Map(),
    shown: [],
    violations: [],
    changes: [],
    beforeChange: null,
    lastResponse: null,
    listeners: new Set(),
    handler: null,
  } satisfies System);
}

/** Fires every alarm that is due. */
export function deliverDue() {
  for (const [identifier, { request, at, alarm }] of system.pending) {
    if (at > Date.now() || !alarm) continue;
    system.pending.delete(identifier);
    system.shown.push({ date: Date.now(), request });
  }
}

export function tap(notification: Notification): void {
  system.shown = system.shown.filter((each) => each !== notification);
  system.lastResponse = { notification };
  system.listeners.forEach((listener) => listener({ notification }));
}

/** Android drops the alarms, and expo-notifications goes on listing their requests. */
export function forceStop() {
  for (const each of system.pending.values()) each.alarm = null;
}

const isAndroid = () => Platform.OS === 'android';

function insist(condition: boolean, limit: string): void {
  if (condition) return;
  system.violations.push(limit);
  throw new Error(limit);
}

async function change(call: Call, identifier: string): Promise<void> {
  await system.beforeChange?.(call, identifier);
  system.changes.push(call);
}

export async function getPermissionsAsync() {
  const granted = system.permission === 'granted';
  if (granted) return { status: 'granted', granted, canAskAgain: true };
  // Android 13 says "denied" before it has asked, and lets an app ask twice.
  if (isAndroid()) return { status: 'denied', granted, canAskAgain: system.prompts < 2 };
  const unasked = system.permission === 'unasked';
  return { status: unasked ? 'undetermined' : 'denied', granted, canAskAgain: unasked };
}

export async function requestPermissionsAsync() {
  insist(
    !isAndroid() || system.channels.size > 0,
    'Android 13 prompts only once there is a channel',
  );
  const { granted, canAskAgain } = await getPermissionsAsync();
  if (!granted && canAskAgain) {
    system.prompts += 1;
    system.permission = system.allows ? 'granted' : 'refused';
  }
  return getPermissionsAsync();
}

export async function setNotificationChannelAsync(id: string, channel: object) {
  insist(isAndroid(), 'Only Android has channels');
  // Once a channel exists, its importance is the user's.
  if (!system.channels.has(id)) system.channels.set(id, { id, ...channel });
  return system.channels.get(id);
}

export async function getNotificationChannelAsync(id: string) {
  insist(isAndroid(), 'Only Android has channels');
  return system.channels.get(id) ?? null;
}

export async function scheduleNotificationAsync({
  identifier,
  content,
  trigger,
}: Request & { trigger: { type: string; date: Date | number; channelId: string } }) {
  await change('schedule', identifier);
  const at = Number(trigger.date);
  insist(trigger.type === 'date', 'Only a date trigger is an instant on both platforms');
  insist(at > Date.now(), 'Nothing is scheduled in the past');
  insist(system.permission === 'granted', 'Nothing is scheduled without permission');
  insist(!isAndroid() || system.channels.has(trigger.channelId), 'The channel must exist');
  insist(system.pending.has(identifier) || system.pending.size < MAX_PENDING, 'At most 64 pend');
  system.pending.set(identifier, {
    request: { identifier, content: JSON.parse(JSON.stringify(content)) },
    at,
    alarm: system.exactAlarms ? 'exact' : 'inexact',
  });
  return identifier;
}

export async function cancelScheduledNotificationAsync(identifier: string) {
  await change('cancel', identifier);
  system.pending.delete(identifier);
}

export async function getAllScheduledNotificationsAsync() {
  return [...system.pending.values()].map(({ request }) => request);
}

export async function getPresentedNotificationsAsync() {
  return [...system.shown];
}

export async function dismissNotificationAsync(identifier: string) {
  system.shown = system.shown.filter(({ request }) => request.identifier !== identifier);
}

export function setNotificationHandler(handler: object | null) {
  system.handler = handler;
}

export function addNotificationResponseReceivedListener(listener: Listener) {
  system.listeners.add(listener);
  return { remove: () => system.listeners.delete(listener) };
}

export const getLastNotificationResponse = () => system.lastResponse;

export function clearLastNotificationResponse() {
  system.lastResponse = null;
}
