import type { ProviderId } from '@uptime/core/monitors/integration';

export const SAMPLE_GATUS_USERNAME = 'admin';

export const SAMPLE_API_KEYS: Record<ProviderId, string> = {
  uptime_kuma: 'uk1_sample',
  uptimerobot: 'ur1-sample',
  healthchecks: 'hcr_sample0000000000000000000000',
  statuscake: 'statuscake-sample',
  better_stack: 'better-stack-sample',
  hetrixtools: 'hetrixtools-sample',
  gatus: 'gatus-sample',
};
