import { MINUTE_MS } from '@uptime/core/time';

const ALERT_DELAYS_MIN = [0, 5, 15, 60, 240];

interface ModelIncident {
  startedAt: number;
  alertedAt: number | null;
  acknowledgedAt: number | null;
}

/** Predicts the notifications of one monitor without flap damping from the documented rules, without the app's code. */
export interface AlertOracle {
  incident: ModelIncident | null;
  mutedUntil: number;
  expectedTitles: string[];
  /** Returns Infinity when no alert follows. */
  getNextAlertAt(): number;
  /** Expects one alert when one is due. */
  evaluateAt(now: number): void;
  applyStatus(isDown: boolean, now: number): void;
}

export function createAlertOracle(name: string): AlertOracle {
  const oracle: AlertOracle = {
    incident: null,
    mutedUntil: 0,
    expectedTitles: [],
    getNextAlertAt() {
      const { incident, mutedUntil } = oracle;
      if (incident === null) return Infinity;
      const { startedAt, alertedAt, acknowledgedAt } = incident;
      if (alertedAt === null) return Math.max(startedAt, mutedUntil);
      const earliestAt = Math.max(alertedAt + MINUTE_MS, mutedUntil);
      if (mutedUntil > Math.max(alertedAt, acknowledgedAt ?? 0)) return earliestAt;
      if (acknowledgedAt !== null) return Infinity;
      const stepTimes = ALERT_DELAYS_MIN.map((delayMin) => startedAt + delayMin * MINUTE_MS);
      return stepTimes.find((stepAt) => stepAt >= earliestAt) ?? Infinity;
    },
    evaluateAt(now) {
      const { incident } = oracle;
      if (incident === null || now < oracle.getNextAlertAt()) return;
      oracle.expectedTitles.push(incident.alertedAt === null ? `${name} is down` : `${name} is still down`);
      incident.alertedAt = now;
    },
    applyStatus(isDown, now) {
      if (isDown) {
        oracle.incident ??= { startedAt: now, alertedAt: null, acknowledgedAt: null };
        return;
      }
      if (oracle.incident?.alertedAt) oracle.expectedTitles.push(`${name} is back up`);
      oracle.incident = null;
    },
  };
  return oracle;
}
