import { z } from 'zod';

import type { AlertPolicy } from '../alerting/alert-policy';
import type { CloseReason } from '../alerting/incident';
import { formatDuration } from '../time';

/** `closed` is the end of an incident without a recovery. */
export const contactEventSchema = z.enum(['down', 'acknowledged', 'recovered', 'closed', 'test']);
export type ContactEvent = z.infer<typeof contactEventSchema>;

export interface MessageText {
  title: string;
  body: string;
}

export interface ContactMessage extends MessageText {
  event: ContactEvent;
  /** The same in every message from a failure to its end. Null for a test. */
  incidentId: string | null;
  startedAt: number | null;
  isCritical: boolean;
  /** At most `MAX_MONITOR_NAME_COUNT`. */
  monitorNames: string[];
}

export interface AddressedMessage {
  contactId: string;
  message: ContactMessage;
}

const MAX_MONITOR_NAME_COUNT = 20;

const CLOSE_REASON_TEXTS: Record<CloseReason, string> = {
  paused: 'The monitor was paused',
  locked: 'The monitor is over the plan’s limit',
  target_changed: 'The monitor’s target was changed',
  moved: 'The monitor is now checked from somewhere else',
  removed: 'The monitor was removed',
  unchecked: 'The monitor is no longer checked',
  restored: 'A backup was restored',
};

export const TEST_MESSAGE: ContactMessage = {
  event: 'test',
  title: 'Test from Uptime Console',
  body: 'Alerts will arrive here. Nothing is down.',
  incidentId: null,
  startedAt: null,
  isCritical: false,
  monitorNames: [],
};

export function listMonitorNames(policies: readonly AlertPolicy[]): string[] {
  return policies.slice(0, MAX_MONITOR_NAME_COUNT).map(({ name }) => name);
}

export function buildAcknowledgementText(name: string, downtimeMs: number): MessageText {
  return {
    title: `${name}: acknowledged`,
    body: `Someone has seen the alert · Down for ${formatDuration(downtimeMs)}`,
  };
}

export function buildClosureText(name: string, closeReason: CloseReason): MessageText {
  return {
    title: `${name}: incident closed`,
    body: `${CLOSE_REASON_TEXTS[closeReason]} · It may still be down`,
  };
}
