import type { ProviderId } from '@uptime/core/monitors/integration';
import { PROVIDERS } from '@uptime/providers/registry';
import KeyRound from 'lucide-react-native/icons/key-round';
import List from 'lucide-react-native/icons/list';
import Webhook from 'lucide-react-native/icons/webhook';
import type { ReactNode } from 'react';

import { RowCard } from '../../../components/card';
import { ConfirmSheet } from '../../../components/confirm-sheet';
import { Icon } from '../../../components/icon';
import { ListRow } from '../../../components/list-row';
import { Section } from '../../../components/section';

interface ConsentSheetProps {
  provider: ProviderId;
  isVisible: boolean;
  onClose: () => void;
  onConfirm: () => void;
}

/** `children` is the row that describes what only this option sends. */
function SharedData({ children }: { children: ReactNode }): ReactNode {
  return (
    <Section
      title="What the relay gets"
      footer="Turning real-time alerts off deletes all of it from the relay."
    >
      <RowCard>
        {children}
        <ListRow
          title="Your monitors"
          subtitle="Their names, statuses, errors and alert settings"
          leading={<Icon icon={List} />}
        />
      </RowCard>
    </Section>
  );
}

export function KeyConsentSheet({ provider, ...sheetProps }: ConsentSheetProps): ReactNode {
  const { displayName, form } = PROVIDERS[provider];
  const credentialName = form.username === null ? 'key' : 'sign-in';
  return (
    <ConfirmSheet
      {...sheetProps}
      title="Share the key with the relay?"
      message={`The relay is this app’s alert server. It will ask ${displayName} every 30 seconds, even when the app is closed.`}
      confirmLabel="Share key"
    >
      <SharedData>
        <ListRow
          title={form.baseUrl === null ? `Your ${credentialName}` : `Your ${credentialName} and address`}
          subtitle="Stored encrypted. It also reveals your monitors’ addresses. Use a read-only one where you can."
          leading={<Icon icon={KeyRound} />}
        />
      </SharedData>
    </ConfirmSheet>
  );
}

export function WebhookConsentSheet({ provider, ...sheetProps }: ConsentSheetProps): ReactNode {
  const { displayName } = PROVIDERS[provider];
  return (
    <ConfirmSheet
      {...sheetProps}
      title="Turn on the webhook?"
      message={`${displayName} will report each change to the relay, this app’s alert server. The webhook does not share your key.`}
      confirmLabel="Turn on webhook"
    >
      <SharedData>
        <ListRow
          title="Each webhook message"
          subtitle="It can include a monitor’s address and settings. Only the result is kept."
          leading={<Icon icon={Webhook} />}
        />
      </SharedData>
    </ConfirmSheet>
  );
}
