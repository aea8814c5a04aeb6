import CloudUpload from 'lucide-react-native/icons/cloud-upload';
import type { ReactNode } from 'react';

import { UNSENT_CHANGES_SETTING } from '../../engine/relay/relay-settings';
import { useSetting } from '../../hooks/use-live-query';
import { Banner } from '../banner';
import { describeUnsentChanges } from './unsent-changes-text';

/** `subjectIds` are ids of monitors, integrations and incidents. Without it, the banner covers every change. */
export function UnsentChangesBanner({ subjectIds }: { subjectIds?: readonly (string | null)[] }): ReactNode {
  const changes = (useSetting(UNSENT_CHANGES_SETTING) ?? []).filter(
    ({ subjectId }) => subjectIds?.includes(subjectId) ?? true,
  );
  if (changes.length === 0) return null;
  const message = describeUnsentChanges(changes);
  return <Banner tone="degraded" icon={CloudUpload} title="Changes not sent yet" message={message} />;
}
