import type { Server } from '@uptime/core/servers/server';
import type { HostKey } from '@uptime/ssh/shared/types';
import { type ReactNode, useState } from 'react';

import { RowCard } from '../../../components/card';
import { ConfirmSheet } from '../../../components/confirm-sheet';
import { ListRow } from '../../../components/list-row';
import { Section } from '../../../components/section';
import { Spinner } from '../../../components/spinner';
import { useAction } from '../../../hooks/use-action';
import { useToast } from '../../../hooks/use-toast';
import { useServices } from '../../../services/services-context';
import { classifyConnectionError } from '../actions/connection-failure';
import { replaceHostKey } from '../actions/save-server';
import { readHostKey } from '../actions/sign-in';
import { FAILURE_APPEARANCE } from '../components/connection-failure-notice';
import { FingerprintCommandRow, FingerprintRow, HostKeyChangeRows } from '../components/host-key-rows';

/** The only place where a saved host key can be replaced. */
export function HostKeySection({ server, savedKey }: { server: Server; savedKey: HostKey }): ReactNode {
  const services = useServices();
  const showToast = useToast();
  const [presentedKey, setPresentedKey] = useState<HostKey | null>(null);

  const readAction = useAction(async () => {
    try {
      const hostKey = await readHostKey(services, server);
      if (hostKey.fingerprint === savedKey.fingerprint) showToast('The server still has this key.');
      else setPresentedKey(hostKey);
    } catch (error) {
      const { cause, message } = await classifyConnectionError(services, error);
      showToast(`${FAILURE_APPEARANCE[cause].title}. ${message}`);
    }
  });
  const replaceAction = useAction(async (hostKey: HostKey) => {
    await replaceHostKey(services, server.id, hostKey);
    showToast('Host key replaced');
  });

  return (
    <Section title="Host key">
      <RowCard>
        <FingerprintRow label="Fingerprint" hostKey={savedKey} />
        <ListRow
          title="Replace host key"
          titleColor="primary"
          trailing={readAction.isRunning ? <Spinner /> : null}
          onPress={readAction.run}
        />
      </RowCard>
      {presentedKey !== null && (
        <ConfirmSheet
          title="Replace the host key?"
          message="Continue only if you know why it changed. Whoever has the new key receives your sign-in."
          confirmLabel="Trust the new key"
          isDestructive
          isVisible
          onClose={() => setPresentedKey(null)}
          onConfirm={() => replaceAction.run(presentedKey)}
        >
          <RowCard>
            <HostKeyChangeRows change={{ savedKey, presentedKey }} />
            <FingerprintCommandRow hostKey={presentedKey} />
          </RowCard>
        </ConfirmSheet>
      )}
    </Section>
  );
}
