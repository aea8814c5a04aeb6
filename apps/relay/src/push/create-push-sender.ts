import type { Clock } from '../environment/clock';
import type { RelayConfig } from '../environment/config';
import { createApnsClient } from './apns-client';
import { buildApnsAlertRequest } from './apns-payload';
import { createFcmClient } from './fcm-client';
import { buildLiveActivityRequest } from './live-activity-payload';
import type { PushSender } from './push-sender';

export function createPushSender(config: Pick<RelayConfig, 'apns' | 'fcm'>, clock: Clock): PushSender {
  const apnsClient = createApnsClient(config.apns, clock);
  const fcmClient = config.fcm === null ? null : createFcmClient(config.fcm, clock);

  return {
    async send(target, alert) {
      if (target.service === 'apns') {
        return apnsClient.send(target, buildApnsAlertRequest(alert, config.apns.topic, clock.now()));
      }
      if (fcmClient === null) return { outcome: 'rejected', reason: 'FCM_SERVICE_ACCOUNT is not set' };
      return fcmClient.send(target.token, alert);
    },
    sendLiveActivity: (target, push, pushedAt) =>
      apnsClient.send(target, buildLiveActivityRequest(push, config.apns.topic, pushedAt)),
    close: apnsClient.close,
  };
}
