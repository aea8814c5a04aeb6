import type { MonitorConfig } from '@uptime/core/monitors/monitor-config';
import { buildHttpConfig } from '@uptime/dev/builders';

import { type ConfigRow, listConfigRows } from './config-rows';

const TLS_CONFIG = {
  type: 'tls',
  host: 'mail.example.com',
  port: 587,
  certificateWarningDays: 21,
  pinnedFingerprint: null,
} as const;
const DNS_CONFIG = { type: 'dns', host: 'example.com', resolver: null } as const;

it.each<[ConfigRow, MonitorConfig]>([
  [{ title: 'Must contain', code: 'Welcome' }, buildHttpConfig({ keyword: 'Welcome' })],
  [{ title: 'Must not contain', code: 'Error' }, buildHttpConfig({ forbiddenKeyword: 'Error' })],
  [{ title: 'Degraded above', value: '500 ms' }, buildHttpConfig({ latencyThresholdMs: 500 })],
  [{ title: 'Timeout', value: '10 s' }, buildHttpConfig()],
  [{ title: 'Expiry warning', value: 'Off' }, buildHttpConfig({ certificateWarningDays: null })],
  [{ title: 'Trusted certificate', fingerprint: 'AB:01' }, buildHttpConfig({ pinnedFingerprint: 'ab01' })],
  [
    { title: 'Redirects', value: 'Not followed' },
    buildHttpConfig({ expectedStatuses: [{ min: 301, max: 301 }] }),
  ],
  [
    { title: 'One record must equal', code: '192.0.2.1' },
    { ...DNS_CONFIG, recordType: 'A', expectedValue: '192.0.2.1' },
  ],
  [
    { title: 'One record must contain', code: 'v=spf1' },
    { ...DNS_CONFIG, recordType: 'TXT', expectedValue: 'v=spf1' },
  ],
  [
    { title: 'Degraded above', value: '40 ms' },
    { type: 'ping', host: 'nas.lan', latencyThresholdMs: 40 },
  ],
  [{ title: 'STARTTLS', value: 'SMTP' }, TLS_CONFIG],
  [{ title: 'Expiry warning', value: '21 days before' }, TLS_CONFIG],
  [
    { title: 'Expiry warning', value: '30 days before' },
    { type: 'domain', host: 'example.com', warningDays: 30 },
  ],
  [
    { title: 'Down above', value: '80% of space or inodes' },
    { type: 'disk', mountPoint: '/', thresholdPercent: 80 },
  ],
  [
    { title: 'Down when', value: 'Any unit fails' },
    { type: 'service', unitName: null },
  ],
])('lists %j', (expectedRow, config) => {
  expect(listConfigRows(config)).toContainEqual(expectedRow);
});

it('lists only the request options of a plain HTTP monitor with defaults', () => {
  const rows = listConfigRows(buildHttpConfig({ url: 'http://nas.lan/' }));

  expect(rows.map(({ title }) => title)).toEqual(['Expected status', 'Timeout', 'Method', 'Redirects']);
});
