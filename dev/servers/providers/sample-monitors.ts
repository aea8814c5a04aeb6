import type { ProviderId } from '@uptime/core/monitors/integration';

import type { FakeMonitor } from './fake-api';

const SAMPLES: Record<ProviderId, Partial<FakeMonitor>[]> = {
  uptime_kuma: [
    { name: 'Jellyfin', url: 'http://media.home.arpa:8096', latencyMs: 19 },
    { name: 'Home Assistant', url: 'http://assistant.home.arpa:8123', latencyMs: 41 },
    { name: 'Immich', url: 'http://photos.home.arpa:2283', latencyMs: 63 },
    { name: 'Vaultwarden', url: 'https://vault.example.com/alive', latencyMs: 22 },
  ],
  uptimerobot: [
    { name: 'Marketing site', url: 'https://www.example.com', latencyMs: 212 },
    { name: 'Documentation', url: 'https://docs.example.com', latencyMs: 148 },
    { name: 'Staging', url: 'https://staging.example.com', status: 'paused' },
  ],
  healthchecks: [
    { name: 'Database dump', url: null },
    { name: 'Certificate renewal', url: null },
    { name: 'Offsite sync', url: null, status: 'degraded' },
  ],
  statuscake: [
    { name: 'Checkout', url: 'https://shop.example.com/checkout' },
    { name: 'Invoice export', url: null },
  ],
  better_stack: [
    { name: 'Public API', url: 'https://api.example.com/health' },
    { name: 'Sign-in', url: 'https://auth.example.com' },
    { name: 'Queue worker', url: null },
  ],
  hetrixtools: [
    { name: 'Blog', url: 'https://blog.example.com', latencyMs: 152 },
    { name: 'Webmail', url: 'https://mail.example.com', latencyMs: 97 },
  ],
  gatus: [
    { name: 'Grafana', url: 'https://grafana.example.com', latencyMs: 48 },
    { name: 'Gitea', url: 'https://git.example.com', latencyMs: 35 },
    { name: 'Container registry', url: 'https://registry.example.com', latencyMs: 71 },
  ],
};

export function buildFakeMonitor(overrides: Partial<FakeMonitor> = {}): FakeMonitor {
  const id = overrides.id ?? 1;
  return { id, name: `Monitor ${id}`, url: 'https://example.com', status: 'up', latencyMs: 80, ...overrides };
}

export function buildSampleMonitors(providerId: ProviderId): FakeMonitor[] {
  return SAMPLES[providerId].map((sample, index) => buildFakeMonitor({ id: index + 1, ...sample }));
}

/** The ids start at 1. */
export function buildFakeMonitors(monitorCount: number): FakeMonitor[] {
  return Array.from({ length: monitorCount }, (_, index) => buildFakeMonitor({ id: index + 1 }));
}
