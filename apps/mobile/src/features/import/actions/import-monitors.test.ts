import { PlanLimitError } from '@uptime/core/entitlements';
import { buildCheckResult, buildGroup, buildHttpConfig, buildMonitor } from '@uptime/dev/builders';
import { HOME_WIFI } from '@uptime/dev/fakes/network-info';
import { createImportServices, previewImport, readImportFixture } from '@uptime/test/support/import-preview';
import { insertRows, setPlan } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { groupsTable, queryGroups } from '../../../database/tables/groups';
import { monitorsTable, queryMonitors } from '../../../database/tables/monitors';
import { storeResult } from '../../../engine/checks/check-and-confirm';
import { importMonitors } from './import-monitors';

const FORTY_ROWS = [
  'url,group',
  ...Array.from({ length: 40 }, (_, index) => `host${index}.example.com,Fleet`),
].join('\n');

let services: TestServices;
beforeEach(() => {
  services = createImportServices();
});

async function importText(text: string) {
  return importMonitors(services, (await previewImport(text, services)).newItems);
}

it('stores forty monitors', async () => {
  await setPlan(services, 'pro');

  await importText(FORTY_ROWS);

  expect(await queryMonitors(services.database).fetch()).toHaveLength(40);
});

it('reports progress that starts at 0 and only rises', async () => {
  await setPlan(services, 'pro');
  const { newItems } = await previewImport(FORTY_ROWS, services);
  const fractions: number[] = [];

  await importMonitors(services, newItems, (_, fraction) => fractions.push(fraction));

  expect([fractions[0], fractions.at(-1)]).toEqual([0, 0.8]);
  expect(fractions).toEqual([...fractions].sort((first, second) => first - second));
});

it('updates the widgets before an import of 100 monitors resolves', async () => {
  await setPlan(services, 'pro');

  await importText(Array.from({ length: 100 }, (_, index) => `host${index}.example.com`).join('\n'));

  expect(services.widgets.timelines.at(-1)?.current.rows).not.toHaveLength(0);
});

it('creates no monitor and no group beyond the free limit', async () => {
  await expect(importText(FORTY_ROWS)).rejects.toThrow(PlanLimitError);

  expect([
    ...(await queryMonitors(services.database).fetch()),
    ...(await queryGroups(services.database).fetch()),
  ]).toEqual([]);
});

it('creates only the groups that do not exist in any letter case', async () => {
  await insertRows(services, groupsTable, [buildGroup({ name: 'PRODUCTION' })]);

  await importText(readImportFixture('monitors.csv'));

  expect(await queryGroups(services.database).fetch()).toMatchObject([
    { name: 'PRODUCTION' },
    { name: 'Home lab' },
  ]);
});

it('recognizes a Gatus heartbeat that was imported without its group in the name', async () => {
  const text = `external-endpoints:
  - { name: backup, group: production, token: secret, heartbeat: { interval: 1h } }`;
  await importText(text);

  const { newItems } = await previewImport(
    `${text}\n  - { name: backup, group: staging, token: secret, heartbeat: { interval: 1h } }`,
    services,
  );

  expect(newItems.map(({ monitor }) => monitor.name)).toEqual(['staging/backup']);
});

it('restricts only LAN targets to the current Wi-Fi', async () => {
  expect((await importText('example.com\nnas.lan')).map(({ allowedNetworks }) => allowedNetworks)).toEqual([
    null,
    [HOME_WIFI],
  ]);
});

it('restricts a LAN target that was imported elsewhere to the Wi-Fi on which it is first up', async () => {
  const monitor = buildMonitor({ config: buildHttpConfig({ url: 'http://nas.lan/' }), isUnverified: true });
  await insertRows(services, monitorsTable, [monitor]);

  await storeResult(services, monitor, buildCheckResult());

  expect(await queryMonitors(services.database).fetch()).toMatchObject([{ allowedNetworks: [HOME_WIFI] }]);
});

it('stores no secret in a monitor', async () => {
  expect(JSON.stringify(await importText(readImportFixture('kuma-backup.json')))).not.toContain('-secret');
});

it.each(['monitors.csv', 'kuma-backup.json', 'gatus.yaml'])(
  'finds nothing new in %s the second time',
  async (fileName) => {
    await importText(readImportFixture(fileName));

    expect((await previewImport(readImportFixture(fileName), services)).newItems).toEqual([]);
  },
);

it('skips an entry that repeats an earlier one', async () => {
  expect(await importText('example.com\nHTTPS://example.com/')).toHaveLength(1);
});

it.each([
  ['group', 'name,type,group\nBackup,heartbeat,NAS\nBackup,heartbeat,VPS'],
  ['paused state', 'url,paused\nexample.com,yes\nexample.com,no'],
  ['credentials', 'https://ann:1@example.com\nhttps://bob:2@example.com'],
])('keeps two entries that differ only in their %s', async (_difference, text) => {
  expect(await importText(text)).toHaveLength(2);
});

it('offers an existing target with other conditions as new', async () => {
  await importText('example.com');

  const { newItems } = await previewImport('url,keyword\nexample.com,Cart', services);

  expect(newItems[0]?.warnings).toEqual(['“example.com” already checks this target, with other settings.']);
});

it('does not recommend an existing target with other conditions', async () => {
  await importText('example.com');

  const { newItems } = await previewImport('url,keyword\nexample.com,Cart', services);

  expect(newItems).toMatchObject([{ isRecommended: false }]);
});

it.each([
  ['that version 1 imported without its timeout', {}],
  [
    'whose certificate was trusted',
    { timeoutSec: 15, pinnedFingerprint: 'a'.repeat(64), publicKeyPin: `${'A'.repeat(43)}=` },
  ],
])('recognizes a monitor %s', async (_description, fields) => {
  const config = buildHttpConfig({ url: 'https://example.com/', ...fields });
  await insertRows(services, monitorsTable, [buildMonitor({ config })]);

  const { existingItems } = await previewImport('url,timeout\nexample.com,15', services);

  expect(existingItems).toHaveLength(1);
});

it('rejects a heartbeat in a build without a relay', async () => {
  const { rejectedItems } = await previewImport('name,type\nBackup,heartbeat', createTestServices());

  expect(rejectedItems[0]?.reason).toContain('relay');
});

describe('a URL with a token', () => {
  const url = 'https://example.com/botSECRET/getMe?apikey=SECRET';

  it('reaches no row', async () => {
    expect(JSON.stringify(await importText(`name,url\n${url},${url}`))).not.toContain('SECRET');
  });

  it('is not shown with the reason for its rejection', async () => {
    const { rejectedItems } = await previewImport(url.replace('.com', '..com'), services);

    expect(rejectedItems).toMatchObject([{ label: 'Line 1: “https://example..com/…/getMe”' }]);
  });

  it('is recognized in a second import', async () => {
    await importText(url);

    expect((await previewImport(url, services)).existingItems).toHaveLength(1);
  });

  it('is not a duplicate of a URL with another token', async () => {
    await importText(url);

    expect((await previewImport(`${url}2`, services)).newItems).toMatchObject([{ warnings: [] }]);
  });
});
