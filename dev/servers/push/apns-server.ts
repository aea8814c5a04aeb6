import { generateKeyPairSync, type KeyObject } from 'node:crypto';
import { constants, createServer, type Http2ServerRequest, type Http2ServerResponse } from 'node:http2';
import { text } from 'node:stream/consumers';
import { setTimeout as sleep } from 'node:timers/promises';

import { alertDataSchema, type PushPayload } from '@uptime/core/alerting/alert';
import { HOUR_MS, SECOND_MS } from '@uptime/core/time';
import type { Clock } from '@uptime/relay/src/environment/clock';
import { jwtVerify } from 'jose';
import { z } from 'zod';

import { listenOnLoopback, type RestartableServer } from '../targets/loopback-server';
import { type LiveActivityContent, parseLiveActivityBody } from './live-activity-push';

const KEY_ID = 'KEY1234567';
const TEAM_ID = 'TEAM123456';
const TOPIC = 'com.example.uptimeconsole';
const TOPICS_BY_PUSH_TYPE: Record<string, string> = {
  alert: TOPIC,
  liveactivity: `${TOPIC}.push-type.liveactivity`,
};
const MAX_PAYLOAD_BYTES = 4096;
const MAX_COLLAPSE_ID_BYTES = 64;

const payloadSchema = z.looseObject({
  aps: z.looseObject({ alert: z.object({ title: z.string(), body: z.string() }) }),
  body: alertDataSchema,
});

interface ApnsEnvelope {
  token: string;
  headers: Http2ServerRequest['headers'];
  receivedAt: number;
}

/** `title`, `body` and `data` are what expo-notifications would read from `payload`. */
export interface ApnsPush extends ApnsEnvelope, PushPayload {
  payload: z.infer<typeof payloadSchema>;
}

export type ApnsLiveActivityPush = ApnsEnvelope & LiveActivityContent;

interface ApnsError {
  status: number;
  reason: string;
  timestamp?: number;
}
export type ApnsFailure = ApnsError | 'goaway' | 'no_response';

export interface ApnsServer extends RestartableServer {
  /** The relay's `APNS_*` variables for this server. */
  environment: Record<string, string>;
  /** Valid alert requests, including those that got a queued failure. */
  requests: ApnsPush[];
  /** Alert requests answered with 200. */
  pushes: ApnsPush[];
  /** Live Activity requests answered with 200. */
  liveActivityPushes: ApnsLiveActivityPush[];
  /** Each failure answers one of the next valid alert requests. */
  queueFailures(...failures: ApnsFailure[]): void;
  queueLiveActivityFailures(...failures: ApnsFailure[]): void;
  /** While it is false, every alert request is answered with 503. */
  setAvailable(isAvailable: boolean): void;
  /** Delays each 200. The push is delivered at once, even if the client stops waiting. */
  setResponseDelay(delayMs: number): void;
}

/** Returns the time at which `jwt` was issued, or null when it is invalid. */
async function readIssueTime(jwt: string, publicKey: KeyObject): Promise<number | null> {
  const options = { algorithms: ['ES256'], issuer: TEAM_ID, requiredClaims: ['iat'] };
  const result = await jwtVerify(jwt, publicKey, options).catch(() => null);
  return result?.protectedHeader.kid === KEY_ID ? Number(result.payload.iat) * SECOND_MS : null;
}

function validateRequest({ method, url, headers }: Http2ServerRequest, body: string): ApnsError | null {
  if (method !== 'POST') return { status: 405, reason: 'MethodNotAllowed' };
  if (!url.startsWith('/3/device/')) return { status: 404, reason: 'BadPath' };
  const topic = TOPICS_BY_PUSH_TYPE[String(headers['apns-push-type'])];
  if (topic === undefined) return { status: 400, reason: 'InvalidPushType' };
  if (headers['apns-topic'] !== topic) return { status: 400, reason: 'TopicDisallowed' };
  if ((headers['apns-collapse-id']?.length ?? 0) > MAX_COLLAPSE_ID_BYTES) {
    return { status: 400, reason: 'BadCollapseId' };
  }
  return Buffer.byteLength(body) > MAX_PAYLOAD_BYTES ? { status: 413, reason: 'PayloadTooLarge' } : null;
}

function sendFailure(failure: ApnsFailure, response: Http2ServerResponse): void {
  if (failure === 'no_response') return;
  if (failure === 'goaway') {
    response.stream.session?.goaway(constants.NGHTTP2_NO_ERROR, 0, Buffer.from('{"reason":"Shutdown"}'));
    response.stream.close(constants.NGHTTP2_REFUSED_STREAM);
    return;
  }
  const { status, ...body } = failure;
  response.writeHead(status).end(JSON.stringify(body));
}

/** A stand-in for APNs on cleartext HTTP/2, with a new signing key whose JWTs it verifies. */
export async function startApnsServer(clock: Clock = Date): Promise<ApnsServer> {
  const { privateKey, publicKey } = generateKeyPairSync('ec', { namedCurve: 'P-256' });
  const requests: ApnsPush[] = [];
  const pushes: ApnsPush[] = [];
  const queuedFailures: ApnsFailure[] = [];
  const liveActivityPushes: ApnsLiveActivityPush[] = [];
  const queuedLiveActivityFailures: ApnsFailure[] = [];
  const issueTimesByJwt = new Map<string, Promise<number | null>>();
  let isAvailable = true;
  let responseDelayMs = 0;

  /** Verifies each signature once, so that a benchmark does not measure this server. */
  async function verifyProviderToken(jwt: string, now: number): Promise<ApnsError | null> {
    const issueTime = issueTimesByJwt.get(jwt) ?? readIssueTime(jwt, publicKey);
    issueTimesByJwt.set(jwt, issueTime);
    const issuedAt = await issueTime;
    if (issuedAt === null || issuedAt > now) return { status: 403, reason: 'InvalidProviderToken' };
    return now - issuedAt > HOUR_MS ? { status: 403, reason: 'ExpiredProviderToken' } : null;
  }

  function receiveAlert(envelope: ApnsEnvelope, body: string): ApnsFailure | undefined {
    const payload = payloadSchema.parse(JSON.parse(body));
    const push = { ...envelope, ...payload.aps.alert, data: payload.body, payload };
    requests.push(push);
    if (!isAvailable) return { status: 503, reason: 'ServiceUnavailable' };
    const failure = queuedFailures.shift();
    if (failure === undefined) pushes.push(push);
    return failure;
  }

  function receiveLiveActivity(envelope: ApnsEnvelope, body: string): ApnsFailure | undefined {
    const content = parseLiveActivityBody(body);
    if (content === null) return { status: 400, reason: 'InvalidLiveActivityPayload' };
    const failure = queuedLiveActivityFailures.shift();
    if (failure === undefined) liveActivityPushes.push({ ...envelope, ...content });
    return failure;
  }

  async function handleRequest(request: Http2ServerRequest, response: Http2ServerResponse): Promise<void> {
    const { headers, url } = request;
    const body = await text(request);
    const receivedAt = clock.now();
    const jwt = headers.authorization?.replace(/^bearer /, '') ?? '';
    const error = (await verifyProviderToken(jwt, receivedAt)) ?? validateRequest(request, body);
    if (error !== null) return sendFailure(error, response);

    const envelope = { token: url.replace('/3/device/', ''), headers, receivedAt };
    const receivePush = headers['apns-push-type'] === 'alert' ? receiveAlert : receiveLiveActivity;
    const failure = receivePush(envelope, body);
    if (failure !== undefined) return sendFailure(failure, response);
    if (responseDelayMs > 0) await sleep(responseDelayMs);
    response.end();
  }

  const server = await listenOnLoopback(
    createServer({ settings: { maxConcurrentStreams: 1000 } }, (request, response) => {
      handleRequest(request, response).catch(() => response.destroy());
    }),
  );
  return {
    ...server,
    environment: {
      APNS_URL: `http://${server.host}:${server.port}`,
      APNS_KEY: privateKey.export({ type: 'pkcs8', format: 'pem' }).toString(),
      APNS_KEY_ID: KEY_ID,
      APNS_TEAM_ID: TEAM_ID,
      APNS_TOPIC: TOPIC,
    },
    requests,
    pushes,
    liveActivityPushes,
    queueLiveActivityFailures: (...failures) => queuedLiveActivityFailures.push(...failures),
    queueFailures: (...failures) => queuedFailures.push(...failures),
    setAvailable: (value) => void (isAvailable = value),
    setResponseDelay: (delayMs) => void (responseDelayMs = delayMs),
  };
}
