import type { ContactTarget } from '@uptime/core/contacts/contact';
import {
  type ContactActivity,
  contactActivitySchema,
  type UploadedContact,
} from '@uptime/core/relay/contacts';
import { getSampleUrl } from '@uptime/dev/relay/sample-network';
import type { HttpServer } from '@uptime/dev/servers/targets/http-server';
import { startTestHttpServer } from '@uptime/dev/servers/targets/test-servers';

import type { TestRelay } from './start-test-relay';
import type { TestDevice } from './test-device';

export const SECRET_PATH = '/hooks/quiet-harbor';

export interface Receiver extends HttpServer {
  /** A generic webhook, under a name that the test relay resolves to loopback. */
  target: ContactTarget;
  listTitles(): string[];
}

export async function startReceiver(host = 'hooks.example.com'): Promise<Receiver> {
  const server = await startTestHttpServer();
  return {
    ...server,
    target: { kind: 'webhook', url: getSampleUrl(server.url, host) + SECRET_PATH, authorization: null },
    listTitles: () => server.requests.map(({ body }) => (JSON.parse(body) as { title: string }).title),
  };
}

/** For a relay whose `httpClient` reaches only loopback addresses, and does not resolve sample names. */
export function routeReceiverHost({ jobContext: { httpClient } }: TestRelay): void {
  const sendRequest = httpClient.sendRequest.bind(httpClient);
  httpClient.sendRequest = (request) =>
    sendRequest({ ...request, url: request.url.replace('hooks.example.com', '127.0.0.1') });
}

export function buildUploadedContact(
  target: ContactTarget,
  fields: Partial<UploadedContact> = {},
): UploadedContact {
  return { id: 'on-call', delaySec: 0, isCriticalOnly: false, target, ...fields };
}

export async function putContacts(device: TestDevice, contacts: UploadedContact[]): Promise<ContactActivity> {
  return contactActivitySchema.parse((await device.sendRequest('PUT', '/contacts', { contacts })).body);
}

export async function getContactActivity(device: TestDevice): Promise<ContactActivity> {
  return contactActivitySchema.parse((await device.sendRequest('GET', '/contacts')).body);
}
