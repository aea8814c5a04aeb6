import type { ContactAttempt } from '@uptime/core/relay/contacts';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import CircleX from 'lucide-react-native/icons/circle-x';
import CloudUpload from 'lucide-react-native/icons/cloud-upload';
import KeyRound from 'lucide-react-native/icons/key-round';
import type { ReactNode } from 'react';

import { Banner } from '../../components/banner';
import { useClockValue } from '../../hooks/use-clock-value';
import { formatAttemptTime } from './contact-status';
import { useContacts } from './use-contacts';

export function AttemptBanner({ attempt, subject }: { attempt: ContactAttempt; subject: string }): ReactNode {
  const timeText = useClockValue((now) => formatAttemptTime(attempt, now));
  const { error } = attempt;
  if (error === null)
    return <Banner tone="up" icon={CircleCheck} title={`${subject} delivered ${timeText}`} />;
  return (
    <Banner
      tone="down"
      icon={CircleX}
      title={`${subject} failed ${timeText}`}
      message={`${error.summary}. ${error.detail}.`}
    />
  );
}

export function ContactStatusBanner({ contactId }: { contactId: string }): ReactNode {
  const status = useContacts()?.find(({ contact }) => contact.id === contactId)?.status;
  switch (status?.kind) {
    case undefined:
      return null;
    case 'target_missing':
      return (
        <Banner
          tone="down"
          icon={KeyRound}
          title="Enter the address again"
          message="This phone doesn’t have it, so this contact is told nothing."
        />
      );
    case 'unsent':
      return (
        <Banner
          tone="degraded"
          icon={CloudUpload}
          title="Not sent to the relay yet"
          message="Your changes apply once this phone reaches it."
        />
      );
    case 'active':
      return status.lastAttempt && <AttemptBanner attempt={status.lastAttempt} subject="Last message" />;
  }
}
