import { type ReactNode, useState } from 'react';

import { RowCard } from '../../../components/card';
import { ConfirmSheet } from '../../../components/confirm-sheet';
import { ListRow } from '../../../components/list-row';
import type { ParsedMonitor } from '../actions/form-schema';
import type { InitialForm } from '../actions/load-form';
import { findSecretReuse, type SecretReuse } from '../actions/reused-secrets';

/** Calls `sendSecrets` at once, or after a confirmation when `target` sends saved secrets to another origin. */
type ConfirmSecrets = (target: ParsedMonitor, sendSecrets: () => void) => void;

interface Confirmation extends SecretReuse {
  sendSecrets: () => void;
}

export function useSecretConfirmation(saved: InitialForm['saved']): {
  confirmSecrets: ConfirmSecrets;
  confirmationSheet: ReactNode;
} {
  const [confirmedOrigin, setConfirmedOrigin] = useState<string | null>(null);
  // Stays set while the sheet closes.
  const [confirmation, setConfirmation] = useState<Confirmation | null>(null);
  const [isOpen, setIsOpen] = useState(false);

  function confirmSecrets(target: ParsedMonitor, sendSecrets: () => void): void {
    const reuse = saved && findSecretReuse(saved, target);
    if (reuse === null || reuse.origin === confirmedOrigin) return sendSecrets();
    setConfirmation({ ...reuse, sendSecrets });
    setIsOpen(true);
  }

  const confirmationSheet = confirmation && (
    <ConfirmSheet
      title="Send secrets to the new address?"
      message={`It would receive the saved ${confirmation.secretNames.join(', ').replace(/, ([^,]+)$/, ' and $1')}. Continue only if you trust it.`}
      confirmLabel="Send to the new address"
      cancelLabel="Keep editing"
      isVisible={isOpen}
      onClose={() => setIsOpen(false)}
      onConfirm={() => {
        setConfirmedOrigin(confirmation.origin);
        confirmation.sendSecrets();
      }}
    >
      <RowCard>
        <ListRow title="Saved for" subtitle={confirmation.savedOrigin} />
        <ListRow title="New address" subtitle={confirmation.origin} />
      </RowCard>
    </ConfirmSheet>
  );
  return { confirmSecrets, confirmationSheet };
}
