import type { Monitor } from '@uptime/core/monitor';
import { type ReactNode, useState } from 'react';
import { StyleSheet } from 'react-native';

import { AppText } from '../../components/app-text';
import { Button } from '../../components/button';
import { ListRow } from '../../components/list-row';
import { Sheet } from '../../components/sheet';
import { MonitorChecklist } from './monitor-checklist';

interface MonitorsRowProps {
  monitors: readonly Monitor[];
  monitorIds: string[];
  onChange: (monitorIds: string[]) => void;
}

export function MonitorsRow({ monitors, monitorIds, onChange }: MonitorsRowProps): ReactNode {
  const [isOpen, setIsOpen] = useState(false);

  return (
    <>
      <ListRow
        title="Monitors"
        value={monitorIds.length === 0 ? 'None' : `${monitorIds.length} of ${monitors.length}`}
        onPress={() => setIsOpen(true)}
      />
      <Sheet
        title="Monitors"
        isVisible={isOpen}
        onClose={() => setIsOpen(false)}
        footer={<Button label="Done" onPress={() => setIsOpen(false)} />}
      >
        <AppText color="onSurfaceVariant" style={styles.message}>
          These alert you only while one of their profiles is on. For a connected service, choose profiles in
          its own settings.
        </AppText>
        <MonitorChecklist monitors={monitors} selectedIds={monitorIds} onChange={onChange} />
      </Sheet>
    </>
  );
}

const styles = StyleSheet.create({ message: { paddingHorizontal: 4 } });
