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

/** Formats as "45 s", "4 min", "1 h 5 min" or "2 d 3 h", rounding down. */
export function formatDuration(durationMs: number): string {
  const minuteCount = Math.floor(durationMs / MINUTE_MS);
  const hourCount = Math.floor(durationMs / HOUR_MS);
  if (durationMs < MINUTE_MS) return `${Math.max(0, Math.floor(durationMs / SECOND_MS))} s`;
  if (durationMs < HOUR_MS) return `${minuteCount} min`;
  if (durationMs < DAY_MS) return formatUnitPair(hourCount, 'h', minuteCount % 60, 'min');
  return formatUnitPair(Math.floor(durationMs / DAY_MS), 'd', hourCount % 24, 'h');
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

/** Returns an IANA name, such as "Europe/Berlin". */
export function getDeviceTimeZone(): string {
  return new Intl.DateTimeFormat().resolvedOptions().timeZone;
}

export function getLaterTime(first: number | null, second: number | null): number | null {
  return first === null || second === null ? (first ?? second) : Math.max(first, second);
}
