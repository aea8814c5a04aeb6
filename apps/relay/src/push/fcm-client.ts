import { type Alert, getAndroidChannelId, INCIDENT_CATEGORY_ID } from '@uptime/core/alerting/alert';
import { HOUR_MS, MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { SignJWT } from 'jose/jwt/sign';
import { z } from 'zod';

import { parseJson } from '../encoding/parse-json';
import type { Clock } from '../environment/clock';
import type { FcmConfig, FcmServiceAccount } from '../environment/config';
import { isRetryableStatus, PUSH_LIFETIME_SEC, PUSH_TIMEOUT_MS, type PushResult } from './push-sender';
import { createTokenCache, type ExpiringToken } from './token-cache';

const MESSAGING_SCOPE = 'https://www.googleapis.com/auth/firebase.messaging';

const accessTokenSchema = z.object({ access_token: z.string(), expires_in: z.number() });
const errorBodySchema = z.object({
  error: z.object({ details: z.array(z.object({ errorCode: z.string().optional() })) }),
});

interface FcmMessage {
  token: string;
  android: { priority: string; ttl: string };
  data: Record<string, string | undefined>;
}

export interface FcmClient {
  send(token: string, alert: Alert): Promise<PushResult>;
}

async function fetchAccessToken(account: FcmServiceAccount, now: number): Promise<ExpiringToken> {
  const assertion = await new SignJWT({ scope: MESSAGING_SCOPE })
    .setProtectedHeader({ alg: 'RS256', typ: 'JWT' })
    .setIssuer(account.client_email)
    .setAudience(account.token_uri)
    .setIssuedAt(new Date(now))
    .setExpirationTime(new Date(now + HOUR_MS))
    .sign(account.private_key);
  const response = await fetch(account.token_uri, {
    method: 'POST',
    body: new URLSearchParams({ grant_type: 'urn:ietf:params:oauth:grant-type:jwt-bearer', assertion }),
    signal: AbortSignal.timeout(PUSH_TIMEOUT_MS),
  });
  const { data } = accessTokenSchema.safeParse(parseJson(await response.text()));
  if (data === undefined)
    throw new Error(`token_uri returned HTTP ${response.status} without an access token`);
  return { value: data.access_token, expiresAt: now + data.expires_in * SECOND_MS - MINUTE_MS };
}

/** A data-only message with the keys of expo-notifications. A `notification` block would lose the action buttons. */
export function buildFcmMessage(token: string, alert: Alert): FcmMessage {
  return {
    token,
    android: { priority: 'HIGH', ttl: `${PUSH_LIFETIME_SEC}s` },
    data: {
      title: alert.title,
      message: alert.body,
      body: JSON.stringify(alert.data),
      channelId: getAndroidChannelId(alert),
      categoryId: alert.hasIncidentActions ? INCIDENT_CATEGORY_ID : undefined,
      tag: alert.collapseId,
    },
  };
}

function classifyFailure({ status, headers }: Response, body: string): PushResult {
  const details = errorBodySchema.safeParse(parseJson(body)).data?.error.details ?? [];
  const reason = details.find(({ errorCode }) => errorCode !== undefined)?.errorCode ?? `HTTP ${status}`;
  if (reason === 'UNREGISTERED') return { outcome: 'unregistered', reason };
  if (status !== 401 && !isRetryableStatus(status)) return { outcome: 'rejected', reason };
  const retryAfterMs = (Number(headers.get('retry-after')) || 0) * SECOND_MS;
  // FCM asks for at least a minute after an exceeded quota.
  return {
    outcome: 'unavailable',
    reason,
    retryAfterMs: Math.max(retryAfterMs, status === 429 ? MINUTE_MS : 0),
  };
}

export function createFcmClient({ serviceAccount, url }: FcmConfig, clock: Clock): FcmClient {
  const tokenCache = createTokenCache(() => fetchAccessToken(serviceAccount, clock.now()), clock);
  const sendUrl = new URL(`/v1/projects/${serviceAccount.project_id}/messages:send`, url);

  return {
    async send(token, alert) {
      const accessToken = await tokenCache.getToken();
      const response = await fetch(sendUrl, {
        method: 'POST',
        headers: { authorization: `Bearer ${accessToken}`, 'content-type': 'application/json' },
        body: JSON.stringify({ message: buildFcmMessage(token, alert) }),
        signal: AbortSignal.timeout(PUSH_TIMEOUT_MS),
      });
      const body = await response.text();
      if (response.status === 401) tokenCache.invalidateToken(accessToken);
      return response.ok ? { outcome: 'accepted' } : classifyFailure(response, body);
    },
  };
}
