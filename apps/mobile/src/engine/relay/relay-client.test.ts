import { FAKE_APP_CONFIG } from '@uptime/dev/fakes/device-fakes';
import { startTestHttpServer } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';

import { sendRelayCommand } from './relay-client';

const ERROR_BODY = '{"error":"some_code","message":"Some cause"}';

it.each([
  [400, ERROR_BODY, 'rejected'],
  [401, ERROR_BODY, 'unregistered'],
  [404, ERROR_BODY, 'unregistered'],
  [410, ERROR_BODY, 'transferred'],
  [429, ERROR_BODY, 'unreachable'],
  [503, ERROR_BODY, 'unreachable'],
  [200, '<html>Sign in to the Wi-Fi</html>', 'unreachable'],
  [302, '', 'unreachable'],
  [410, '<html>Gone</html>', 'unreachable'],
])('classifies status %i with body %j as %s', async (status, body, failure) => {
  const server = await startTestHttpServer({
    handler: (_request, response) => response.writeHead(status).end(body),
  });
  const services = createTestServices({ config: { ...FAKE_APP_CONFIG, relayUrl: server.url } });

  const request = sendRelayCommand(services, { method: 'DELETE', path: '/device' });

  await expect(request).rejects.toMatchObject({ failure });
});
