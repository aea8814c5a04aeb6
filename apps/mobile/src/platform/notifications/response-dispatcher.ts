import type { AlertData } from '@uptime/core/alerting/alert';
import type { NotificationResponse } from 'expo-notifications';

import type { NotificationActionHandler } from '../../services/notifications';
import { readAlertData } from './notification-content';

interface ResponseDispatcher {
  /** A repeated `response` returns the promise of the first, so that a headless task can await it. */
  dispatchResponse(response: NotificationResponse, handleAction: NotificationActionHandler): Promise<void>;
  subscribeToTaps: (listener: (data: AlertData) => void) => () => void;
}

/** One response can arrive through the listener, the background task and `getLastNotificationResponse`. */
export function createResponseDispatcher(): ResponseDispatcher {
  const dispatchesByKey = new Map<string, Promise<void>>();
  let tapListener: ((data: AlertData) => void) | null = null;
  let pendingTap: AlertData | null = null;

  function flushPendingTap(): void {
    if (tapListener === null || pendingTap === null) return;
    const data = pendingTap;
    pendingTap = null;
    tapListener(data);
  }

  async function handleResponse(
    { actionIdentifier, notification }: NotificationResponse,
    handleAction: NotificationActionHandler,
  ): Promise<void> {
    const data = readAlertData(notification.request.content);
    if (actionIdentifier === 'acknowledge' || actionIdentifier === 'mute')
      return handleAction(actionIdentifier, data);
    pendingTap = data;
    flushPendingTap();
  }

  return {
    dispatchResponse(response, handleAction) {
      const { request, date } = response.notification;
      const key = `${request.identifier} ${date} ${response.actionIdentifier}`;
      const dispatch = dispatchesByKey.get(key) ?? handleResponse(response, handleAction);
      dispatchesByKey.set(key, dispatch);
      return dispatch;
    },
    subscribeToTaps(listener) {
      tapListener = listener;
      flushPendingTap();
      return () => {
        // When iOS reconnects a scene, the new root component can mount before the old one unmounts.
        if (tapListener === listener) tapListener = null;
      };
    },
  };
}
