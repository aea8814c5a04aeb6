import { fireEventAsync, screen, waitFor } from '@testing-library/react-native';
import { buildHttpConfig, buildMonitor } from '@uptime/dev/builders';
import type { HttpServer } from '@uptime/dev/servers/targets/http-server';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertRows, startTestHttpServer } from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';

import { monitorsTable, queryMonitors } from '../../../database/tables/monitors';
import { createMonitor } from '../actions/save-monitor';

const QUESTION = 'Send secrets to the new address?';

let services: TestServices;
let newServer: HttpServer;

async function enterNewHost(parameterName: 'id' | 'duplicateId'): Promise<void> {
  services = await createScreenServices();
  newServer = await startTestHttpServer();
  const config = buildHttpConfig({ url: (await startTestHttpServer()).url, hasSecrets: true });
  const httpSecrets = { credentials: null, headers: [{ name: 'X-Key', value: 'secret' }] };
  const monitorId = await createMonitor(services, { ...buildMonitor({ config }), httpSecrets });
  await renderApp(services, `/monitor-form?${parameterName}=${monitorId}`);
  await fireEventAsync.changeText(await screen.findByLabelText('URL'), newServer.url);
}

it.each([
  ['Save', 'id'],
  ['Test now', 'id'],
  ['Save', 'duplicateId'],
  ['Test now', 'duplicateId'],
] as const)(
  'asks before "%s" sends a saved header to a new host, opened by %s',
  async (label, parameterName) => {
    await enterNewHost(parameterName);

    await pressButton(label);

    await screen.findByText(QUESTION);
    expect(newServer.requests).toEqual([]);
  },
);

it('tests with the saved header after the confirmation', async () => {
  await enterNewHost('id');
  await pressButton('Test now');

  await pressButton('Send to the new address');

  await screen.findByText(/^HTTP 200/);
  expect(newServer.requests).toMatchObject([{ headers: { 'x-key': 'secret' } }]);
});

it('saves without a second question for a confirmed host', async () => {
  await enterNewHost('id');
  await pressButton('Test now');
  await pressButton('Send to the new address');
  await screen.findByText(/^HTTP 200/);

  await pressButton('Save');

  await waitFor(async () =>
    expect(await queryMonitors(services.database).fetch()).toMatchObject([
      { config: { url: `${newServer.url}/` }, state: { status: 'up' } },
    ]),
  );
});

it('stops requiring a missing sign-in after "Check without them"', async () => {
  services = await createScreenServices();
  const config = buildHttpConfig({ url: (await startTestHttpServer()).url, hasSecrets: true });
  await insertRows(services, monitorsTable, [buildMonitor({ id: 'api', config })]);
  await renderApp(services, '/monitor-form?id=api');
  await pressButton('Check without them');

  await pressButton('Save');

  await waitFor(async () =>
    expect(await queryMonitors(services.database).fetch()).toMatchObject([
      { config: { hasSecrets: false }, state: { status: 'up' } },
    ]),
  );
});

it.each(['tcp', 'tls'])(
  'shows the port of a %s host as the default of the empty Port field',
  async (type) => {
    await renderApp(await createScreenServices(), `/monitor-form?type=${type}`);

    await fireEventAsync.changeText(await screen.findByLabelText('Host'), 'localhost:8443');

    expect(screen.getByLabelText('Port')).toHaveProp('placeholder', 'Default: 8443');
  },
);
