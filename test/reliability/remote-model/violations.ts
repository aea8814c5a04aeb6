import {
  listEarlyContactAlerts,
  listFalseAlerts,
  listMissedAlerts,
  listUnendedAlerts,
} from './alert-invariants';
import {
  listDuplicateIncidents,
  listFalseGreens,
  listLeaks,
  listUnsettledMoves,
  listWrongHistories,
  listWrongStatuses,
} from './state-invariants';
import { CONTACT_DELAYS_SEC, SECRET } from './system';
import type { Run } from './trace';

/** `run` must end with `FINAL_STEPS`. */
export function listViolations(run: Run): string[] {
  const { trace } = run;
  const violationsByKind = {
    'Missed alert': listMissedAlerts(trace, CONTACT_DELAYS_SEC),
    'False alert': listFalseAlerts(trace),
    'Unended alert': listUnendedAlerts(trace),
    'Early contact alert': listEarlyContactAlerts(trace),
    'False green': listFalseGreens(trace),
    'Wrong status': listWrongStatuses(trace),
    'Duplicate incident': listDuplicateIncidents(trace),
    'Unsettled move': listUnsettledMoves(trace),
    Leak: listLeaks(trace, SECRET),
    'Wrong history': listWrongHistories(run),
  };
  return Object.entries(violationsByKind).flatMap(([kind, texts]) => texts.map((text) => `${kind}, ${text}`));
}
