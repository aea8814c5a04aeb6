import type { Calendar } from '@uptime/core/history/calendar';

import { querySetting } from '../database/tables/settings';
import { CALENDAR_SETTING, resolveCalendar } from '../engine/history/calendar';
import { useServices } from '../services/services-context';
import { useLiveQuery } from './use-live-query';

/** Uses the phone's current zone until the stored calendar has loaded. */
export function useCalendar(): Calendar {
  const storedCalendar = useLiveQuery((database) => querySetting(database, CALENDAR_SETTING));
  return resolveCalendar(useServices(), storedCalendar ?? []);
}
