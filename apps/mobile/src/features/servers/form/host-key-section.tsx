import { formatEndpoint } from '@uptime/core/endpoint';
import { DEFAULT_SSH_PORT, type Server } from '@uptime/core/servers/server';
import type { HostKey } from '@uptime/ssh/shared/types';
import { type ReactNode, useState } from 'react';
import { useFormContext } from 'react-hook-form';

import { RowCard } from '../../../components/card';
import { ConfirmSheet } from '../../../components/confirm-sheet';
import { ListRow } from '../../../components/list-row';
import { Section } from '../../../components/section';
import { Spinner } from '../../../components/spinner';
import { useAbortSignal } from '../../../hooks/use-abort-signal';
import { useAction } from '../../../hooks/use-action';
import { useToast } from '../../../hooks/use-toast';
import { useServices } from '../../../services/services-context';
import { classifyConnectionError } from '../actions/connection-failure';
import { resolveJumpServerId } from '../actions/jump-hosts';
import { runThroughJumpServers } from '../actions/jump-route';
import { replaceHostKey } from '../actions/save-server';
import { type ServerFormValues, serverRouteSchema } from '../actions/server-form-schema';
import { readHostKey, type SignInContext } from '../actions/sign-in';
import { FAILURE_APPEARANCE } from '../components/connection-failure-notice';
import { FingerprintCommandRow, HostKeyChangeRows, HostKeyRow } from '../components/host-key-rows';

interface HostKeySectionProps {
  server: Server;
  savedKey: HostKey;
  showPrompt: SignInContext['showPrompt'];
}

/** The only place where a saved host key can be replaced. It reads the key at the address that the form shows. */
export function HostKeySection({ server, savedKey, showPrompt }: HostKeySectionProps): ReactNode {
  const services = useServices();
  const showToast = useToast();
  const createSignal = useAbortSignal();
  const { getValues, trigger } = useFormContext<ServerFormValues>();
  const [presented, setPresented] = useState<{ hostKey: HostKey; address: string } | null>(null);

  const readAction = useAction(async () => {
    const route = serverRouteSchema.safeParse(getValues());
    if (!route.success) return void trigger(['address', 'port'], { shouldFocus: true });
    const { address, port, jumpHosts } = route.data;
    const target = { ...server, host: address.host, port: address.port ?? port ?? DEFAULT_SSH_PORT };
    const jumpServerId = await resolveJumpServerId(
      services,
      route.data.jumpServerId,
      address.jumpHosts ?? jumpHosts,
    );
    const signal = createSignal();
    try {
      const hostKey = await runThroughJumpServers(
        services,
        jumpServerId,
        { showPrompt, signal },
        (connector) => readHostKey(connector, target, signal),
      );
      if (hostKey.fingerprint === savedKey.fingerprint)
        showToast('The server still has this key.', 'success');
      else setPresented({ hostKey, address: formatEndpoint(target, DEFAULT_SSH_PORT) });
    } catch (error) {
      const { cause, message } = await classifyConnectionError(services, error);
      if (cause !== 'cancelled') showToast(`${FAILURE_APPEARANCE[cause].title}. ${message}`, 'error');
    }
  });
  const replaceAction = useAction(async (hostKey: HostKey) => {
    await replaceHostKey(services, server.id, hostKey);
    showToast('The new host key is now trusted.', 'success');
  });

  return (
    <Section title="Host key">
      <RowCard>
        <HostKeyRow label="Fingerprint" hostKey={savedKey} />
        <ListRow
          title="Replace host key"
          titleColor="primary"
          trailing={readAction.isRunning ? <Spinner /> : null}
          onPress={readAction.run}
        />
      </RowCard>
      {presented !== null && (
        <ConfirmSheet
          title="Replace the host key?"
          message={`The new key comes from ${presented.address}. Continue only if you know why it changed. Whoever has it receives your sign-in.`}
          confirmLabel="Trust the new key"
          isDestructive
          isVisible
          onClose={() => setPresented(null)}
          onConfirm={() => replaceAction.run(presented.hostKey)}
        >
          <RowCard>
            <HostKeyChangeRows change={{ savedKey, presentedKey: presented.hostKey }} />
            <FingerprintCommandRow hostKey={presented.hostKey} />
          </RowCard>
        </ConfirmSheet>
      )}
    </Section>
  );
}
