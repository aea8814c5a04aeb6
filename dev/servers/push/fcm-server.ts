import { generateKeyPairSync, randomUUID } from 'node:crypto';
import type { ServerResponse } from 'node:http';

import type { Clock } from '@uptime/relay/src/environment/clock';
import { jwtVerify } from 'jose';
import { z } from 'zod';

import { type HttpServer, type ReceivedRequest, startHttpServer } from '../targets/http-server';

const PROJECT_ID = 'example-project';
const CLIENT_EMAIL = 'relay@example-project.iam.gserviceaccount.com';

const requestSchema = z.object({
  message: z.strictObject({
    token: z.string(),
    android: z.object({ priority: z.enum(['NORMAL', 'HIGH']), ttl: z.string().regex(/^\d+s$/) }),
    data: z.record(z.string(), z.string()),
  }),
});
export type FcmMessage = z.infer<typeof requestSchema>['message'];

export interface FcmFailure {
  status: number;
  errorCode?: string;
  retryAfterSec?: number;
}

export interface FcmServer extends HttpServer {
  /** The relay's `FCM_*` variables for this server. */
  environment: Record<string, string>;
  /** Messages answered with 200. */
  messages: FcmMessage[];
  /** Each failure answers one of the next valid messages. */
  queueFailures(...failures: FcmFailure[]): void;
  /** Delays each 200. The message is delivered at once, even if the client stops waiting. */
  setResponseDelay(delayMs: number): void;
}

function sendFailure({ status, errorCode, retryAfterSec }: FcmFailure, response: ServerResponse): void {
  const details = errorCode && [
    { '@type': 'type.googleapis.com/google.firebase.fcm.v1.FcmError', errorCode },
  ];
  if (retryAfterSec !== undefined) response.setHeader('retry-after', retryAfterSec);
  response.writeHead(status).end(JSON.stringify({ error: { code: status, details } }));
}

/** A stand-in for FCM HTTP v1 and Google's token endpoint, with a new service account whose JWTs it verifies. */
export async function startFcmServer(clock: Clock = Date): Promise<FcmServer> {
  const { privateKey, publicKey } = generateKeyPairSync('rsa', { modulusLength: 2048 });
  const server = await startHttpServer();
  const tokenUri = `${server.url}/token`;
  const accessToken = randomUUID();
  const messages: FcmMessage[] = [];
  const queuedFailures: FcmFailure[] = [];
  let responseDelayMs = 0;

  async function issueAccessToken({ body }: ReceivedRequest, response: ServerResponse): Promise<void> {
    const form = new URLSearchParams(body);
    const jwt = await jwtVerify(form.get('assertion') ?? '', publicKey, {
      algorithms: ['RS256'],
      issuer: CLIENT_EMAIL,
      audience: tokenUri,
      requiredClaims: ['iat', 'exp'],
      currentDate: new Date(clock.now()),
    }).catch(() => null);
    const isGranted =
      form.get('grant_type') === 'urn:ietf:params:oauth:grant-type:jwt-bearer' &&
      jwt?.payload.scope === 'https://www.googleapis.com/auth/firebase.messaging';
    if (isGranted) response.end(JSON.stringify({ access_token: accessToken, expires_in: 3599 }));
    else response.writeHead(400).end('{"error":"invalid_grant"}');
  }

  function receiveMessage({ headers, body }: ReceivedRequest, response: ServerResponse): void {
    if (headers.authorization !== `Bearer ${accessToken}`) return sendFailure({ status: 401 }, response);
    const { data } = requestSchema.safeParse(JSON.parse(body));
    if (data === undefined) return sendFailure({ status: 400, errorCode: 'INVALID_ARGUMENT' }, response);
    const failure = queuedFailures.shift();
    if (failure !== undefined) return sendFailure(failure, response);
    messages.push(data.message);
    const name = `projects/${PROJECT_ID}/messages/${messages.length}`;
    setTimeout(() => response.end(JSON.stringify({ name })), responseDelayMs);
  }

  server.setHandler((request, response) => {
    if (request.path === '/token') void issueAccessToken(request, response);
    else if (request.path === `/v1/projects/${PROJECT_ID}/messages:send`) receiveMessage(request, response);
    else sendFailure({ status: 404 }, response);
  });

  const serviceAccount = {
    project_id: PROJECT_ID,
    client_email: CLIENT_EMAIL,
    private_key: privateKey.export({ type: 'pkcs8', format: 'pem' }),
    token_uri: tokenUri,
  };
  return {
    ...server,
    environment: { FCM_URL: server.url, FCM_SERVICE_ACCOUNT: JSON.stringify(serviceAccount) },
    messages,
    queueFailures: (...failures) => queuedFailures.push(...failures),
    setResponseDelay: (delayMs) => void (responseDelayMs = delayMs),
  };
}
