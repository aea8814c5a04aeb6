import {
  endCurrentOccurrence,
  getNextOccurrence,
  type MaintenanceWindow,
} from '@uptime/core/monitors/maintenance-window';
import BellRing from 'lucide-react-native/icons/bell-ring';
import { type ReactNode, useState } from 'react';

import { ConfirmSheet } from '../../components/confirm-sheet';
import { IconBadge } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { formatDayAndTime } from '../../components/time-text';
import { useAction } from '../../hooks/use-action';
import { useToast } from '../../hooks/use-toast';
import { useServices } from '../../services/services-context';
import { endMaintenanceWindow } from './actions/edit-windows';

const END_MESSAGE = 'Whatever is still down alerts, unless it is muted or in other maintenance.';

/** A row of a `RowCard`, for a window that is in progress at `now`. */
export function EndNowRow({ window, now }: { window: MaintenanceWindow; now: number }): ReactNode {
  const services = useServices();
  const showToast = useToast();
  const [isConfirming, setIsConfirming] = useState(false);
  const endAction = useAction(async () => {
    await endMaintenanceWindow(services, window.id);
    showToast('The maintenance has ended.', 'success');
  });
  const nextOccurrence = getNextOccurrence(endCurrentOccurrence(window.schedule, now), now);

  return (
    <>
      <ListRow
        title="End now"
        titleColor="primary"
        aria-label={`End now: ${window.name}`}
        leading={<IconBadge icon={BellRing} tone="accent" />}
        trailing={null}
        isDisabled={endAction.isRunning}
        onPress={() => setIsConfirming(true)}
      />
      <ConfirmSheet
        title={`End “${window.name}” now?`}
        message={
          nextOccurrence === null
            ? END_MESSAGE
            : `${END_MESSAGE} The weekly schedule stays. Next: ${formatDayAndTime(nextOccurrence.startAt, now)}.`
        }
        confirmLabel="End maintenance"
        isVisible={isConfirming}
        onClose={() => setIsConfirming(false)}
        onConfirm={endAction.run}
      />
    </>
  );
}
