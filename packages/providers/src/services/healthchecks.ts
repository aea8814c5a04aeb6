import { sha1 } from '@noble/hashes/legacy.js';
import { bytesToHex, utf8ToBytes } from '@noble/hashes/utils.js';
import { mapInBatches } from '@uptime/core/event-loop';
import { SECOND_MS } from '@uptime/core/time';
import { z } from 'zod';

import type { UptimeProvider } from '../shared/provider';
import { isNotFoundError } from '../shared/provider-error';
import type { ProviderResponse, ProviderSession } from '../shared/provider-session';
import { getStatusReport, STATUS_REPORTS, type StatusTable } from '../shared/remote-monitor';
import { nativeStatusSchema, optionalTextSchema, parseItems, parseJson } from '../shared/response-parsing';

const HOSTED_BASE_URL = 'https://healthchecks.io';
const LATEST_API_VERSION = 3;
/** The "Test" button reports an unsaved check of this name as down, and never reports its recovery. */
export const TEST_CHECK_NAME = 'TEST';

const STATUS_TABLE: StatusTable = {
  new: { status: 'pending', detail: 'No ping yet' },
  up: STATUS_REPORTS.up,
  started: STATUS_REPORTS.up,
  grace: { status: 'degraded', detail: 'The ping is late' },
  down: { status: 'down', detail: 'Missed a ping or reported a failure' },
  paused: STATUS_REPORTS.paused,
};

const checkFieldsSchema = z.object({ name: optionalTextSchema, status: nativeStatusSchema });

/** A read-only key gets `unique_key`, and a read-write key gets `uuid`. */
const checkSchema = z.union([
  checkFieldsSchema.extend({ unique_key: z.string().min(1) }),
  checkFieldsSchema.extend({ uuid: z.guid() }),
]);
const responseSchema = z.object({ checks: z.array(z.unknown()) });
const webhookSchema = checkFieldsSchema.extend({ code: z.guid(), status: z.enum(['up', 'down']) });

/** Derives `unique_key` as the server does. The UUID itself is the check's ping secret. */
function getUniqueKey(uuid: string): string {
  return bytesToHex(sha1(utf8ToBytes(uuid.replaceAll('-', '').slice(0, 16))));
}

/** An old self-hosted server has the same list under an earlier API version. */
async function requestChecks(
  session: ProviderSession,
  apiKey: string,
  apiVersion: number,
): Promise<ProviderResponse> {
  try {
    return await session.sendRequest({
      path: `/api/v${apiVersion}/checks/`,
      headers: { 'X-Api-Key': apiKey },
    });
  } catch (error) {
    if (!isNotFoundError(error) || apiVersion === 1) throw error;
    return requestChecks(session, apiKey, apiVersion - 1);
  }
}

export const healthchecks: UptimeProvider = {
  displayName: 'Healthchecks.io',
  defaultBaseUrl: HOSTED_BASE_URL,
  form: {
    baseUrl: {
      label: 'Address',
      isRequired: false,
      helpText: 'Leave empty unless you host Healthchecks yourself.',
      placeholder: HOSTED_BASE_URL,
      dashboardPathPattern: /\/((projects|checks|integrations)\/[\da-f-]{36}|accounts|docs|api\/v\d)(\/.*)?$/,
    },
    username: null,
    apiKey: {
      label: 'API key',
      isRequired: true,
      helpText:
        'In your project, open Settings › API Access and create a read-only key. A key covers one project.',
      placeholder: 'hcr_…',
    },
  },
  minPollIntervalMs: 2 * SECOND_MS,

  async listMonitors(session, { apiKey }) {
    const { text } = await requestChecks(session, apiKey, LATEST_API_VERSION);
    const checks = await parseItems(parseJson(text, responseSchema).checks, checkSchema);
    return mapInBatches(checks, (check) => ({
      remoteId: 'unique_key' in check ? check.unique_key : getUniqueKey(check.uuid),
      name: check.name,
      ...getStatusReport(STATUS_TABLE, check.status),
    }));
  },

  getWebhookSetup: () => ({
    steps: [
      'In your Healthchecks project, open Integrations and add a Webhook.',
      'For both “down” and “up”, choose POST and paste the webhook URL.',
      'Paste the text below as both request bodies, then save. Before Healthchecks 3.3, write "$NAME" for $NAME_JSON.',
    ],
    template: '{"code": "$CODE", "status": "$STATUS", "name": $NAME_JSON}',
  }),

  parseWebhookBody(body, storedMonitors) {
    const { code, name, status } = parseJson(body, webhookSchema);
    const remoteId = getUniqueKey(code);
    if (name === TEST_CHECK_NAME && !storedMonitors.some((monitor) => monitor.remoteId === remoteId))
      return null;
    return { remoteId, name, ...getStatusReport(STATUS_TABLE, status) };
  },
};
