import type { HostKey } from '@uptime/ssh/shared/types';
import type { ReactNode } from 'react';

import { CopyableText } from '../../../components/copyable-text';
import { FingerprintRow } from '../../../components/fingerprint-row';
import type { HostKeyChange } from '../actions/connection-failure';

/** Returns the name that OpenSSH uses in its key files. */
function getKeyTypeName({ algorithm }: HostKey): string {
  return algorithm.startsWith('ecdsa') ? 'ecdsa' : algorithm.replace('ssh-', '');
}

export function HostKeyRow({ label, hostKey }: { label: string; hostKey: HostKey }): ReactNode {
  return (
    <FingerprintRow
      label={`${label} (${getKeyTypeName(hostKey).toUpperCase()})`}
      fingerprint={hostKey.fingerprint}
    />
  );
}

export function FingerprintCommandRow({ hostKey }: { hostKey: HostKey }): ReactNode {
  const command = `ssh-keygen -lf /etc/ssh/ssh_host_${getKeyTypeName(hostKey)}_key.pub`;
  return <CopyableText label="To compare, run on the server" text={command} />;
}

export function HostKeyChangeRows({ change }: { change: HostKeyChange }): ReactNode {
  return (
    <>
      <HostKeyRow label="Saved key" hostKey={change.savedKey} />
      <HostKeyRow label="New key" hostKey={change.presentedKey} />
    </>
  );
}
