import { buildHttpConfig } from '@uptime/dev/builders';

import { buildReportScript, type ReportScriptInput } from './report-script';
import { buildScriptCheckConfig, listUnsupportedOptions, type ScriptCheck } from './script-checks';

const WEB: ScriptCheck = {
  id: 'web',
  config: buildHttpConfig({ url: 'http://nas.lan/health?key=secret1', hasSecrets: true }),
  httpSecrets: {
    credentials: { username: 'ops', password: 'secret2' },
    headers: [{ name: 'X-Key', value: 'secret3' }],
    body: 'secret4',
  },
};
const ROUTER: ScriptCheck = {
  id: 'router',
  config: { type: 'ping', host: 'router.lan', latencyThresholdMs: null },
  httpSecrets: null,
};
const INPUT: ReportScriptInput = {
  serverId: 'db',
  reportUrl: 'https://relay.example.com/reports/secret5',
  checks: [WEB, ROUTER],
  unitNames: ['nginx', 'cron'],
};

it('shows no secret in the masked text', () => {
  expect(buildReportScript(INPUT).maskedText).not.toMatch(/secret\d/);
});

it('does not depend on the order of its input', () => {
  const reversedInput = { ...INPUT, checks: [ROUTER, WEB], unitNames: ['cron', 'nginx', 'cron'] };

  expect(buildReportScript(reversedInput)).toEqual(buildReportScript(INPUT));
});

it('refuses more checks than one server can run', () => {
  const checks = Array.from({ length: 99 }, (_value, index) => ({ ...ROUTER, id: `check-${index}` }));

  expect(() => buildReportScript({ ...INPUT, checks })).toThrow('at most 100 checks');
});

it('tells the relay no address and no secret', () => {
  expect(JSON.stringify(buildScriptCheckConfig('db', WEB))).not.toMatch(/nas|secret/);
});

it.each<[string, Partial<ScriptCheck>, string[]]>([
  ['a latency threshold', { config: { ...WEB.config, latencyThresholdMs: 100 } }, []],
  ['a secret', { httpSecrets: { credentials: null, headers: [] } }, ['revision']],
  ['the URL', { config: buildHttpConfig() }, ['revision', 'targetRevision']],
])('an edit of %s changes %j', (_name, edit, expected) => {
  const before = buildScriptCheckConfig('db', WEB);
  const after = buildScriptCheckConfig('db', { ...WEB, ...edit });

  expect((['revision', 'targetRevision'] as const).filter((key) => before[key] !== after[key])).toEqual(
    expected,
  );
});

it('names the options that a server cannot apply', () => {
  expect(listUnsupportedOptions(buildHttpConfig({ timeoutSec: 30, hasSecrets: true }))).toEqual([
    'The certificate expiry warning',
    'A timeout above 20 s',
    'Following redirects with credentials, headers or a body',
  ]);
});
