import { readFileSync } from 'node:fs';
import path from 'node:path';

import { startTestRelay } from '@uptime/test/support/relay/start-test-relay';

const VERSION_1_DUMP = readFileSync(path.join(__dirname, '../fixtures/version-1.sql'), 'utf8');
const WINDOWS = '[{"kind": "once", "startAt": 1, "endAt": 2}]';

it("removes the copy of an integration's windows from a policy, and keeps the monitor's own", async () => {
  const { jobContext } = await startTestRelay({
    databaseDump: `${VERSION_1_DUMP}
      UPDATE public.integrations SET alert_settings = alert_settings || '{"maintenanceWindows": ${WINDOWS}}';
      UPDATE public.alert_policies
      SET policy = jsonb_set(policy, '{maintenanceSchedules}', '${WINDOWS}' || (policy -> 'maintenanceSchedules'));`,
  });

  const rows = await jobContext.database
    .selectFrom('alertPolicies')
    .select('policy')
    .where('integrationId', '=', 'lab')
    .execute();

  expect(rows).toMatchObject([
    { policy: { maintenanceSchedules: [{ startAt: 1799391600000 }, { kind: 'weekly' }] } },
  ]);
});
