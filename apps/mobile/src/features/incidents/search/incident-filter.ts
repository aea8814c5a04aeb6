import type { PhoneIncident } from '@uptime/core/alerting/incident';
import type { IncidentNote } from '@uptime/core/alerting/incident-note';
import type { Group } from '@uptime/core/monitors/group';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { normalizeSearchText } from '@uptime/core/text';

import type { DisplayedIncident } from '../components/displayed-incident';

const MAX_MEMOIZED_TEXT_LENGTH = 200;

export interface IncidentFilter {
  query: string;
  state: 'open' | 'unacknowledged' | 'ended' | null;
  /** Keeps the incidents that were open at any time in this many past days. */
  dayCount: number | null;
  groupId: string | null;
  monitorId: string | null;
  isCriticalOnly: boolean;
  hasNotesOnly: boolean;
}

export const EMPTY_FILTER: IncidentFilter = {
  query: '',
  state: null,
  dayCount: null,
  groupId: null,
  monitorId: null,
  isCriticalOnly: false,
  hasNotesOnly: false,
};

export function isFilterEmpty({ query, ...fields }: IncidentFilter): boolean {
  return query.trim() === '' && Object.values(fields).every((value) => value === null || value === false);
}

export interface SearchSources {
  monitors: readonly Pick<Monitor, 'id' | 'name' | 'groupId' | 'isCritical'>[];
  groups: readonly Pick<Group, 'id' | 'name'>[];
  notes: readonly IncidentNote[];
}

/** Ignores a group or a monitor that has been deleted since it was chosen. */
export function clearDeletedSubjects(
  filter: IncidentFilter,
  { monitors, groups }: SearchSources,
): IncidentFilter {
  return {
    ...filter,
    groupId: groups.find(({ id }) => id === filter.groupId)?.id ?? null,
    monitorId: monitors.find(({ id }) => id === filter.monitorId)?.id ?? null,
  };
}

export type IncidentMatcher = (incident: PhoneIncident) => boolean;

/** Returns a function that finds the indexes of the `words` in a text. Names and causes repeat, so it is memoized. */
function createWordFinder(words: readonly string[]): (text: string) => number[] {
  const indexesByText = new Map<string, number[]>();
  return (text) => {
    const cachedIndexes = indexesByText.get(text);
    if (cachedIndexes !== undefined) return cachedIndexes;
    const normalizedText = normalizeSearchText(text);
    const indexes = words.flatMap((word, index) => (normalizedText.includes(word) ? index : []));
    // A job's whole output is unique and long, and would fill the memory.
    if (text.length <= MAX_MEMOIZED_TEXT_LENGTH) indexesByText.set(text, indexes);
    return indexes;
  };
}

/**
 * Tests a monitor's own incident against all of `filter` but `state` and `dayCount`. Each word of the query must be
 * in its past or present name, its past or present group, its cause or one of its notes.
 */
export function createIncidentMatcher(filter: IncidentFilter, sources: SearchSources): IncidentMatcher {
  const words = normalizeSearchText(filter.query).match(/\S+/g) ?? [];
  const findWords = createWordFinder(words);
  const monitorsById = new Map(sources.monitors.map((monitor) => [monitor.id, monitor]));
  const groupNames = new Map<string | null, string>(sources.groups.map(({ id, name }) => [id, name]));
  const noteTexts = new Map<string, string[]>();
  for (const { incidentId, text } of sources.notes)
    noteTexts.set(incidentId, [...(noteTexts.get(incidentId) ?? []), text]);

  return ({ id, monitorId, groupId, name, detail }) => {
    const monitor = monitorsById.get(monitorId ?? '');
    if (monitor === undefined) return false;
    const groupIds = [groupId, monitor.groupId];
    if (filter.monitorId !== null && filter.monitorId !== monitorId) return false;
    if (filter.groupId !== null && !groupIds.includes(filter.groupId)) return false;
    if (filter.isCriticalOnly && !monitor.isCritical) return false;
    if (filter.hasNotesOnly && !noteTexts.has(id)) return false;
    const groupTexts = groupIds.map((key) => groupNames.get(key) ?? '');
    const texts = [name, monitor.name, detail, ...groupTexts, ...(noteTexts.get(id) ?? [])];
    return new Set(texts.flatMap(findWords)).size === words.length;
  };
}

export function filterOpenIncidents(
  incidents: readonly DisplayedIncident[],
  { state }: IncidentFilter,
  isMatch: IncidentMatcher,
): DisplayedIncident[] {
  if (state === 'ended') return [];
  return incidents
    .filter(({ acknowledgedAt }) => state !== 'unacknowledged' || acknowledgedAt === null)
    .filter(({ failures }) => failures.some(isMatch));
}
