import type { PushConfig } from '@uptime/core/monitor-config';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import type { ReactNode } from 'react';

import { buildPingUrl } from '../../actions/relay/ping-snippets';
import { useServices } from '../../services/services-context';
import { Banner } from '../banner';
import { RowCard } from '../card';
import { CopyableText } from '../copyable-text';
import { Section } from '../section';
import { PingSnippetSection } from './ping-snippet-section';
import { PingStatusBanner, ReplaceUrlRow } from './ping-url-controls';

const USAGE_BY_TYPE: Record<PushConfig['type'], string> = {
  heartbeat: 'Any request counts as a ping. Add /start when the job begins, or /fail when it fails.',
  script: 'POST {"ok": true} to it, or {"ok": false, "msg": "Disk full"}.',
};

interface PingSetupProps {
  config: PushConfig;
  /** Set it only when `config` follows the stored monitor, because replacing the URL writes to the database. */
  monitorId?: string;
  /** True while no stored monitor has this URL. */
  isDraft?: boolean;
}

export function PingSetup({ config, monitorId, isDraft }: PingSetupProps): ReactNode {
  const { relayUrl } = useServices().config;
  if (relayUrl === null) {
    return (
      <Banner
        tone="degraded"
        icon={CloudOff}
        title="Pings can’t be received"
        message="This version of the app has no alert relay, which heartbeat and script monitors need."
      />
    );
  }
  return (
    <>
      {monitorId !== undefined && <PingStatusBanner monitorId={monitorId} />}
      <Section
        title="Where your job reports"
        detail={isDraft ? 'Works once saved' : undefined}
        footer={USAGE_BY_TYPE[config.type]}
      >
        <RowCard>
          <CopyableText label="Ping URL" text={buildPingUrl(relayUrl, config)} />
          {monitorId !== undefined && <ReplaceUrlRow monitorId={monitorId} />}
        </RowCard>
      </Section>
      <PingSnippetSection relayUrl={relayUrl} config={config} />
    </>
  );
}
