import { z } from 'zod';

/** Where a monitor's checks run. It has no meaning for a heartbeat, a script or an integration's monitor. */
export const checkLocationSchema = z.discriminatedUnion('kind', [
  z.object({ kind: z.literal('phone') }),
  z.object({
    kind: z.literal('relay'),
    /** True once the user has consented to store this monitor's secrets on the relay. */
    areSecretsShared: z.boolean(),
  }),
  z.object({ kind: z.literal('server'), serverId: z.string().min(1) }),
]);
export type CheckLocation = z.infer<typeof checkLocationSchema>;
export type CheckLocationKind = CheckLocation['kind'];

export const PHONE_LOCATION: CheckLocation = { kind: 'phone' };

export const RELAY_LOCATION: CheckLocation = { kind: 'relay', areSecretsShared: false };

export interface LocatedMonitor {
  checkLocation: CheckLocation;
  /** Absent in a monitor that is not stored yet. */
  previousCheckLocation?: CheckLocation | null;
}

/** Returns where the checks run now, which differs from the user's choice until a move is accepted. */
export function getActiveLocation({ checkLocation, previousCheckLocation }: LocatedMonitor): CheckLocation {
  return previousCheckLocation ?? checkLocation;
}

/** Returns `monitor` as it will be once its pending move is accepted. */
export function applyChosenLocation<T extends LocatedMonitor>(monitor: T): T {
  return monitor.previousCheckLocation ? { ...monitor, previousCheckLocation: null } : monitor;
}

/** Ignores the consent to share secrets. */
export function isSameLocation(first: CheckLocation, second: CheckLocation): boolean {
  if (first.kind === 'server' && second.kind === 'server') return first.serverId === second.serverId;
  return first.kind === second.kind;
}
