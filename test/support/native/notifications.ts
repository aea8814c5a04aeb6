// The native half of expo-notifications 57, faults included. Each comment names the source file that it follows.

import { randomUUID } from 'node:crypto';

import type { Alert } from '@uptime/core/alerting/alert';
import { buildApnsAlertRequest } from '@uptime/relay/src/push/apns-payload';
import { buildFcmMessage } from '@uptime/relay/src/push/fcm-client';
import { Platform } from 'react-native';

import { defineNativeModule, nativeEvents, nativeState, runNativeTask } from './runtime';

const IS_ANDROID = Platform.OS === 'android';
const FALLBACK_CHANNEL_ID = 'expo_notifications_fallback_notification_channel';
const BLOCKED_IMPORTANCE = 2;
const HIGH_IMPORTANCE = 6;

interface NativeContent {
  title?: string;
  body?: string;
  categoryIdentifier?: string;
  interruptionLevel?: string;
  sound?: boolean | string;
  data?: object;
  dataString?: string;
}

interface NativeTrigger {
  type: string;
  timestamp?: number;
  channelId?: string;
  remoteMessage?: { data: Record<string, string | undefined> };
}

interface NativeRequest {
  identifier: string;
  content: NativeContent;
  trigger: NativeTrigger | null;
}

interface NativeChannel {
  id: string;
  name: string;
  importance: number;
  sound: string | null;
  audioAttributes?: { usage: number };
}

export interface ShownNotification extends NativeContent {
  channelId: string | undefined;
  /** The channel's `AndroidAudioUsage`. */
  audioUsage: number | undefined;
}

/** What the OS and the library's storage keep while the app is not running. */
interface NotificationCenter {
  /** Oldest first, including those that were later replaced or dismissed. */
  shownNotifications: ShownNotification[];
  presentedRequests: Map<string, NativeRequest>;
  scheduledRequests: Map<string, NativeRequest>;
  /** On Android, a request of `scheduledRequests` fires only while it also has an alarm. */
  alarmIds: Set<string>;
  alarmsRestoredAt: number;
  channels: Map<string, NativeChannel>;
  /** Null until the app has asked. */
  allowsCriticalAlerts: boolean | null;
  taskNames: Set<string>;
}

function createNotificationCenter(): NotificationCenter {
  return {
    shownNotifications: [],
    presentedRequests: new Map(),
    scheduledRequests: new Map(),
    alarmIds: new Set(),
    alarmsRestoredAt: 0,
    channels: new Map(),
    allowsCriticalAlerts: null,
    taskNames: new Set(),
  };
}

export const notificationCenter = createNotificationCenter();
const unhandledRequests = new Map<string, NativeRequest>();

export function resetNotificationCenter(): void {
  Object.assign(notificationCenter, createNotificationCenter());
}

function getChannelId({ trigger }: NativeRequest): string {
  const channelId = trigger?.channelId ?? trigger?.remoteMessage?.data.channelId ?? '';
  // BaseNotificationBuilder.kt
  return notificationCenter.channels.has(channelId) ? channelId : FALLBACK_CHANNEL_ID;
}

function showRequest(request: NativeRequest): void {
  const channelId = IS_ANDROID ? getChannelId(request) : undefined;
  const channel = notificationCenter.channels.get(channelId ?? '');
  if (channel?.importance === BLOCKED_IMPORTANCE) return;
  notificationCenter.presentedRequests.set(request.identifier, request);
  notificationCenter.shownNotifications.push({
    ...request.content,
    channelId,
    audioUsage: channel?.audioAttributes?.usage,
  });
}

/** ExpoHandlingDelegate.kt and NotificationCenterManager.swift, as patched: in the foreground, JavaScript decides. */
function receiveRequest(request: NativeRequest): void {
  if (!nativeState.isInForeground) return showRequest(request);
  const notification = { request, date: Date.now() };
  nativeEvents.emit('onDidReceiveNotification', notification);
  // NotificationsHandler.kt drops a data-only message.
  if (request.trigger?.remoteMessage) return;
  if (nativeEvents.listenerCount('onHandleNotification') === 0) return showRequest(request);
  unhandledRequests.set(request.identifier, request);
  nativeEvents.emit('onHandleNotification', { id: request.identifier, notification });
}

function removeScheduledRequest(identifier: string): void {
  notificationCenter.scheduledRequests.delete(identifier);
  notificationCenter.alarmIds.delete(identifier);
}

function isOverdue({ trigger }: NativeRequest): boolean {
  return Number(trigger?.timestamp) <= Date.now();
}

/** ExpoSchedulingDelegate.kt deletes an overdue request, and TriggerRecords.swift rejects it. */
function scheduleRequest(request: NativeRequest): void {
  if (isOverdue(request) && IS_ANDROID) return removeScheduledRequest(request.identifier);
  if (isOverdue(request)) throw new Error('time interval must be greater than 0');
  notificationCenter.scheduledRequests.set(request.identifier, request);
  notificationCenter.alarmIds.add(request.identifier);
}

/** NotificationSerializer.java */
function serializeContent({ data, ...content }: NativeContent): NativeContent {
  return IS_ANDROID ? { ...content, dataString: JSON.stringify(data) } : { ...content, data };
}

/** ExpoNotificationsPermissionsRequester.swift */
async function getPermissionsAsync(): Promise<object> {
  const { allowsCriticalAlerts } = notificationCenter;
  return { status: 'granted', granted: true, ...(!IS_ANDROID && { ios: { allowsCriticalAlerts } }) };
}

defineNativeModule('ExpoNotificationPermissionsModule', {
  getPermissionsAsync,
  requestPermissionsAsync(options?: { allowCriticalAlerts?: boolean }) {
    if (options?.allowCriticalAlerts) notificationCenter.allowsCriticalAlerts ??= true;
    return getPermissionsAsync();
  },
});
defineNativeModule('ExpoPushTokenManager', { getDevicePushTokenAsync: async () => 'device-token' });
defineNativeModule('ExpoNotificationsEmitter', {
  getLastNotificationResponse: () => null,
  clearLastNotificationResponse() {},
});
defineNativeModule('ExpoBackgroundNotificationTasksModule', {
  registerTaskAsync: async (taskName: string) => void notificationCenter.taskNames.add(taskName),
});
defineNativeModule('ExpoNotificationsHandlerModule', {
  async handleNotificationAsync(identifier: string, { shouldShowBanner }: { shouldShowBanner: boolean }) {
    const request = unhandledRequests.get(identifier);
    if (request === undefined) throw new Error(`Notification ${identifier} has already been handled`);
    unhandledRequests.delete(identifier);
    if (shouldShowBanner) showRequest(request);
  },
});
defineNativeModule('ExpoNotificationPresenter', {
  getPresentedNotificationsAsync: async () =>
    [...notificationCenter.presentedRequests.values()].map((request) => ({ request })),
  dismissNotificationAsync: async (id: string) => void notificationCenter.presentedRequests.delete(id),
});
defineNativeModule('ExpoNotificationScheduler', {
  getAllScheduledNotificationsAsync: async () => [...notificationCenter.scheduledRequests.values()],
  cancelScheduledNotificationAsync: async (identifier: string) => removeScheduledRequest(identifier),
  async scheduleNotificationAsync(identifier: string, content: NativeContent, trigger: NativeTrigger | null) {
    const request = { identifier, content: serializeContent(content), trigger };
    if (trigger?.type === 'date') scheduleRequest(request);
    else receiveRequest(request);
    return identifier;
  },
});
if (IS_ANDROID) {
  defineNativeModule('ExpoNotificationChannelGroupManager');
  defineNativeModule('ExpoNotificationChannelManager', {
    getNotificationChannelsAsync: async () => [...notificationCenter.channels.values()],
    getNotificationChannelAsync: async (id: string) => notificationCenter.channels.get(id) ?? null,
    async setNotificationChannelAsync(id: string, channel: Omit<NativeChannel, 'id' | 'sound'>) {
      // Only the user can raise the importance of an existing channel.
      if (!notificationCenter.channels.has(id))
        notificationCenter.channels.set(id, { ...channel, id, sound: 'default' });
    },
  });
}

export function fireDueAlarms(): void {
  for (const request of notificationCenter.scheduledRequests.values()) {
    if (!isOverdue(request) || !notificationCenter.alarmIds.has(request.identifier)) continue;
    removeScheduledRequest(request.identifier);
    receiveRequest(request);
  }
}

/** What ExpoSchedulingDelegate.kt and the app's AlarmRestoreReceiver.kt do after a boot or an app update. */
export function restoreAndroidAlarms(): void {
  notificationCenter.alarmsRestoredAt = Date.now();
  notificationCenter.scheduledRequests.forEach(scheduleRequest);
}

function setChannelImportance(id: string, importance: number): void {
  const channel = notificationCenter.channels.get(id);
  if (channel === undefined) throw new Error(`No channel has id ${id}`);
  channel.importance = importance;
}

export function blockAndroidChannel(id: string): void {
  setChannelImportance(id, BLOCKED_IMPORTANCE);
}

export function unblockAndroidChannel(id: string): void {
  setChannelImportance(id, HIGH_IMPORTANCE);
}

/** SingleNotificationHandlerTask.java and .swift drop a notification that JavaScript has not handled within 3 s. */
export function timeOutNextHandling(): void {
  nativeEvents.once('onHandleNotification', (event: { id: string }) => {
    unhandledRequests.delete(event.id);
    nativeEvents.emit('onHandleNotificationTimeout', event);
  });
}

/** FirebaseMessagingDelegate.kt and RemoteMessageSerializer.java. Returns the tasks' data. */
function receiveFcmMessage(alert: Alert): object {
  const { data } = buildFcmMessage('device-token', alert);
  const dataString = data.body;
  const remoteMessage = { messageId: randomUUID(), notification: null, data: { ...data, dataString } };
  receiveRequest({
    identifier: data.tag ?? remoteMessage.messageId,
    content: { title: data.title, body: data.message, categoryIdentifier: data.categoryId, dataString },
    trigger: { type: 'push', remoteMessage },
  });
  return remoteMessage;
}

/** NotificationRecords.swift and BackgroundEventTransformer.swift. Returns the tasks' data. */
function receiveApnsPush(alert: Alert): object {
  const { headers, payload } = buildApnsAlertRequest(alert, 'topic', Date.now());
  const { aps, body } = payload as {
    aps: { alert: object; category?: string; sound?: string | object; 'interruption-level': string };
    body: object;
  };
  receiveRequest({
    identifier: String(headers['apns-collapse-id']),
    content: {
      ...aps.alert,
      categoryIdentifier: aps.category,
      sound: typeof aps.sound === 'object' ? 'defaultCritical' : aps.sound,
      interruptionLevel: aps['interruption-level'].replace('time-sensitive', 'timeSensitive'),
      data: body,
    },
    trigger: { type: 'push' },
  });
  return { aps, notification: aps.alert, data: { body, dataString: JSON.stringify(body) } };
}

async function runNotificationTasks(data: object): Promise<void> {
  await Promise.all([...notificationCenter.taskNames].map((taskName) => runNativeTask(taskName, data)));
}

/** Delivers the message that the relay builds for `alert`, and resolves when the app's tasks have finished. */
export function receiveRelayPush(alert: Alert): Promise<void> {
  return runNotificationTasks(IS_ANDROID ? receiveFcmMessage(alert) : receiveApnsPush(alert));
}

/** ExpoHandlingDelegate.kt also runs the tasks while the app is in the background. EmitterModule.swift does not. */
export async function pressNotificationAction(title: string, actionIdentifier: string): Promise<void> {
  const request = [...notificationCenter.presentedRequests.values()].find(
    ({ content }) => content.title === title && content.categoryIdentifier !== undefined,
  );
  const response = { actionIdentifier, notification: { request, date: Date.now() } };
  nativeEvents.emit('onDidReceiveNotificationResponse', response);
  if (IS_ANDROID && !nativeState.isInForeground) await runNotificationTasks(response);
}
