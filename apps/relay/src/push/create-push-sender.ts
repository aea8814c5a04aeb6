import type { Clock } from '../environment/clock';
import type { RelayConfig } from '../environment/config';
import { createApnsClient } from './apns-client';
import { buildApnsAlertRequest } from './apns-payload';
import { createFcmClient } from './fcm-client';
import { buildLiveActivityRequest } from './live-activity-payload';
import type { PushSender } from './push-sender';

export function createPushSender(config: Pick<RelayConfig, 'apns' | 'fcm'>, clock: Clock): PushSender {
  const apnsClients = {
    production: createApnsClient(config.apns, 'production', clock),
    sandbox: createApnsClient(config.apns, 'sandbox', clock),
  };
  const fcmClient = config.fcm === null ? null : createFcmClient(config.fcm, clock);

  return {
    async send(target, alert) {
      if (target.service === 'apns') {
        const request = buildApnsAlertRequest(alert, config.apns.topic, clock.now());
        return apnsClients[target.environment].send(target.token, request);
      }
      if (fcmClient === null) return { outcome: 'rejected', reason: 'FCM_SERVICE_ACCOUNT is not set' };
      return fcmClient.send(target.token, alert);
    },
    sendLiveActivity: ({ environment, token }, push, pushedAt) =>
      apnsClients[environment].send(token, buildLiveActivityRequest(push, config.apns.topic, pushedAt)),
    close: () => Object.values(apnsClients).forEach((client) => client.close()),
  };
}
