import Play from 'lucide-react-native/icons/play';
import { type ReactNode, useSyncExternalStore } from 'react';

import { Banner } from '../../../components/banner';
import { useServices } from '../../../services/services-context';
import { getCommandRuns } from '../actions/command-runs';

export function RunningCommandBanners({ serverId }: { serverId: string }): ReactNode {
  const { subscribe, getRuns } = getCommandRuns(useServices(), serverId);
  return useSyncExternalStore(subscribe, getRuns).map(
    (run) =>
      run.status === 'running' && (
        <Banner
          key={run.command.id}
          tone="accent"
          icon={Play}
          isLoading
          title={`${run.command.name} is running`}
          action={{ label: 'Stop', onPress: run.stopRun }}
        />
      ),
  );
}
