import { buildHttpConfig, buildMonitor } from '@uptime/dev/builders';
import type { HttpServer } from '@uptime/dev/servers/targets/http-server';
import { queryIncidents } from '@uptime/mobile/src/database/tables/incidents';
import { monitorsTable } from '@uptime/mobile/src/database/tables/monitors';
import { runDueChecks } from '@uptime/mobile/src/engine/checks/run-checks';

import { createBackupFile, exportCsv, exportJson, restoreFile } from '../support/backup';
import { fetchMonitor, insertRows, startTestHttpServer } from '../support/seed';
import { createTestServices } from '../support/sqlite-services';
import type { TestServices } from '../support/test-services';

const DATABASE_ERROR = 'No space left on device';
const FAILING_BODY = JSON.stringify({ status: 'UP', db: { ok: false, error: DATABASE_ERROR } });

describe('after a check of a health endpoint that answers 200 while its database fails', () => {
  let services: TestServices;
  let server: HttpServer;

  beforeEach(async () => {
    services = createTestServices();
    server = await startTestHttpServer({ handler: (_, response) => response.end(FAILING_BODY) });
    const config = buildHttpConfig({
      url: server.url,
      jsonConditions: [{ path: '$.db.ok', operator: 'equals', value: 'true' }],
    });
    await insertRows(services, monitorsTable, [buildMonitor({ config })]);
    await runDueChecks(services);
  });

  it('has the status down', async () => {
    expect((await fetchMonitor(services)).state).toMatchObject({ status: 'down', summary: 'db.ok: false' });
  });

  it('sends one notification that names the actual value', () => {
    expect(services.notifications.deliveredAlerts).toMatchObject([
      { body: expect.stringContaining('$.db.ok is false, expected true') },
    ]);
  });

  it('keeps the body on the incident', async () => {
    expect(await queryIncidents(services.database).fetch()).toMatchObject([{ evidence: FAILING_BODY }]);
  });

  it('keeps the body out of shown and scheduled notifications', () => {
    expect(JSON.stringify(services.notifications)).not.toContain(DATABASE_ERROR);
  });

  it.each([
    ['JSON', exportJson],
    ['CSV', exportCsv],
  ])('keeps the body out of the %s export', async (_format, exportData) => {
    expect(await exportData(services)).not.toContain(DATABASE_ERROR);
  });

  it('restores the body from a backup', async () => {
    const newPhone = createTestServices({ clock: services.clock });

    await restoreFile(newPhone, await createBackupFile(services));

    expect(await queryIncidents(newPhone.database).fetch()).toMatchObject([{ evidence: FAILING_BODY }]);
  });

  it('drops the body when the cause changes', async () => {
    await server.stop();
    services.clock.advanceTime(60_000);

    await runDueChecks(services);

    expect(await queryIncidents(services.database).fetch()).toMatchObject([{ evidence: null }]);
  });

  it('resolves the incident when the condition is met again', async () => {
    server.setHandler((_, response) => response.end('{"db":{"ok":true}}'));
    services.clock.advanceTime(60_000);

    await runDueChecks(services);

    expect(await queryIncidents(services.database).fetch()).toMatchObject([
      { resolvedAt: expect.any(Number) },
    ]);
  });
});
