import { hasTargetSecrets } from '@uptime/checks/location-support';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { formatNameList } from '@uptime/core/text';
import BellRing from 'lucide-react-native/icons/bell-ring';
import Eye from 'lucide-react-native/icons/eye';
import KeyRound from 'lucide-react-native/icons/key-round';
import Lock from 'lucide-react-native/icons/lock';
import Undo2 from 'lucide-react-native/icons/undo-2';
import { type ReactNode, useState } from 'react';

import { savePreference } from '../../engine/commit/commit-changes';
import { RELAY_CONSENT_SETTING } from '../../engine/context/location-settings';
import { useAction } from '../../hooks/use-action';
import { useSetting } from '../../hooks/use-live-query';
import { useServices } from '../../services/services-context';
import { ConfirmSheet } from '../confirm-sheet';
import { type Fact, FactRows } from '../fact-rows';

/**
 * Calls `onConfirmed` once the user has consented to relay checks, and to share the secrets of the monitors named in
 * `secretOwnerNames`. With that list empty and the first consent stored, it asks nothing.
 */
export type ConfirmRelayUse = (secretOwnerNames: readonly string[], onConfirmed: () => void) => void;

export function listSecretOwnerNames(monitors: readonly Pick<Monitor, 'name' | 'config'>[]): string[] {
  return monitors.filter(({ config }) => hasTargetSecrets(config)).map(({ name }) => name);
}

interface ConsentRequest {
  secretOwnerNames: readonly string[];
  onConfirmed: () => void;
}

const TARGET_FACTS: Fact[] = [
  {
    icon: BellRing,
    title: 'Alerts with the app closed',
    subtitle: 'It checks even while this phone is off.',
  },
  {
    icon: Eye,
    title: 'What it learns',
    subtitle: 'The name, address, conditions and alert settings. It keeps the results for 35 days.',
  },
  {
    icon: KeyRound,
    title: 'Secrets need another yes',
    subtitle: 'Passwords, headers and tokens stay on this phone until you share them.',
  },
];

const SECRET_FACTS: Fact[] = [
  {
    icon: Lock,
    title: 'Stored encrypted',
    subtitle:
      'The relay decrypts them for each check, so its operator could read them. Prefer read-only access.',
  },
  {
    icon: Undo2,
    title: 'You can take them back',
    subtitle: 'Moving the monitor elsewhere or deleting it removes them from the relay.',
  },
];

export function useRelayConsent(): { confirmRelayUse: ConfirmRelayUse; consentSheets: ReactNode } {
  const { database } = useServices();
  const hasConsent = useSetting(RELAY_CONSENT_SETTING) === true;
  // Stays set while a sheet closes.
  const [request, setRequest] = useState<ConsentRequest | null>(null);
  const [visibleSheet, setVisibleSheet] = useState<'target' | 'secrets' | null>(null);

  function confirmSecrets({ secretOwnerNames, onConfirmed }: ConsentRequest): void {
    if (secretOwnerNames.length === 0) onConfirmed();
    else setVisibleSheet('secrets');
  }

  const consentAction = useAction(async (consentedRequest: ConsentRequest) => {
    await savePreference(database, RELAY_CONSENT_SETTING, true);
    confirmSecrets(consentedRequest);
  });

  function confirmRelayUse(secretOwnerNames: readonly string[], onConfirmed: () => void): void {
    setRequest({ secretOwnerNames, onConfirmed });
    if (hasConsent) confirmSecrets({ secretOwnerNames, onConfirmed });
    else setVisibleSheet('target');
  }

  const consentSheets = request && (
    <>
      <ConfirmSheet
        title="Check from the relay?"
        message="The relay is the server that sends this app’s alerts. It learns only of the monitors that you give it."
        confirmLabel="Use the relay"
        cancelLabel="Not now"
        isVisible={visibleSheet === 'target'}
        onClose={() => setVisibleSheet(null)}
        onConfirm={() => consentAction.run(request)}
      >
        <FactRows facts={TARGET_FACTS} />
      </ConfirmSheet>
      <ConfirmSheet
        title="Share secrets with the relay?"
        message={`To check ${formatNameList(request.secretOwnerNames)}, the relay needs the whole URL, with any sign-in, headers and request body.`}
        confirmLabel="Share secrets"
        cancelLabel="Don’t share"
        isVisible={visibleSheet === 'secrets'}
        onClose={() => setVisibleSheet(null)}
        onConfirm={request.onConfirmed}
      >
        <FactRows facts={SECRET_FACTS} />
      </ConfirmSheet>
    </>
  );
  return { confirmRelayUse, consentSheets };
}
