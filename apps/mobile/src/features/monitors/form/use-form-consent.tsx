import { type ReactNode, useState } from 'react';

import { type ConfirmRelayUse, useRelayConsent } from '../../../components/monitors/use-relay-consent';
import { getSecretsKey, hasSavedConsent } from '../actions/form-location';
import type { ParsedMonitor } from '../actions/form-schema';
import type { InitialForm } from '../actions/load-form';
import { useSecretConfirmation } from './use-secret-confirmation';

/** Calls `sendTarget` after every question that `target` needs. Its argument records the consent to share secrets. */
export type ConfirmTarget = (target: ParsedMonitor, sendTarget: (target: ParsedMonitor) => void) => void;

interface FormConsent {
  confirmTarget: ConfirmTarget;
  confirmRelayUse: ConfirmRelayUse;
  sheets: ReactNode;
}

export function useFormConsent({ monitorId, saved }: InitialForm): FormConsent {
  const { confirmSecrets, confirmationSheet } = useSecretConfirmation(saved);
  const { confirmRelayUse, consentSheets } = useRelayConsent();
  // A consent for "Test now" also holds for the save that follows.
  const [consentedKey, setConsentedKey] = useState<string | null>(null);

  function confirmLocation(target: ParsedMonitor, sendTarget: (target: ParsedMonitor) => void): void {
    if (target.checkLocation.kind !== 'relay') return sendTarget(target);
    const secretsKey = getSecretsKey(target);
    const isConsented =
      secretsKey === null ||
      secretsKey === consentedKey ||
      (monitorId !== null && hasSavedConsent(saved, target));
    confirmRelayUse(isConsented ? [] : [target.name], () => {
      setConsentedKey(secretsKey);
      sendTarget({ ...target, checkLocation: { kind: 'relay', areSecretsShared: secretsKey !== null } });
    });
  }

  return {
    confirmTarget: (target, sendTarget) => confirmSecrets(target, () => confirmLocation(target, sendTarget)),
    confirmRelayUse,
    sheets: (
      <>
        {confirmationSheet}
        {consentSheets}
      </>
    ),
  };
}
