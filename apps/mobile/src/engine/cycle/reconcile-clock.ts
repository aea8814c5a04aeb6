import {
  type ClockCorrection,
  correctIncident,
  correctMonitorState,
  correctMute,
} from '@uptime/core/history/clock-correction';
import type { Monitor } from '@uptime/core/monitors/monitor';

import type { AppDatabase, Row, Table } from '../../database/table';
import { checkResultsTable, queryStatusChanges } from '../../database/tables/check-results';
import { groupsTable, queryGroups } from '../../database/tables/groups';
import { incidentsTable } from '../../database/tables/incidents';
import { monitorsTable, queryMonitors } from '../../database/tables/monitors';
import { putSetting, querySetting } from '../../database/tables/settings';
import { type Change, deleteRow, putRow, runTransaction } from '../../database/transaction';
import type { Services } from '../../services/services';
import { buildCalendarChange } from '../history/calendar';
import { addClockReading, CLOCK_READINGS_SETTING } from '../history/retention';
import { fetchLocalIncidents } from '../incidents/local-incidents';
import { createId } from '../runtime/random-ids';

function putCorrectedRows<T extends Row>(table: Table<T>, rows: T[], correctRow: (row: T) => T): Change[] {
  return rows.flatMap((row) => {
    const correctedRow = correctRow(row);
    return correctedRow === row ? [] : putRow(table, correctedRow);
  });
}

/** Moves the history entry of a current outage with its incident, so that its recovery does not precede it. */
async function buildOutageChanges(
  database: AppDatabase,
  monitor: Monitor,
  correction: ClockCorrection,
): Promise<Change[]> {
  const { statusChangedAt } = correctMonitorState(monitor, correction).state;
  if (statusChangedAt === null || statusChangedAt === monitor.state.statusChangedAt) return [];
  const [result] = await queryStatusChanges(database, monitor.id, 1).fetch();
  if (result?.outcome !== 'down') return [];
  return [
    deleteRow(checkResultsTable, result.id),
    putRow(checkResultsTable, { ...result, id: createId(), checkedAt: statusChangedAt }),
  ];
}

/**
 * Records the clock's reading and time zone, and moves the current state back with a clock that was set back, so that reminders
 * and mutes do not wait for the previous time. Completed history keeps its dates, because either time can be the wrong one.
 */
export function reconcileClock(services: Services): Promise<void> {
  const { database, clock } = services;
  return runTransaction(database, async () => {
    const readings = await querySetting(database, CLOCK_READINGS_SETTING).fetch();
    const monitors = await queryMonitors(database).fetch();
    const groups = await queryGroups(database).fetch();
    const incidents = await fetchLocalIncidents(database);
    const incidentsById = new Map(incidents.map((incident) => [incident.id, incident]));
    const now = clock.now();
    const correction = { now, setBackMs: Math.max(0, (readings.at(-1) ?? now) - now) };

    const outageChanges = await Promise.all(
      monitors
        .filter(({ state }) => state.confirmedStatus === 'down')
        .map((monitor) => buildOutageChanges(database, monitor, correction)),
    );
    return [
      putSetting(CLOCK_READINGS_SETTING, addClockReading(readings, now)),
      await buildCalendarChange(services),
      ...outageChanges.flat(),
      ...putCorrectedRows(monitorsTable, monitors, (monitor) =>
        correctMute(correctMonitorState(monitor, correction), correction),
      ),
      ...putCorrectedRows(groupsTable, groups, (group) => correctMute(group, correction)),
      ...putCorrectedRows(incidentsTable, incidents, (incident) =>
        correctIncident(incident, incidentsById.get(incident.parentIncidentId ?? ''), correction),
      ),
    ];
  });
}
