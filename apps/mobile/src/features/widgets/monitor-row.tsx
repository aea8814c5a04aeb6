import ArrowDown from 'lucide-react-native/icons/arrow-down';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import CircleMinus from 'lucide-react-native/icons/circle-minus';
import CirclePlus from 'lucide-react-native/icons/circle-plus';
import type { ReactNode } from 'react';

import { CardSegment } from '../../components/card';
import { Icon } from '../../components/icon';
import { IconButton } from '../../components/icon-button';
import { ListRow } from '../../components/list-row';
import { useAction } from '../../hooks/use-action';
import { useServices } from '../../services/services-context';
import { moveWidgetMonitor, toggleWidgetMonitor } from './actions/edit-selection';
import type { MonitorEntry } from './list-entries';

export function MonitorRow({ entry }: { entry: MonitorEntry }): ReactNode {
  const { monitor, isSelected, isFirst, isLast } = entry;
  const services = useServices();
  const toggleAction = useAction(() => {
    services.haptics.playFeedback('selection');
    return toggleWidgetMonitor(services, monitor.id);
  });
  const moveAction = useAction((offset: -1 | 1) => {
    services.haptics.playFeedback('selection');
    return moveWidgetMonitor(services, monitor.id, offset);
  });
  const moveButtons = (
    <>
      <IconButton
        icon={ArrowUp}
        label={`Move ${monitor.name} up`}
        isDisabled={isFirst}
        onPress={() => moveAction.run(-1)}
      />
      <IconButton
        icon={ArrowDown}
        label={`Move ${monitor.name} down`}
        isDisabled={isLast}
        onPress={() => moveAction.run(1)}
      />
    </>
  );
  return (
    <CardSegment isFirst={isFirst} isLast={isLast}>
      <ListRow
        title={monitor.name}
        aria-label={`${isSelected ? 'Remove' : 'Add'} ${monitor.name}`}
        leading={
          isSelected ? (
            <Icon icon={CircleMinus} size={22} />
          ) : (
            <Icon icon={CirclePlus} color="primary" size={22} />
          )
        }
        trailing={null}
        control={isSelected ? moveButtons : undefined}
        onPress={toggleAction.run}
      />
    </CardSegment>
  );
}
