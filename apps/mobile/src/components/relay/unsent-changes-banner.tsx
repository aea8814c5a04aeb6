import { formatCount, truncateText } from '@uptime/core/text';
import CloudUpload from 'lucide-react-native/icons/cloud-upload';
import type { ReactNode } from 'react';

import { UNSENT_CHANGES_SETTING, type UnsentChange } from '../../engine/relay/relay-settings';
import { useSetting } from '../../hooks/use-live-query';
import { Banner } from '../banner';

const MAX_DESCRIBED_CHANGE_COUNT = 3;
const MAX_NAME_LENGTH = 40;

/** Says what is still true on the relay. */
function describeChange(change: UnsentChange): string {
  const name = change.name && truncateText(change.name, MAX_NAME_LENGTH);
  switch (change.kind) {
    case 'key_revocation':
      return `The relay still has the key you shared for ${name}.`;
    case 'url_revocation':
      return `The old URL of ${name} still works.`;
    case 'removal':
      return `The relay can still alert for ${name ?? 'a removed integration'}.`;
    case 'addition':
      return `The relay has not confirmed ${name}, and may not alert for it.`;
    case 'settings':
      return `Alerts for ${name} still follow its old settings.`;
    case 'acknowledgement':
      return `Reminders can continue for ${name ?? 'an incident'}, which you acknowledged.`;
    case 'mute':
      return 'Reminders can continue for an incident that you muted.';
    case 'contact_edit':
      return `The relay doesn’t have your change to the contact ${name}.`;
    case 'contact_removal':
      return `The relay can still send alerts to ${name}.`;
  }
}

/** `subjectIds` are ids of monitors, integrations and incidents. Without it, the banner covers every change. */
export function UnsentChangesBanner({ subjectIds }: { subjectIds?: readonly (string | null)[] }): ReactNode {
  const changes = (useSetting(UNSENT_CHANGES_SETTING) ?? []).filter(
    ({ subjectId }) => subjectIds?.includes(subjectId) ?? true,
  );
  if (changes.length === 0) return null;
  const sentences = changes.slice(0, MAX_DESCRIBED_CHANGE_COUNT).map(describeChange);
  const otherCount = changes.length - sentences.length;
  if (otherCount > 0) sentences.push(`And ${formatCount(otherCount, 'more change')}.`);
  return (
    <Banner tone="degraded" icon={CloudUpload} title="Changes not sent yet" message={sentences.join(' ')} />
  );
}
