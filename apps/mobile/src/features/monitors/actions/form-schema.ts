import { optionalNameSchema } from '@uptime/checks/targets/field-schemas';
import { formatTarget } from '@uptime/checks/targets/format';
import { findLocationProblem } from '@uptime/checks/location-support';
import { DOMAIN_INTERVAL_SEC } from '@uptime/core/monitors/monitor';
import { type CheckConfig, isInboundConfig } from '@uptime/core/monitors/monitor-config';
import type { ReadingConfig } from '@uptime/core/monitors/reading-config';
import { formatReadingTitle } from '@uptime/core/monitors/server-monitors';
import { MAX_NAME_LENGTH, truncateText } from '@uptime/core/text';
import { maskUrlSecrets } from '@uptime/core/url-secrets';
import { z } from 'zod';

import { resolveLocation } from './form-location';
import { isInboundType, type MonitorFormValues } from './form-values';
import type { MonitorDraft } from './save-monitor';
import { targetSchema } from './target-schema';

/** A draft whose `allowedNetworks` is not resolved yet, because the default depends on the network at save. */
export type ParsedMonitor = Omit<MonitorDraft, 'allowedNetworks'> & Pick<MonitorFormValues, 'networkChoice'>;

const checkNameSchema = z.object({ name: optionalNameSchema });
const inboundNameSchema = z.object({
  name: optionalNameSchema.min(1, 'Enter a name, such as Nightly backup.'),
});

function describeTarget(config: CheckConfig | ReadingConfig): string {
  switch (config.type) {
    case 'http':
      return maskUrlSecrets(config.url)
        .replace(/^https?:\/\/(www\.)?/, '')
        .replace(/\/?(\?.*)?$/, '');
    case 'dns':
      return `${config.host} ${config.recordType} record`;
    case 'tls':
      return `${formatTarget(config)} certificate`;
    case 'domain':
      return `${config.host} domain`;
    case 'tcp':
    case 'ping':
      return formatTarget(config);
    case 'disk':
    case 'memory':
    case 'container':
    case 'service':
      return formatReadingTitle(config);
  }
}

export function suggestName(config: CheckConfig | ReadingConfig): string {
  return truncateText(describeTarget(config), MAX_NAME_LENGTH);
}

/** The rules of the monitor form. Imported monitors pass through them too. */
export const monitorFormSchema = z.custom<MonitorFormValues>().transform((values, context): ParsedMonitor => {
  const target = targetSchema.safeParse(values);
  const naming = (isInboundType(values.type) ? inboundNameSchema : checkNameSchema).safeParse(values);
  if (!target.success || !naming.success) {
    const issues = [target, naming].flatMap(({ error }) => error?.issues ?? []);
    for (const { path, message } of issues) context.addIssue({ code: 'custom', path, message });
    return z.NEVER;
  }

  const { config, httpSecrets } = target.data;
  const checkLocation = resolveLocation(values, config);
  const locationProblem = isInboundConfig(config) ? null : findLocationProblem(config, checkLocation);
  if (locationProblem !== null) {
    context.addIssue({ code: 'custom', path: ['checkLocation'], message: `${locationProblem}.` });
    return z.NEVER;
  }

  const { name } = naming.data;
  return {
    name: name === '' && !isInboundConfig(config) ? suggestName(config) : maskUrlSecrets(name),
    config,
    httpSecrets,
    intervalSec: config.type === 'domain' ? DOMAIN_INTERVAL_SEC : values.intervalSec,
    checkLocation,
    groupId: values.groupId,
    serverId: values.serverId,
    profileIds: values.profileIds,
    networkChoice: values.networkChoice,
    isCritical: values.isCritical,
    escalationEnabled: values.escalationEnabled,
    alertDelaySec: values.alertDelaySec,
    flapDampingEnabled: values.flapDampingEnabled,
    dependsOnMonitorId: values.dependsOnMonitorId,
    isPaused: values.isPaused,
  };
});
