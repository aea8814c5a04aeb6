import { SECOND_MS } from '@uptime/core/time';
import { z } from 'zod';

import { getSectionText, parseSections } from '../diagnostics/sections';
import type { JournalLine, Unit, UnitDetail } from './unit';

const INFO_PRIORITY = 6;
const MICROSECONDS_PER_MS = 1000;
// Devices, slices, scopes and targets are listed only when they have failed.
const LISTED_UNIT_PATTERN = /\.(service|timer|socket|mount|automount|path|swap)$/;
const UNIT_LINE_PATTERN = /^(?:\* | {2})?(\S+\.[a-z]+) +(\S+) +(\S+) +(\S+) *(.*)$/gm;
// A template, whose name ends with "@", cannot be started.
const UNIT_FILE_PATTERN = /^(\S*[^\s@]\.service) +(?:enabled|disabled|static|generated)\b/gm;

/** systemd unloads a stopped unit that nothing refers to, so the unit files complete the list. */
export function parseUnitList(output: string): Unit[] {
  const sections = parseSections(output);
  const unitsByName = new Map<string, Unit>();
  for (const [, name = ''] of getSectionText(sections, 'files').matchAll(UNIT_FILE_PATTERN))
    unitsByName.set(name, { name, description: '', activeState: 'inactive', subState: 'dead' });
  for (const match of getSectionText(sections, 'units').matchAll(UNIT_LINE_PATTERN)) {
    const [, name = '', loadState, activeState = '', subState = '', description = ''] = match;
    const isAbsent = loadState === 'not-found' && activeState === 'inactive';
    if (activeState === 'failed' || (LISTED_UNIT_PATTERN.test(name) && !isAbsent))
      unitsByName.set(name, { name, description: description.trim(), activeState, subState });
  }
  return [...unitsByName.values()];
}

const RESULT_TEXTS: Record<string, string> = {
  timeout: 'Timed out',
  watchdog: 'Stopped responding',
  'oom-kill': 'Out of memory',
  'start-limit-hit': 'Restarted too often',
  resources: 'Could not be started',
};

function formatFailure(result: string, mainStatus: string): string | null {
  if (result === '' || result === 'success') return null;
  // The status is 0 when a command before the main one failed.
  const hasStatus = Number(mainStatus) > 0;
  if (result === 'exit-code') return hasStatus ? `Exit code ${mainStatus}` : 'A command failed';
  if (result === 'signal' || result === 'core-dump')
    return hasStatus ? `Ended by signal ${mainStatus}` : 'Ended by a signal';
  return RESULT_TEXTS[result] ?? result;
}

/** Returns null for a unit that does not exist. One whose file was deleted while it ran or failed still does. */
export function parseUnitDetail(output: string): UnitDetail | null {
  const sections = parseSections(output);
  const matches = [...getSectionText(sections, 'properties').matchAll(/^(\w+)=(.*)$/gm)];
  const getProperty = (name: string): string => matches.find((match) => match[1] === name)?.[2] ?? '';
  const loadState = getProperty('LoadState');
  const activeState = getProperty('ActiveState');
  if (activeState === '' || (loadState === 'not-found' && activeState === 'inactive')) return null;

  const changeTimestamp = getProperty('StateChangeTimestamp');
  const [, date, time] = /(\d{4}-\d\d-\d\d) (\d\d:\d\d:\d\d) UTC$/.exec(changeTimestamp) ?? [];
  const serverNow = Number(getSectionText(sections, 'now')) * SECOND_MS;
  return {
    name: getProperty('Id'),
    description: getProperty('Description'),
    activeState,
    subState: getProperty('SubState'),
    loadState,
    failureText: formatFailure(getProperty('Result'), getProperty('ExecMainStatus')),
    changeTimestamp,
    stateAgeMs: date === undefined ? null : Math.max(0, serverNow - Date.parse(`${date}T${time}Z`)),
  };
}

// journalctl writes a value with control characters or invalid UTF-8 as bytes.
const messageSchema = z.union([
  z.string(),
  z.array(z.number()).transform((bytes) => new TextDecoder().decode(Uint8Array.from(bytes))),
]);

const journalEntrySchema = z.object({
  __REALTIME_TIMESTAMP: z.coerce.number(),
  PRIORITY: z.coerce.number().catch(INFO_PRIORITY),
  // A field that an entry repeats is an array of its values.
  MESSAGE: z
    .union([messageSchema, z.array(messageSchema).transform((values) => values.join('\n'))])
    .catch(''),
});

export function parseJournal(output: string): JournalLine[] {
  return output
    .split('\n')
    .filter((line) => line.startsWith('{') && line.includes('"__REALTIME_TIMESTAMP"'))
    .map((line) => journalEntrySchema.parse(JSON.parse(line)))
    .map((entry) => ({
      loggedAt: Math.floor(entry.__REALTIME_TIMESTAMP / MICROSECONDS_PER_MS),
      priority: entry.PRIORITY,
      text: entry.MESSAGE.trimEnd(),
    }));
}
