import { getTargetAddress, type LinkSuggestion, suggestLink } from '@uptime/core/servers/link-suggestions';
import { type ReactNode, useState } from 'react';

import { RowCard } from '../../../components/card';
import { Chip } from '../../../components/chip';
import { ListRow } from '../../../components/list-row';
import { FixButtons, listFixDestinations } from '../../../components/monitors/fix-buttons';
import { Section } from '../../../components/section';
import { Sheet } from '../../../components/sheet';
import { queryRows } from '../../../database/live-query';
import { serverStatesTable } from '../../../database/tables/server-states';
import { queryServers } from '../../../database/tables/servers';
import { useAction } from '../../../hooks/use-action';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { useServices } from '../../../services/services-context';
import { ServerPickerRow } from '../../servers/components/server-picker-row';
import { linkMonitor, type MonitorLink, resetMonitorLink } from '../actions/link-monitor';
import { FixTargetForm } from './fix-target-form';
import type { MonitorDetail } from './use-monitor-detail';

function SuggestionRow({
  suggestion: { server, fixTarget, reason },
  onLink,
}: {
  suggestion: LinkSuggestion;
  onLink: (link: MonitorLink) => void;
}): ReactNode {
  const title = `${fixTarget.name} on ${server.name}`;
  return (
    <ListRow
      title={title}
      subtitle={reason}
      control={
        <Chip
          label="Link"
          accessibilityLabel={`Link ${title}`}
          onPress={() => onLink({ serverId: server.id, fixTarget })}
        />
      }
    />
  );
}

/** Shows and edits where the monitor's incidents lead. */
export function LinkSection({
  detail: { monitor, server, integration },
}: {
  detail: MonitorDetail;
}): ReactNode {
  const { id, config, fixTarget } = monitor;
  const services = useServices();
  const servers = useLiveQuery(queryServers);
  const states = useLiveQuery((database) => queryRows(database, serverStatesTable), []);
  const [isEditing, setIsEditing] = useState(false);
  const linkAction = useAction(async (link: MonitorLink) => {
    await linkMonitor(services, id, link);
    setIsEditing(false);
  });
  const resetAction = useAction(() => resetMonitorLink(services, id));
  if (servers === undefined || states === undefined) return null;

  const serverId = server?.id ?? null;
  const address = getTargetAddress(config);
  const candidates = servers.map((row) => ({
    server: row,
    reading: states.find((state) => state.id === row.id)?.sshReading ?? null,
  }));
  const suggestion =
    address !== null && (serverId === null || fixTarget === null)
      ? suggestLink(address, candidates, serverId)
      : null;
  const hasOwnServer = config.type === 'external' && config.hasOwnServer;
  return (
    <Section
      title="Where to fix it"
      footer={
        integration && server && !hasOwnServer ? `The default server of ${integration.name}.` : undefined
      }
    >
      <RowCard>
        <ServerPickerRow
          serverId={serverId}
          host={address?.host ?? null}
          isSuggesting={suggestion === null}
          onChange={(newId) =>
            linkAction.run({ serverId: newId, fixTarget: newId === serverId ? fixTarget : null })
          }
        />
        {server && (
          <ListRow
            title="Container or unit"
            value={fixTarget?.name ?? 'None'}
            onPress={() => setIsEditing(true)}
          />
        )}
        {suggestion && <SuggestionRow suggestion={suggestion} onLink={linkAction.run} />}
        {integration && hasOwnServer && (
          <ListRow
            title={`Use the default of ${integration.name}`}
            titleColor="primary"
            trailing={null}
            onPress={resetAction.run}
          />
        )}
      </RowCard>
      <FixButtons destinations={listFixDestinations([monitor], server)} />
      <Sheet title="Container or unit" isVisible={isEditing} onClose={() => setIsEditing(false)}>
        <FixTargetForm
          fixTarget={fixTarget}
          reading={states.find((state) => state.id === serverId)?.sshReading ?? null}
          onSubmit={(newTarget) => linkAction.run({ serverId, fixTarget: newTarget })}
        />
      </Sheet>
    </Section>
  );
}
