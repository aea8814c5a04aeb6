import type { ProviderId } from '@uptime/core/monitors/integration';

import type { SourceFormat } from './sources/import-entry';

interface FormatDetails {
  title: string;
  /** The product that ran the checks around the clock. Null for a plain list or table. */
  serviceName: string | null;
  /** Set when the product can be connected instead. */
  provider: ProviderId | null;
}

export const FORMAT_DETAILS: Record<SourceFormat, FormatDetails> = {
  list: { title: 'List', serviceName: null, provider: null },
  csv: { title: 'CSV', serviceName: null, provider: null },
  uptimerobot: { title: 'UptimeRobot CSV', serviceName: 'UptimeRobot', provider: 'uptimerobot' },
  uptime_kuma: { title: 'Uptime Kuma backup', serviceName: 'Uptime Kuma', provider: 'uptime_kuma' },
  gatus: { title: 'Gatus configuration', serviceName: 'Gatus', provider: 'gatus' },
  upptime: { title: 'Upptime configuration', serviceName: 'Upptime', provider: null },
  blackbox: { title: 'blackbox_exporter targets', serviceName: 'blackbox_exporter', provider: null },
};
