import type { ApnsEnvironment } from '@uptime/core/relay/device';
import { MINUTE_MS } from '@uptime/core/time';
import { SignJWT } from 'jose/jwt/sign';
import { z } from 'zod';

import { parseJson } from '../encoding/parse-json';
import type { Clock } from '../environment/clock';
import type { ApnsConfig, ApnsSigningKey } from '../environment/config';
import { createHttp2Client } from './http2-client';
import { isRetryableStatus, PUSH_TIMEOUT_MS, type PushResult } from './push-sender';
import { createTokenCache, type ExpiringToken } from './token-cache';

const APNS_URLS: Record<ApnsEnvironment, string> = {
  production: 'https://api.push.apple.com',
  sandbox: 'https://api.sandbox.push.apple.com',
};
/** APNs rejects a JWT that is replaced within 20 minutes or is older than 60. */
const JWT_LIFETIME_MS = 45 * MINUTE_MS;
const RECONNECT_REASONS = ['IdleTimeout', 'Shutdown', 'UnrelatedKeyIdInToken'];

const errorBodySchema = z.object({ reason: z.string().optional(), timestamp: z.int().optional() }).catch({});

export interface ApnsRequest {
  headers: Record<string, string>;
  payload: object;
}

export interface ApnsClient {
  send(token: string, request: ApnsRequest): Promise<PushResult>;
  close(): void;
}

async function signProviderToken(
  { key, keyId }: ApnsSigningKey,
  teamId: string,
  now: number,
): Promise<ExpiringToken> {
  const value = await new SignJWT()
    .setProtectedHeader({ alg: 'ES256', kid: keyId })
    .setIssuer(teamId)
    .setIssuedAt(new Date(now))
    .sign(key);
  return { value, expiresAt: now + JWT_LIFETIME_MS };
}

/** Serves one environment, because APNs binds a connection to the first key that is used on it. */
export function createApnsClient(config: ApnsConfig, environment: ApnsEnvironment, clock: Clock): ApnsClient {
  const origin = config.url ?? APNS_URLS[environment];
  const signingKey = config.signingKeys[environment];
  const http2Client = createHttp2Client(origin, PUSH_TIMEOUT_MS);
  const tokenCache = createTokenCache(() => signProviderToken(signingKey, config.teamId, clock.now()), clock);

  async function sendRequest(token: string, { headers, payload }: ApnsRequest): Promise<PushResult> {
    const jwt = await tokenCache.getToken();
    const { status, body } = await http2Client.sendRequest(
      { ':method': 'POST', ':path': `/3/device/${token}`, authorization: `bearer ${jwt}`, ...headers },
      JSON.stringify(payload),
    );
    if (status === 200) return { outcome: 'accepted' };

    const { reason = `HTTP ${status}`, timestamp } = errorBodySchema.parse(parseJson(body));
    if (status === 410) return { outcome: 'unregistered', reason, unregisteredAt: timestamp };
    if (reason === 'ExpiredProviderToken') {
      tokenCache.invalidateToken(jwt);
      return { outcome: 'unavailable', reason };
    }
    if (RECONNECT_REASONS.includes(reason)) {
      http2Client.closeConnection();
      return { outcome: 'unavailable', reason };
    }
    // BadDeviceToken keeps the token, because a wrong APNS_URL or APNS_TOPIC would otherwise drop every device's.
    return { outcome: isRetryableStatus(status) ? 'unavailable' : 'rejected', reason };
  }

  return { send: sendRequest, close: http2Client.destroyConnection };
}
