import type { ParseResult } from '../user-error';
import { parseCronExpression } from './cron-schedule';

const SCHEDULE_FIELD_COUNT = 5;
const ASSIGNMENT = /^\w+\s*=/;
const TIME_ZONE_ASSIGNMENT = /^CRON_TZ\s*=/;
/** Matches the weekday or year of a schedule that starts with seconds, but no command or user name. */
const SCHEDULE_FIELD =
  /^["']?(?:(?:[\d*?]|sun|mon|tue|wed|thu|fri|sat)(?:[\d*?,/#lw-]|sun|mon|tue|wed|thu|fri|sat)*)?["']?$/i;

function removeCommand(line: string): string {
  const fields = line.replace(/\s?,\s?/g, ',').split(/\s+/);
  const fieldCount = /^["']?@/.test(line) ? 1 : SCHEDULE_FIELD_COUNT;
  return SCHEDULE_FIELD.test(fields[fieldCount] ?? '') ? line : fields.slice(0, fieldCount).join(' ');
}

/** Parses a schedule, or a crontab entry with its user, command and comments. The value is the schedule alone. */
export function parseCrontabLine(text: string): ParseResult<string> {
  const lines = text.split(/[\r\n]+/).map((line) => line.trim());
  if (lines.some((line) => TIME_ZONE_ASSIGNMENT.test(line)))
    return { isValid: false, message: 'Leave out CRON_TZ, and choose the time zone below.' };
  const entries = lines.filter((line) => line !== '' && !line.startsWith('#') && !ASSIGNMENT.test(line));
  if (entries.length > 1)
    return { isValid: false, message: `This has ${entries.length} jobs. Paste the line of one.` };
  return parseCronExpression(removeCommand(entries[0] ?? ''));
}
