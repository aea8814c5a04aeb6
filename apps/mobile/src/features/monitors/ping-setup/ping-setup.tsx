import type { InboundConfig } from '@uptime/core/monitors/monitor-config';
import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronUp from 'lucide-react-native/icons/chevron-up';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import { type ReactNode, useState } from 'react';

import { Banner } from '../../../components/banner';
import { RowCard } from '../../../components/card';
import { CopyableText } from '../../../components/copyable-text';
import { Icon } from '../../../components/icon';
import { ListRow } from '../../../components/list-row';
import { Section } from '../../../components/section';
import { SegmentedControl } from '../../../components/segmented-control';
import { useServices } from '../../../services/services-context';
import { buildPingSnippets, buildPingUrl, type SnippetFormat } from '../actions/ping-snippets';
import { PingStatusBanner, ReplaceUrlRow } from './ping-url-controls';

const USAGE_BY_TYPE: Record<InboundConfig['type'], string> = {
  heartbeat: 'Any request counts as a ping. Add /start when the job begins, or /fail when it fails.',
  script: 'POST {"ok": true} to it, or {"ok": false, "msg": "Disk full"}.',
};

interface PingSetupProps {
  config: InboundConfig;
  /** Set it only when `config` follows the stored monitor, because replacing the URL writes to the database. */
  monitorId?: string;
  /** True while no stored monitor has this URL. */
  isDraft?: boolean;
  /** Puts the URL and the instructions behind a row, for a job that is already set up. */
  isCollapsible?: boolean;
}

const FORMAT_OPTIONS = [
  { value: 'cron', label: 'cron' },
  { value: 'systemd', label: 'systemd' },
  { value: 'powershell', label: 'PowerShell' },
] as const;

const FORMAT_TEXTS: Record<SnippetFormat, { label: string; instruction: string }> = {
  cron: { label: 'Crontab command', instruction: 'Replace /path/to/job with your command.' },
  systemd: { label: 'Service override', instruction: 'Add this to your job’s service with systemctl edit.' },
  powershell: { label: 'PowerShell script', instruction: 'Replace the path with your script or program.' },
};

function PingSnippetSection({ relayUrl, config }: { relayUrl: string; config: InboundConfig }): ReactNode {
  const [format, setFormat] = useState<SnippetFormat>('cron');
  const { label, instruction } = FORMAT_TEXTS[format];
  return (
    <Section title="Add it to your job" footer={`${instruction} A failed run alerts you at once.`}>
      <SegmentedControl label="Scheduler" options={FORMAT_OPTIONS} value={format} onChange={setFormat} />
      <RowCard>
        <CopyableText label={label} text={buildPingSnippets(relayUrl, config)[format]} />
      </RowCard>
    </Section>
  );
}

export function PingSetup({ config, monitorId, isDraft, isCollapsible }: PingSetupProps): ReactNode {
  const { relayUrl } = useServices().config;
  const [isExpanded, setIsExpanded] = useState(false);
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
      {isCollapsible && (
        <RowCard>
          <ListRow
            title="Ping URL and setup"
            aria-expanded={isExpanded}
            trailing={<Icon icon={isExpanded ? ChevronUp : ChevronDown} size={18} />}
            onPress={() => setIsExpanded(!isExpanded)}
          />
        </RowCard>
      )}
      {(!isCollapsible || isExpanded) && (
        <>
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
      )}
    </>
  );
}
