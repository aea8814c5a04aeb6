// In the foreground, the OS shows a notification only when JavaScript asks for it.
import * as ExpoNotifications from 'expo-notifications';
import { z } from 'zod';

import { CRITICAL_ALERT_CONTENT, readAlertData } from './notification-content';

// The content and the channel still decide whether there is a sound.
const FOREGROUND_BEHAVIOR: ExpoNotifications.NotificationBehavior = {
  shouldShowBanner: true,
  shouldShowList: true,
  shouldPlaySound: true,
  shouldSetBadge: false,
};

const channelTriggerSchema = z.object({ channelId: z.string() }).nullable().catch(null);

/** The data-only message that the relay's `buildFcmMessage` builds. `body` is the alert's data as JSON. */
const fcmMessageSchema = z.object({
  messageId: z.string(),
  data: z.object({
    title: z.string(),
    message: z.string(),
    body: z.string(),
    channelId: z.string(),
    categoryId: z.string().optional(),
    tag: z.string(),
  }),
});

async function presentAgain({
  identifier,
  content,
  trigger,
}: ExpoNotifications.NotificationRequest): Promise<void> {
  const { title, body, data, sound, categoryIdentifier } = content;
  const interruptionLevel = 'interruptionLevel' in content ? content.interruptionLevel : undefined;
  await ExpoNotifications.scheduleNotificationAsync({
    identifier,
    content: {
      title,
      body,
      data,
      sound: Boolean(sound),
      ...(categoryIdentifier && { categoryIdentifier }),
      ...(interruptionLevel && { interruptionLevel }),
      ...(interruptionLevel === 'critical' && CRITICAL_ALERT_CONTENT),
    },
    trigger: channelTriggerSchema.parse(trigger),
  });
}

/** expo-notifications drops a notification while JavaScript is busy for 3 s, so that one is presented again. */
export function showForegroundNotifications(reportError: (error: unknown) => void): void {
  const latestDatesById = new Map<string, number>();
  ExpoNotifications.setNotificationHandler({
    async handleNotification({ request, date }) {
      latestDatesById.set(request.identifier, date);
      return FOREGROUND_BEHAVIOR;
    },
    handleError(identifier, error) {
      if (!(error instanceof ExpoNotifications.NotificationTimeoutError)) return;
      const { request, date } = error.info.notification;
      // A notification that a later one has replaced can time out too.
      if (date === latestDatesById.get(identifier)) presentAgain(request).catch(reportError);
    },
  });
}

async function presentFcmData(data: z.infer<typeof fcmMessageSchema>['data']): Promise<void> {
  await ExpoNotifications.scheduleNotificationAsync({
    identifier: data.tag,
    content: {
      title: data.title,
      body: data.message,
      data: readAlertData({ dataString: data.body }),
      sound: true,
      ...(data.categoryId && { categoryIdentifier: data.categoryId }),
    },
    trigger: { channelId: data.channelId },
  });
}

/** The returned function shows an FCM message as a local notification, once for each `messageId`. */
export function createFcmPresenter(): (remoteMessage: unknown) => Promise<void> {
  const presentationsById = new Map<string, Promise<void>>();
  return async (remoteMessage) => {
    const { messageId, data } = fcmMessageSchema.parse(remoteMessage);
    const presentation = presentationsById.get(messageId) ?? presentFcmData(data);
    presentationsById.set(messageId, presentation);
    await presentation;
  };
}
