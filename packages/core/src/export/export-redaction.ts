import type { PhoneIncident } from '../alerting/incident';
import type { CheckReport } from '../monitors/check-result';
import type { Integration } from '../monitors/integration';
import type { Monitor } from '../monitors/monitor';
import type { MonitorConfig } from '../monitors/monitor-config';
import { maskUrlSecrets } from '../url-secrets';

export function maskIncident(incident: PhoneIncident): PhoneIncident {
  return { ...incident, name: maskUrlSecrets(incident.name), detail: maskUrlSecrets(incident.detail) };
}

export function maskResult<T extends Pick<CheckReport, 'summary' | 'detail'>>(result: T): T {
  return { ...result, summary: maskUrlSecrets(result.summary), detail: maskUrlSecrets(result.detail) };
}

function redactConfig(config: MonitorConfig): object {
  switch (config.type) {
    case 'http':
      return { ...config, url: maskUrlSecrets(config.url) };
    case 'heartbeat':
    case 'script':
      return { ...config, pingToken: undefined };
    case 'external':
      // A provider's target is free text that can hold credentials. The next sync fetches it again.
      return { ...config, target: null };
    case 'dns':
    case 'tcp':
    case 'ping':
    case 'tls':
    case 'domain':
    case 'disk':
    case 'memory':
    case 'container':
    case 'service':
      return config;
  }
}

/** Returns the monitor as a plain export holds it. */
export function redactMonitor(monitor: Monitor): object {
  return {
    ...monitor,
    name: maskUrlSecrets(monitor.name),
    config: redactConfig(monitor.config),
    state: maskResult(monitor.state),
  };
}

/** Returns the incident as a plain export holds it. */
export function redactIncident(incident: PhoneIncident): PhoneIncident {
  return { ...maskIncident(incident), evidence: null };
}

/** Returns the integration as a plain export holds it. */
export function redactIntegration(integration: Integration): Integration {
  return { ...integration, baseUrl: integration.baseUrl && maskUrlSecrets(integration.baseUrl) };
}
