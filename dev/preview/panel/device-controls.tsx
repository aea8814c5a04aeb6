import type { NetworkState } from '@uptime/core/monitors/allowed-networks';
import { redirectSystemPath } from '@uptime/mobile/src/features/shell/incoming-links';
import type { ReactNode } from 'react';

import type { DeviceFakes } from '../../fakes/device-fakes';
import { CAFE_NETWORK, CELLULAR_NETWORK, HOME_NETWORK, NO_NETWORK } from '../../fakes/network-info';

const NETWORKS: Record<string, NetworkState> = {
  'Home Wi-Fi': HOME_NETWORK,
  'Cafe Wi-Fi': CAFE_NETWORK,
  Cellular: CELLULAR_NETWORK,
  Offline: NO_NETWORK,
};

export function DeviceControls({ fakes }: { fakes: DeviceFakes }): ReactNode {
  async function tapWidget(): Promise<void> {
    const { current } = await fakes.widgets.requestTimeline();
    redirectSystemPath({ path: (current.rows[0] ?? current).url, initial: false });
  }

  return (
    <section>
      <h2>Simulated phone</h2>
      <select
        aria-label="Simulated network"
        onChange={({ target }) => fakes.networkInfo.setNetworkState(NETWORKS[target.value] ?? NO_NETWORK)}
      >
        {Object.keys(NETWORKS).map((name) => (
          <option key={name}>{name}</option>
        ))}
      </select>
      <button onClick={() => void fakes.backgroundTask.runTask()}>Run background task</button>
      <button onClick={() => void tapWidget()}>Tap the widget’s first row</button>
    </section>
  );
}
