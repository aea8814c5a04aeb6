import type { CheckConfig } from '@uptime/core/monitors/monitor-config';

import { formatTarget } from './format';

it.each([
  [{ type: 'http', url: 'https://shop.example.com/health/' }, 'shop.example.com/health/'],
  [{ type: 'http', url: 'http://nas.lan:8080/' }, 'http://nas.lan:8080'],
  [{ type: 'dns', host: 'example.com', recordType: 'MX', resolver: null }, 'example.com MX'],
  [{ type: 'dns', host: 'nas.lan', recordType: 'A', resolver: { host: 'pi', port: 53 } }, 'nas.lan A via pi'],
  [{ type: 'tcp', host: 'fd00::1', port: 22 }, '[fd00::1]:22'],
  [{ type: 'ping', host: 'nas.lan' }, 'nas.lan'],
  [{ type: 'tls', host: 'example.com', port: 443 }, 'example.com'],
  [{ type: 'tls', host: 'example.com', port: 993 }, 'example.com:993'],
])('formats %j', (config, expectedText) => {
  expect(formatTarget(config as CheckConfig)).toBe(expectedText);
});
