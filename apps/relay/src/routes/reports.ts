import { MAX_REPORT_BYTES } from '@uptime/core/relay/server-reports';
import { parseServerReport } from '@uptime/host/reports/parse-report';
import { z } from 'zod';

import { hashToken } from '../encoding/hash';
import { createReportRecorder } from '../reports/report-recorder';
import type { RelayContext } from '../runtime/context';
import { createKeyedQueue } from '../runtime/keyed-queue';
import { createBodyBudget } from './body-budget';
import { getPingToken } from './pings';
import { HttpError } from './responses';
import type { Server } from './server';
import { getBodyText } from './text-body';

/** Of the reports that wait for their transaction. A parsed report takes several times its size on the heap. */
const MAX_PENDING_BYTES = 4 * 1024 * 1024;
const MAX_DEVICE_PENDING_BYTES = 1024 * 1024;

const schema = {
  summary: 'Store the output of a server’s report script',
  params: z.object({ pingToken: z.string() }),
};

function createUnknownTokenError(): HttpError {
  return new HttpError(404, 'unknown_ping_token', 'pingToken: matches no monitor');
}

function createOverloadError(): HttpError {
  return new HttpError(503, 'overloaded', 'Too many reports are in flight; send the next one as usual');
}

/** Replaces the body parsers of `server`, which must therefore be a scope of its own. */
export function registerReportRoute(server: Server, context: RelayContext): void {
  const recorder = createReportRecorder(context);
  const runInOrder = createKeyedQueue();
  const reserveBody = createBodyBudget(server);
  const pendingBytesByDevice = new Map<number, number>();
  let pendingBytes = 0;

  function addPendingBytes(deviceId: number, byteCount: number): void {
    const deviceBytes = (pendingBytesByDevice.get(deviceId) ?? 0) + byteCount;
    pendingBytes += byteCount;
    if (deviceBytes === 0) pendingBytesByDevice.delete(deviceId);
    else pendingBytesByDevice.set(deviceId, deviceBytes);
  }

  async function storeReport(deviceId: number, pingTokenHash: string, body: string): Promise<void> {
    const report = parseServerReport(body);
    if (!report.isValid) throw new HttpError(400, 'invalid_request', `body: ${report.message}`);
    if (!(await recorder.recordReport(deviceId, pingTokenHash, report.value)))
      throw createUnknownTokenError();
  }

  server.removeAllContentTypeParsers();
  server.addContentTypeParser('*', { parseAs: 'buffer' }, (_request, body, done) =>
    done(null, body.toString()),
  );
  server.addHook('preParsing', async (request) => {
    if (reserveBody(request, request.url, MAX_REPORT_BYTES) !== 'granted') throw createOverloadError();
  });
  // The response does not wait, because that would keep the refused body in memory.
  server.addHook('onError', async (request, _reply, { statusCode = 500 }) => {
    if (statusCode >= 500) void recorder.recordRefusal(hashToken(getPingToken(request)));
  });

  server.post('/reports/:pingToken', { bodyLimit: MAX_REPORT_BYTES, schema }, async (request) => {
    const pingTokenHash = hashToken(request.params.pingToken);
    const deviceId = await recorder.findDeviceId(pingTokenHash);
    if (deviceId === undefined) throw createUnknownTokenError();
    const deviceBytes = pendingBytesByDevice.get(deviceId) ?? 0;
    if (pendingBytes > MAX_PENDING_BYTES || deviceBytes > MAX_DEVICE_PENDING_BYTES)
      throw createOverloadError();

    const body = getBodyText(request);
    addPendingBytes(deviceId, body.length);
    try {
      await runInOrder(pingTokenHash, () => storeReport(deviceId, pingTokenHash, body));
    } finally {
      addPendingBytes(deviceId, -body.length);
    }
    context.metrics.reports.inc();
    return { ok: true };
  });
}
