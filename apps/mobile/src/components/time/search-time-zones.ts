import { isValidTimeZone } from '@uptime/core/time';

import { TIME_ZONE_NAMES } from './time-zone-names';

const MAX_RESULT_COUNT = 20;

function normalizeText(text: string): string {
  return text.toLowerCase().replace(/[^a-z\d]/g, '');
}

/** Ignores case, accents and punctuation, and omits zones that this OS version does not know. */
export function searchTimeZones(query: string): string[] {
  // Zone names are ASCII, so only the query has accents to decompose.
  const normalizedQuery = normalizeText(query.normalize('NFD'));
  if (normalizedQuery === '') return [];
  return ['UTC', ...TIME_ZONE_NAMES]
    .filter((name) => normalizeText(name).includes(normalizedQuery))
    .slice(0, MAX_RESULT_COUNT)
    .filter(isValidTimeZone);
}
