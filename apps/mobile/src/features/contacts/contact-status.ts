import type { Contact, ContactKind } from '@uptime/core/contacts/contact';
import type { ContactAttempt } from '@uptime/core/relay/contacts';
import { formatDuration, SECOND_MS } from '@uptime/core/time';
import type { LucideIcon } from 'lucide-react-native';
import Bell from 'lucide-react-native/icons/bell';
import MessageCircle from 'lucide-react-native/icons/message-circle';
import MessageSquare from 'lucide-react-native/icons/message-square';
import MessagesSquare from 'lucide-react-native/icons/messages-square';
import Webhook from 'lucide-react-native/icons/webhook';

import { formatAge, formatDayAndTime } from '../../components/time-text';
import type { Tone } from '../../theme/colors';
import { CONTACT_KIND_NAMES } from './actions/contact-form';

export const CONTACT_KIND_ICONS: Record<ContactKind, LucideIcon> = {
  ntfy: Bell,
  slack: MessageSquare,
  discord: MessageCircle,
  mattermost: MessagesSquare,
  webhook: Webhook,
};

export type ContactStatus =
  | { kind: 'target_missing' }
  /** The relay does not have the contact as it is saved. */
  | { kind: 'unsent' }
  | { kind: 'active'; lastAttempt: ContactAttempt | null };

export function getStatusTone(status: ContactStatus): Extract<Tone, 'accent' | 'degraded' | 'down'> {
  if (status.kind === 'active') return status.lastAttempt?.error ? 'down' : 'accent';
  return status.kind === 'unsent' ? 'degraded' : 'down';
}

export function formatDelay(delaySec: number): string {
  return formatDuration(delaySec * SECOND_MS).replace(' ', '\u00A0');
}

/** Formats as "today 02:25" or "Wed 03:30". */
export function formatAttemptTime({ attemptedAt }: ContactAttempt, now: number): string {
  return formatDayAndTime(attemptedAt, now).replace('Today', 'today');
}

function listStatusParts(
  { delaySec, isCriticalOnly }: Contact,
  status: ContactStatus,
  now: number,
): string[] {
  if (status.kind === 'target_missing') return ['enter its address again'];
  if (status.kind === 'unsent') return ['not sent to the relay yet'];
  const { lastAttempt } = status;
  if (lastAttempt?.error) return [`${lastAttempt.error.summary} ${formatAttemptTime(lastAttempt, now)}`];
  return [
    delaySec === 0 ? 'at once' : `after ${formatDelay(delaySec)} unacknowledged`,
    ...(isCriticalOnly ? ['critical only'] : []),
    ...(lastAttempt === null ? [] : [`delivered ${formatAge(lastAttempt.attemptedAt, now)}`]),
  ];
}

/** Formats as "ntfy · at once · delivered 2d ago" or "Webhook · HTTP 404 today 02:25". */
export function describeContact(contact: Contact, status: ContactStatus, now: number): string {
  return [CONTACT_KIND_NAMES[contact.kind], ...listStatusParts(contact, status, now)].join(' · ');
}
