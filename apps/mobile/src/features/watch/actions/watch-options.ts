import type { Monitor } from '@uptime/core/monitors/monitor';
import { isSameTarget } from '@uptime/core/monitors/monitor-config';
import {
  DEFAULT_DISK_THRESHOLD_PERCENT,
  DEFAULT_MEMORY_THRESHOLD_PERCENT,
  type ReadingConfig,
  readingConfigSchema,
} from '@uptime/core/monitors/reading-config';
import { formatReadingTitle } from '@uptime/core/monitors/server-monitors';
import { sortByName } from '@uptime/core/text';
import type { Container } from '@uptime/host/containers/container';
import { getContainerStatus, isContainerFailing } from '@uptime/host/containers/container-status';
import type { DiagnosticsReport } from '@uptime/host/diagnostics/diagnostics-report';
import { getDiskPercent, getMemoryPercent } from '@uptime/host/diagnostics/resource-usage';

/** A row of the checklist. Its texts are user-facing. */
export interface WatchOption {
  key: string;
  config: ReadingConfig;
  title: string;
  /** When it alerts: "Above 90%". */
  rule: string | null;
  /** What the server shows now: "now 97%". */
  currentText: string | null;
  isFailing: boolean;
  /** False for a container that was stopped on purpose, which would alert at once. */
  isRecommended: boolean;
  /** True when the server already has a monitor of it. */
  isWatched: boolean;
}

type OptionFields = Pick<WatchOption, 'config' | 'rule' | 'currentText' | 'isFailing' | 'isRecommended'>;

function describeUsage(
  config: Extract<ReadingConfig, { thresholdPercent: number }>,
  percent: number,
): OptionFields {
  return {
    config,
    rule: `Above ${config.thresholdPercent}%${config.type === 'memory' ? ' for 5 min' : ''}`,
    currentText: `now\u00A0${Math.round(percent)}%`,
    isFailing: percent > config.thresholdPercent,
    isRecommended: true,
  };
}

function listHostOptions({
  disks,
  unresponsiveMountPoints,
  memory,
  failedUnits,
}: DiagnosticsReport): OptionFields[] {
  const describeDisk = (mountPoint: string, percent: number): OptionFields =>
    describeUsage({ type: 'disk', mountPoint, thresholdPercent: DEFAULT_DISK_THRESHOLD_PERCENT }, percent);
  const options = (disks ?? []).map((disk) => ({
    ...describeDisk(disk.mountPoint, getDiskPercent(disk)),
    ...(disk.isReadOnly && { currentText: 'now read-only', isFailing: true, isRecommended: false }),
  }));
  for (const mountPoint of unresponsiveMountPoints)
    options.push({ ...describeDisk(mountPoint, 0), currentText: 'not responding', isFailing: true });
  if (memory !== null) {
    const config = { type: 'memory', thresholdPercent: DEFAULT_MEMORY_THRESHOLD_PERCENT } as const;
    options.push(describeUsage(config, getMemoryPercent(memory)));
  }
  if (failedUnits !== null) {
    options.push({
      config: { type: 'service', unitName: null },
      rule: 'Any systemd unit',
      currentText: failedUnits.length === 0 ? null : `now\u00A0${failedUnits.length}\u00A0failed`,
      isFailing: failedUnits.length > 0,
      isRecommended: true,
    });
  }
  return options;
}

function describeContainer(container: Container): OptionFields {
  const { name, state, health } = container;
  const stateText = health === 'unhealthy' ? health : state;
  return {
    config: { type: 'container', containerName: name },
    rule: null,
    currentText: stateText === 'running' ? null : `Now ${stateText}`,
    isFailing: isContainerFailing(container),
    isRecommended: getContainerStatus(container) !== 'paused',
  };
}

/** Lists disks, memory, failed services and then containers. `serverChecks` are the server's stored monitors. */
export function listWatchOptions(
  report: DiagnosticsReport,
  containers: readonly Container[],
  serverChecks: readonly Monitor[],
): WatchOption[] {
  const options = [...listHostOptions(report), ...sortByName(containers).map(describeContainer)]
    .filter(({ config }) => readingConfigSchema.safeParse(config).success)
    .map((fields) => {
      const title = formatReadingTitle(fields.config);
      const isWatched = serverChecks.some(({ config }) => isSameTarget(config, fields.config));
      return { ...fields, key: `${fields.config.type}.${title}`, title, isWatched };
    });
  // Docker and Podman can each have a container of one name, and a monitor finds it by name.
  return [...new Map(options.map((option) => [option.key, option])).values()];
}

/** Returns the keys of at most `maxCount` recommended options, failing ones first. */
export function listDefaultKeys(options: readonly WatchOption[], maxCount: number): string[] {
  return options
    .filter(({ isRecommended, isWatched }) => isRecommended && !isWatched)
    .sort((first, second) => Number(second.isFailing) - Number(first.isFailing))
    .slice(0, Math.max(0, maxCount))
    .map(({ key }) => key);
}
