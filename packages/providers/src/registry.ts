import type { ProviderId } from '@uptime/core/monitors/integration';

import { betterStack } from './services/better-stack';
import { gatus } from './services/gatus';
import { healthchecks } from './services/healthchecks';
import { hetrixTools } from './services/hetrixtools';
import { statusCake } from './services/statuscake';
import { uptimeKuma } from './services/uptime-kuma';
import { uptimeRobot } from './services/uptimerobot';
import type { UptimeProvider } from './shared/provider';

export const PROVIDERS: Record<ProviderId, UptimeProvider> = {
  uptime_kuma: uptimeKuma,
  uptimerobot: uptimeRobot,
  healthchecks,
  statuscake: statusCake,
  better_stack: betterStack,
  hetrixtools: hetrixTools,
  gatus,
};
