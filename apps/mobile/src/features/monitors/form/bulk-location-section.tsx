import { findLocationProblem } from '@uptime/checks/location-support';
import { type CheckLocation, isSameLocation } from '@uptime/core/monitors/check-location';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { isCheckConfig } from '@uptime/core/monitors/monitor-config';
import { formatNameList } from '@uptime/core/text';
import { listUnsupportedOptions } from '@uptime/host/reports/script-checks';
import type { ReactNode } from 'react';

import { RowCard } from '../../../components/card';
import { LocationRow, useLocationOptions } from '../../../components/monitors/location-picker';
import { Section } from '../../../components/section';

interface BulkLocationSectionProps {
  monitors: readonly Monitor[];
  /** Undefined until the user chooses one. */
  location: CheckLocation | undefined;
  onChange: (location: CheckLocation) => void;
}

function groupNames(
  monitors: readonly Monitor[],
  listKeys: (monitor: Monitor) => string[],
): [string, string][] {
  const namesByKey = new Map<string, string[]>();
  for (const monitor of monitors) {
    for (const key of listKeys(monitor)) namesByKey.set(key, [...(namesByKey.get(key) ?? []), monitor.name]);
  }
  return [...namesByKey].map(([key, names]) => [key, formatNameList(names)]);
}

/** Names the monitors that stay where they are, by reason, and those that lose an option on a server. */
function describeMove(monitors: readonly Monitor[], location: CheckLocation): string | undefined {
  const exclusions = groupNames(monitors, ({ config }) => {
    const problem = findLocationProblem(config, location);
    return problem === null ? [] : [problem];
  });
  const losses = groupNames(monitors, ({ config }) => {
    const isMovedToServer = location.kind === 'server' && findLocationProblem(config, location) === null;
    return isMovedToServer && config.type === 'http' ? listUnsupportedOptions(config) : [];
  });
  const sentences = [
    ...exclusions.map(([problem, names]) => `${problem}, so ${names} won’t move.`),
    ...losses.map(([optionName, names]) => `${optionName} won’t apply to ${names}.`),
  ];
  return sentences.length === 0 ? undefined : sentences.join(' ');
}

export function BulkLocationSection({ monitors, location, onChange }: BulkLocationSectionProps): ReactNode {
  const checks = monitors.filter(({ config }) => isCheckConfig(config));
  const relayLocation = checks.find(({ checkLocation }) => checkLocation.kind === 'relay')?.checkLocation;
  const options = useLocationOptions(relayLocation);
  if (checks.length === 0 || options.length === 1) return null;

  function isSelected(other: CheckLocation): boolean {
    if (location !== undefined) return isSameLocation(location, other);
    return checks.every(({ checkLocation }) => isSameLocation(checkLocation, other));
  }

  function findSharedProblem(other: CheckLocation): string | null {
    const problems = checks.map(({ config }) => findLocationProblem(config, other));
    return problems.includes(null) ? null : (problems[0] ?? null);
  }

  return (
    <Section title="Check from" footer={location && describeMove(checks, location)}>
      <RowCard>
        {options.map((option) => (
          <LocationRow
            key={JSON.stringify(option.location)}
            option={option}
            isSelected={isSelected(option.location)}
            problem={findSharedProblem(option.location)}
            onPress={() => onChange(option.location)}
          />
        ))}
      </RowCard>
    </Section>
  );
}
