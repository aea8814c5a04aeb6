export function formatTimeZone(timeZone: string): string {
  return timeZone.replace(/_/g, ' ');
}

// Constructing a formatter is slow, and the time zone search formats 20 rows on each keystroke.
const formattersByTimeZone = new Map<string, Intl.DateTimeFormat>();

/** Formats as "Sat 9 Jan, 03:00", as a clock in `timeZone` shows it. */
export function formatZonedTime(timestamp: number, timeZone: string): string {
  const formatter =
    formattersByTimeZone.get(timeZone) ??
    new Intl.DateTimeFormat('en-GB', {
      timeZone,
      weekday: 'short',
      day: 'numeric',
      month: 'short',
      hour: '2-digit',
      minute: '2-digit',
    });
  formattersByTimeZone.set(timeZone, formatter);
  return formatter.format(timestamp);
}
