/** The last line of a report. One without it was cut off. */
export const END_MARKER = '@@end';

/** The script's first argument when cron or another scheduler starts it. */
export const SCHEDULED_ARGUMENT = 'scheduled';

export function getUnitSectionName(unitName: string): string {
  return `unit:${unitName}`;
}

/** An id can contain spaces, which separate the fields of a result. */
export function encodeCheckId(id: string): string {
  return encodeURIComponent(id);
}
