import { DISPLAY_STATUS_ORDER, type DisplayStatus } from '@uptime/core/monitors/display-status';
import { sortByName } from '@uptime/core/text';

export interface Unit {
  /** With its suffix: "nginx.service". */
  name: string;
  description: string;
  /** systemd's ActiveState, such as "active" or "failed". */
  activeState: string;
  /** systemd's SubState, such as "running" or "auto-restart". */
  subState: string;
}

export interface UnitDetail extends Unit {
  /** systemd's LoadState, such as "loaded" or "masked". */
  loadState: string;
  /** User-facing. Null when the last run succeeded. */
  failureText: string | null;
  /** systemd's text for the time of the last state change. Empty when there was none since the boot. */
  changeTimestamp: string;
  /** Time from that change to the read, by the server's clock. */
  stateAgeMs: number | null;
}

export type UnitAction = 'start' | 'stop' | 'restart';

export interface JournalLine {
  loggedAt: number | null;
  /** The syslog level, from 0 (emergency) to 7 (debug). */
  priority: number;
  text: string;
}

export interface Journal {
  lines: JournalLine[];
  /** True when the user may read only their own entries. */
  isRestricted: boolean;
}

const ACCESS_UNIT_PATTERN =
  /^(ssh|sshd|dropbear|tailscaled|wg-quick|openvpn(-\w+)?|zerotier-one|networking|NetworkManager|systemd-networkd)[.@]/;

/** True for a unit on which the SSH connection may depend. */
export function isAccessUnit({ name }: Unit): boolean {
  return ACCESS_UNIT_PATTERN.test(name);
}

export function getUnitStatus({ activeState, subState }: Unit): DisplayStatus {
  // A service in a crash loop spends most of its time waiting for the next automatic restart.
  if (activeState === 'failed' || subState.startsWith('auto-restart')) return 'down';
  if (activeState === 'active') return 'up';
  return activeState === 'inactive' ? 'paused' : 'pending';
}

const STATE_LABELS: Record<string, string> = {
  active: 'Active',
  inactive: 'Stopped',
  failed: 'Failed',
  activating: 'Starting',
  deactivating: 'Stopping',
  reloading: 'Reloading',
};

export function formatUnitState({ activeState, subState }: Unit): string {
  if (subState.startsWith('auto-restart')) return 'Restarting';
  return subState === 'running' ? 'Running' : (STATE_LABELS[activeState] ?? activeState);
}

/** Failed units come first. */
export function sortUnits(units: readonly Unit[]): Unit[] {
  const getRank = (unit: Unit): number => DISPLAY_STATUS_ORDER.indexOf(getUnitStatus(unit));
  return sortByName(units).sort((first, second) => getRank(first) - getRank(second));
}
