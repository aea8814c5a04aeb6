import { formatCount } from '@uptime/core/text';
import { router } from 'expo-router';
import Blocks from 'lucide-react-native/icons/blocks';
import CalendarRange from 'lucide-react-native/icons/calendar-range';
import FileDown from 'lucide-react-native/icons/file-down';
import Folder from 'lucide-react-native/icons/folder';
import Plug from 'lucide-react-native/icons/plug';
import SunMoon from 'lucide-react-native/icons/sun-moon';
import Wrench from 'lucide-react-native/icons/wrench';
import type { ReactNode } from 'react';

import { RowCard } from '../../components/card';
import { Icon } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { Section } from '../../components/section';
import { type SelectOption, SelectRow } from '../../components/select-row';
import { queryGroups } from '../../database/tables/groups';
import { queryIntegrations } from '../../database/tables/integrations';
import { queryMaintenanceWindows } from '../../database/tables/maintenance-windows';
import { queryVisibleMonitors } from '../../database/tables/monitors';
import { selectWidgetMonitors, WIDGET_SELECTION_SETTING } from '../../engine/widgets/widget-items';
import { useAction } from '../../hooks/use-action';
import { useLiveQuery, useSetting } from '../../hooks/use-live-query';
import { useServices } from '../../services/services-context';
import { type Appearance, APPEARANCE_SETTING, setAppearance } from './actions/appearance';

const APPEARANCE_OPTIONS: SelectOption<Appearance>[] = [
  { value: 'system', label: 'Automatic', description: 'Follows your phone' },
  { value: 'light', label: 'Light' },
  { value: 'dark', label: 'Dark' },
];

/** Returns undefined while loading and for an empty list. */
function formatLength(rows: readonly unknown[] = [], noun?: string): string | undefined {
  if (rows.length === 0) return undefined;
  return noun === undefined ? String(rows.length) : formatCount(rows.length, noun);
}

export function GeneralSection(): ReactNode {
  const services = useServices();
  const integrations = useLiveQuery(queryIntegrations);
  const groups = useLiveQuery(queryGroups);
  const windows = useLiveQuery(queryMaintenanceWindows);
  const monitors = useLiveQuery(queryVisibleMonitors) ?? [];
  const widgetSelection = useSetting(WIDGET_SELECTION_SETTING);
  const widgetMonitors = widgetSelection && selectWidgetMonitors(monitors, widgetSelection);
  const appearance = useSetting(APPEARANCE_SETTING) ?? 'system';
  const appearanceAction = useAction((value: Appearance) => setAppearance(services, value));
  const links = [
    { title: 'Integrations', icon: Plug, path: '/integrations', value: formatLength(integrations) },
    { title: 'Widgets', icon: Blocks, path: '/widgets', value: formatLength(widgetMonitors, 'monitor') },
    { title: 'Groups', icon: Folder, path: '/groups', value: formatLength(groups) },
    { title: 'Maintenance', icon: Wrench, path: '/maintenance', value: formatLength(windows) },
    { title: 'Monthly report', icon: CalendarRange, path: '/report' },
    { title: 'Import monitors', icon: FileDown, path: '/import' },
  ];

  return (
    <Section title="General">
      <RowCard>
        {links.map(({ title, icon, path, value }) => (
          <ListRow
            key={path}
            title={title}
            value={value}
            leading={<Icon icon={icon} />}
            onPress={() => router.navigate(path)}
          />
        ))}
        <SelectRow
          title="Appearance"
          leading={<Icon icon={SunMoon} />}
          options={APPEARANCE_OPTIONS}
          value={appearance}
          onChange={appearanceAction.run}
        />
      </RowCard>
    </Section>
  );
}
