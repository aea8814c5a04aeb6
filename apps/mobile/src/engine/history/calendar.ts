import { type Calendar, calendarSchema, recordTimeZone } from '@uptime/core/history/calendar';

import { defineSetting, putSetting, querySetting, type Setting } from '../../database/tables/settings';
import type { Change } from '../../database/transaction';
import type { Services } from '../../services/services';

/** Empty until the first monitoring cycle. */
export const CALENDAR_SETTING: Setting<Calendar> = defineSetting('calendar', calendarSchema, []);

/** Falls back to the phone's zone for an empty `storedCalendar`. */
export function resolveCalendar({ clock }: Services, storedCalendar: Calendar): Calendar {
  return storedCalendar.length > 0 ? storedCalendar : recordTimeZone([], clock.getTimeZone(), clock.now());
}

export async function fetchCalendar(services: Services): Promise<Calendar> {
  return resolveCalendar(services, await querySetting(services.database, CALENDAR_SETTING).fetch());
}

/** Records a change of the phone's time zone. Must be called inside a transaction. */
export async function buildCalendarChange(services: Services): Promise<Change> {
  const { clock } = services;
  return putSetting(
    CALENDAR_SETTING,
    recordTimeZone(await fetchCalendar(services), clock.getTimeZone(), clock.now()),
  );
}
