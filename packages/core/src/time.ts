export const SECOND_MS = 1000;

export const MINUTE_MS = 60 * SECOND_MS;
export const HOUR_MS = 60 * MINUTE_MS;
export const DAY_MS = 24 * HOUR_MS;

/** Rounds `timestamp` down to a multiple of `bucketMs` since the epoch. */
export function getBucketStart(timestamp: number, bucketMs: number): number {
  return Math.floor(timestamp / bucketMs) * bucketMs;
}

function formatUnitPair(
  majorCount: number,
  majorUnit: string,
  minorCount: number,
  minorUnit: string,
): string {
  const majorText = `${majorCount} ${majorUnit}`;
  return minorCount === 0 ? majorText : `${majorText} ${minorCount} ${minorUnit}`;
}

/** Formats as "45 s", "4 min", "1 h 5 min" or "2 d 3 h", rounded to the nearest of the smallest unit shown. */
export function formatDuration(durationMs: number): string {
  const secondCount = Math.max(0, Math.round(durationMs / SECOND_MS));
  const minuteCount = Math.round(durationMs / MINUTE_MS);
  const hourCount = Math.round(durationMs / HOUR_MS);
  if (secondCount < 60) return `${secondCount} s`;
  if (minuteCount < 60) return `${minuteCount} min`;
  if (minuteCount < 24 * 60)
    return formatUnitPair(Math.floor(minuteCount / 60), 'h', minuteCount % 60, 'min');
  return formatUnitPair(Math.floor(hourCount / 24), 'd', hourCount % 24, 'h');
}

/** Formats a configured time exactly, as "90 s", "5 min", "1 h 30 min" or "1 d 30 s". */
export function formatInterval(intervalSec: number): string {
  if (intervalSec < 120 && intervalSec !== 60) return `${intervalSec} s`;
  const parts: [count: number, unit: string][] = [
    [Math.floor(intervalSec / 86_400), 'd'],
    [Math.floor(intervalSec / 3600) % 24, 'h'],
    [Math.floor(intervalSec / 60) % 60, 'min'],
    [intervalSec % 60, 's'],
  ];
  return parts
    .filter(([count]) => count > 0)
    .map(([count, unit]) => `${count} ${unit}`)
    .join(' ');
}

// Constructing a formatter is slow. Zone names ignore letter case, so lowercase keys keep this set finite.
const validTimeZones = new Set<string>();

export function isValidTimeZone(timeZone: string): boolean {
  if (!/^[\w/:+-]+$/.test(timeZone)) return false;
  if (validTimeZones.has(timeZone.toLowerCase())) return true;
  try {
    new Intl.DateTimeFormat('en-US', { timeZone });
    validTimeZones.add(timeZone.toLowerCase());
    return true;
  } catch {
    return false;
  }
}

/** Returns an IANA name, such as "Europe/Berlin". Hermes can report a zone that it rejects as an option, which gives "UTC". */
export function getDeviceTimeZone(): string {
  const { timeZone } = new Intl.DateTimeFormat().resolvedOptions();
  return isValidTimeZone(timeZone) ? timeZone : 'UTC';
}

export function getLaterTime(first: number | null, second: number | null): number | null {
  return first === null || second === null ? (first ?? second) : Math.max(first, second);
}
