import { MAX_CONTACT_COUNT } from '@uptime/core/contacts/contact';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { formatNameList, sortByName, truncateText } from '@uptime/core/text';
import { router } from 'expo-router';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactNode } from 'react';

import { RowCard } from '../../components/card';
import { Icon, IconBadge } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { UnsentChangesBanner } from '../../components/relay/unsent-changes-banner';
import { Section } from '../../components/section';
import { TimeText } from '../../components/time-text';
import {
  RELAY_CAPABILITIES_SETTING,
  RELAY_STATUS_SETTING,
  type RelayStatus,
} from '../../engine/context/relay-status';
import { UNSENT_CHANGES_SETTING } from '../../engine/relay/relay-settings';
import { useSetting } from '../../hooks/use-live-query';
import { useServices } from '../../services/services-context';
import { TONE_COLORS } from '../../theme/colors';
import { CONTACT_LIMIT_MESSAGE } from './actions/edit-contacts';
import { CONTACT_KIND_ICONS, describeContact, getStatusTone } from './contact-status';
import { type ContactEntry, useContacts } from './use-contacts';

const MAX_LISTED_NAME_COUNT = 10;
const MAX_LISTED_NAME_LENGTH = 40;

function ContactRow({ contact, status }: ContactEntry): ReactNode {
  const tone = getStatusTone(status);
  return (
    <ListRow
      title={contact.name}
      subtitle={
        <TimeText
          variant="caption"
          color={tone === 'accent' ? 'onSurfaceVariant' : TONE_COLORS[tone].text}
          getText={(now) => describeContact(contact, status, now)}
        />
      }
      leading={<IconBadge icon={CONTACT_KIND_ICONS[contact.kind]} tone={tone} />}
      onPress={() => router.navigate({ pathname: '/contact-form', params: { id: contact.id } })}
    />
  );
}

/** Returns why the relay cannot take a contact, or null when it can. */
function describeUnavailability(hasRelay: boolean, isSupported: boolean, status: RelayStatus): string | null {
  if (!hasRelay) return 'This version of the app has no alert relay';
  if (status === 'transferred') return 'Your contacts have moved to another phone';
  if (isSupported) return null;
  return status === 'connected'
    ? 'The alert relay doesn’t offer contacts'
    : 'This phone has to reach the alert relay first';
}

function AddContactRow({ contactCount }: { contactCount: number }): ReactNode {
  const { relayUrl } = useServices().config;
  const capabilities = useSetting(RELAY_CAPABILITIES_SETTING);
  const relayStatus = useSetting(RELAY_STATUS_SETTING);
  if (capabilities === undefined || relayStatus === undefined) return null;
  const refusal =
    describeUnavailability(relayUrl !== null, capabilities.contacts, relayStatus) ??
    (contactCount >= MAX_CONTACT_COUNT ? CONTACT_LIMIT_MESSAGE : null);
  if (refusal !== null)
    return (
      <ListRow
        title="Add a contact"
        titleColor="onSurfaceVariant"
        subtitle={refusal}
        leading={<Icon icon={Plus} />}
      />
    );
  return (
    <ListRow
      title="Add a contact"
      titleColor="primary"
      subtitle={
        contactCount === 0 && 'ntfy, Slack, Discord, Mattermost or a webhook, for when you don’t answer'
      }
      leading={<Icon icon={Plus} color="primary" />}
      trailing={null}
      onPress={() => router.navigate('/contact-form')}
    />
  );
}

function describeScope(uncoveredMonitors: readonly Monitor[]): string {
  const scope = 'Contacts hear about the monitors that are watched around the clock.';
  const names = sortByName(uncoveredMonitors).map(({ name }) => truncateText(name, MAX_LISTED_NAME_LENGTH));
  return names.length === 0 ? scope : `${scope} Left out: ${formatNameList(names, MAX_LISTED_NAME_COUNT)}.`;
}

export function ContactsSection({ uncoveredMonitors }: { uncoveredMonitors: readonly Monitor[] }): ReactNode {
  const entries = useContacts();
  // A deleted contact has no row that could say so.
  const removedIds = (useSetting(UNSENT_CHANGES_SETTING) ?? [])
    .filter(({ kind }) => kind === 'contact_removal')
    .map(({ subjectId }) => subjectId);
  if (entries === undefined) return null;
  return (
    <Section title="Also tell" footer={describeScope(uncoveredMonitors)}>
      <UnsentChangesBanner subjectIds={removedIds} />
      <RowCard>
        {entries.map((entry) => (
          <ContactRow key={entry.contact.id} {...entry} />
        ))}
        <AddContactRow contactCount={entries.length} />
      </RowCard>
    </Section>
  );
}
