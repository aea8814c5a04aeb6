import {
  createImportServices,
  previewImport,
  readImportFixture,
  readImportText,
} from '@uptime/test/support/import-preview';

import { buildImportPreview } from './build-preview';

async function previewFixture(fileName: string, variableValues: Record<string, string> = {}) {
  const source = await readImportText(readImportFixture(fileName), fileName, variableValues);
  return buildImportPreview(createImportServices(), source);
}

it.each([
  ['gatus-configmap.yaml', [{ name: 'Photos', intervalSec: 120 }]],
  [
    'upptimerc.yml',
    [{ name: 'Shop', config: { url: 'https://shop.example.org/', latencyThresholdMs: 4000 } }],
  ],
  ['blackbox-targets.yml', [{ name: 'shop.example.org' }, { name: 'blog.example.org' }]],
  ['kuma-monitor-array.json', [{ name: 'Photos' }]],
  [
    'name-equals-url.txt',
    [{ name: 'shop' }, { name: 'blog', config: { url: 'https://blog.example.org/feed' } }],
  ],
  [
    'uptimerobot.csv',
    [
      { name: 'Shop', isPaused: false },
      { config: { keyword: 'Sign in' } },
      { name: 'Retired site', isPaused: true },
      { config: { type: 'tcp', port: 587 } },
      { config: { type: 'ping' } },
    ],
  ],
])('reads %s as a file and as pasted text', async (fileName, expectedMonitors) => {
  const previews = [await previewFixture(fileName), await previewImport(readImportFixture(fileName))];

  expect(previews.map(({ newItems }) => newItems.map(({ monitor }) => monitor))).toMatchObject([
    expectedMonitors,
    expectedMonitors,
  ]);
});

it('substitutes a variable in each monitor', async () => {
  expect(
    (await previewFixture('gatus-variables.yaml', { BASE_DOMAIN: 'example.org' })).newItems,
  ).toMatchObject([
    { monitor: { config: { url: 'https://photos.example.org/ping' } } },
    { monitor: { config: { url: 'https://notes.example.org/' } } },
  ]);
});

it('forbids a keyword for which UptimeRobot alerts when it exists', async () => {
  const { newItems } = await previewImport(
    'Friendly Name,URL/IP,Keyword Type,Keyword Value\nShop,example.org,exists,Error',
  );

  expect(newItems[0]?.monitor.config).toMatchObject({ keyword: null, forbiddenKeyword: 'Error' });
});

it('adds one domain monitor for the sites of one domain', async () => {
  const monitors = ['a', 'b'].map((name) => ({
    name,
    type: 'http',
    url: `${name}.example.org`,
    domainExpiryNotification: true,
  }));

  const { newItems, existingItems } = await previewImport(JSON.stringify(monitors));

  expect([...newItems.map(({ monitor }) => monitor.config.type), ...existingItems]).toEqual([
    'http',
    'domain',
    'http',
  ]);
});

describe('a host that only a container can resolve', () => {
  it('is not recommended, with the reason', async () => {
    const expectedItem = {
      isRecommended: false,
      warnings: [expect.stringContaining('only inside Docker or Kubernetes')],
    };

    expect((await previewFixture('gatus-container-hosts.yaml')).newItems).toMatchObject([
      expectedItem,
      expectedItem,
      expectedItem,
    ]);
  });

  it.each([
    ['http://grafana.monitoring:3000', false],
    ['http://localhost:8080', false],
    ['http://nas.lan', true],
    ['http://192.168.1.4', true],
    ['icmp://router', true],
  ])('is told from %s in a Gatus file', async (url, isRecommended) => {
    const { newItems } = await previewImport(`endpoints: [{url: "${url}"}]`);

    expect(newItems).toMatchObject([{ isRecommended }]);
  });

  it('is not suspected in a list that the user typed', async () => {
    expect((await previewImport('http://nas:5000')).newItems).toMatchObject([{ isRecommended: true }]);
  });
});

describe('targets of blackbox_exporter', () => {
  it.each([
    [
      'a scrape job, but not its exporter',
      `scrape_configs:
  - { job_name: node, static_configs: [{ targets: ["nas.lan:9100"] }] }
  - job_name: ping
    metrics_path: /probe
    scrape_interval: 5m
    params: { module: [icmp] }
    static_configs: [{ targets: [example.org] }]`,
      { intervalSec: 300, config: { type: 'ping' } },
    ],
    [
      'a Probe',
      'apiVersion: v1\nspec: {module: tcp_connect, prober: {}, targets: {staticConfig: {static: ["example.org:22"]}}}',
      { config: { type: 'tcp' } },
    ],
    [
      'the Helm chart’s values',
      'serviceMonitor:\n  targets:\n    - { name: Shop, url: "https://example.org" }',
      { name: 'Shop' },
    ],
    [
      'JSON',
      '[{"targets": ["example.org"], "labels": {"module": "http_2xx"}}]',
      { config: { url: 'http://example.org/' } },
    ],
  ])('are read from %s', async (_description, text, expectedMonitor) => {
    expect((await previewImport(text)).newItems).toMatchObject([{ monitor: expectedMonitor }]);
  });
});

it.each([
  ['{url: example.org, check: tcp-ping, port: 22}', { type: 'tcp', port: 22 }],
  ['{url: example.org, check: ssl}', { type: 'tls', port: 443 }],
  [
    '{url: "https://example.org", expectedStatusCodes: [401]}',
    { expectedStatuses: [{ min: 401, max: 401 }] },
  ],
  ['{url: "https://example.org", __dangerous__body_down: Oops}', { forbiddenKeyword: 'Oops' }],
])('converts the Upptime site %s', async (site, config) => {
  expect((await previewImport(`sites:\n  - ${site}\nrepo: status`)).newItems).toMatchObject([
    { monitor: { config } },
  ]);
});
