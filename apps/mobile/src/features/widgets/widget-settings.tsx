import { hasPaidFeatures } from '@uptime/core/entitlements';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { formatCount } from '@uptime/core/text';
import ListChecks from 'lucide-react-native/icons/list-checks';
import Siren from 'lucide-react-native/icons/siren';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../components/app-text';
import { RowCard } from '../../components/card';
import { Icon } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { SwitchRow } from '../../components/switch-row';
import { PLAN_SETTING } from '../../engine/context/plan';
import { openPaywall } from '../../hooks/navigation';
import { useAction } from '../../hooks/use-action';
import { useSetting } from '../../hooks/use-live-query';
import { useServices } from '../../services/services-context';
import { setCustomSelection } from './actions/edit-selection';
import { WidgetPreview } from './widget-preview';

const PLATFORM_TEXTS = {
  ios: {
    instructions:
      'To add a widget, touch and hold your Home Screen or Lock Screen and look for Uptime Console.',
    activityTitle: 'Live Activity',
  },
  android: {
    instructions:
      'To add the widget, touch and hold your home screen, tap Widgets and look for Uptime Console.',
    activityTitle: 'Ongoing notification',
  },
};

function LiveActivityRow(): ReactNode {
  const texts = PLATFORM_TEXTS[useServices().liveActivities.platform];
  const plan = useSetting(PLAN_SETTING);
  const isLocked = plan !== undefined && !hasPaidFeatures(plan);
  return (
    <ListRow
      title={texts.activityTitle}
      subtitle="During critical incidents"
      leading={<Icon icon={Siren} />}
      value={isLocked ? 'Pro' : 'Automatic'}
      onPress={isLocked ? () => openPaywall('liveActivities') : undefined}
    />
  );
}

function describeSelection(isCustom: boolean, selectedCount: number): string {
  if (isCustom) return 'Problems first, then your order';
  return selectedCount === 0
    ? 'None of yours is marked critical'
    : `Showing your ${formatCount(selectedCount, 'critical monitor')}`;
}

interface WidgetSettingsProps {
  selectedMonitors: readonly Monitor[];
  isCustom: boolean;
}

export function WidgetSettings({ selectedMonitors, isCustom }: WidgetSettingsProps): ReactNode {
  const services = useServices();
  const customAction = useAction((isOn: boolean) => setCustomSelection(services, isOn));
  return (
    <View style={styles.settings}>
      <View>
        <WidgetPreview selectedMonitors={selectedMonitors} />
        <AppText variant="caption" color="onSurfaceVariant" style={styles.instructions}>
          {PLATFORM_TEXTS[services.widgets.platform].instructions}
        </AppText>
      </View>
      <RowCard>
        <LiveActivityRow />
        <SwitchRow
          title="Choose monitors"
          subtitle={describeSelection(isCustom, selectedMonitors.length)}
          leading={<Icon icon={ListChecks} />}
          isOn={isCustom}
          onChange={customAction.run}
        />
      </RowCard>
    </View>
  );
}

const styles = StyleSheet.create({
  settings: { gap: 16 },
  instructions: { paddingHorizontal: 4, paddingTop: 4 },
});
