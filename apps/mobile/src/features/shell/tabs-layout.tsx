import { Redirect } from 'expo-router';
import { Tabs } from 'expo-router/js-tabs';
import LayoutGrid from 'lucide-react-native/icons/layout-grid';
import Server from 'lucide-react-native/icons/server';
import Settings from 'lucide-react-native/icons/settings';
import Siren from 'lucide-react-native/icons/siren';
import Workflow from 'lucide-react-native/icons/workflow';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Icon } from '../../components/icon';
import { useSetting } from '../../hooks/use-live-query';
import { TEXT_VARIANTS } from '../../theme/typography';
import { useColors } from '../../theme/use-colors';
import { useOpenIncidents } from '../incidents/components/use-incidents';
import { IS_ONBOARDED_SETTING } from '../onboarding/actions/complete-onboarding';

const TAB_BAR_HEIGHT = 54;

const TABS = [
  { name: 'index', title: 'Dashboard', icon: LayoutGrid },
  { name: 'incidents', title: 'Incidents', icon: Siren },
  { name: 'servers', title: 'Servers', icon: Server },
  { name: 'automation', title: 'Automation', icon: Workflow },
  { name: 'settings', title: 'Settings', icon: Settings },
];

export function TabsLayout(): ReactNode {
  const colors = useColors();
  const insets = useSafeAreaInsets();
  const isOnboarded = useSetting(IS_ONBOARDED_SETTING);
  const incidentCount = useOpenIncidents()?.length ?? 0;

  if (isOnboarded === undefined) return null;
  if (!isOnboarded) return <Redirect href="/onboarding" />;
  return (
    <Tabs
      screenOptions={{
        headerShown: false,
        tabBarActiveTintColor: colors.primary,
        tabBarInactiveTintColor: colors.onSurfaceVariant,
        tabBarAllowFontScaling: false,
        tabBarLabelPosition: 'below-icon',
        tabBarLabelStyle: styles.label,
        tabBarStyle: { height: TAB_BAR_HEIGHT + insets.bottom },
        tabBarBadgeStyle: [styles.badge, { backgroundColor: colors.statusDown, color: colors.onPrimary }],
      }}
    >
      {TABS.map(({ name, title, icon }) => (
        <Tabs.Screen
          key={name}
          name={name}
          options={{
            title,
            tabBarIcon: ({ focused }) => (
              <Icon icon={icon} color={focused ? 'primary' : 'onSurfaceVariant'} size={24} maxScale={1} />
            ),
            tabBarBadge: name === 'incidents' && incidentCount > 0 ? incidentCount : undefined,
          }}
        />
      ))}
    </Tabs>
  );
}

const styles = StyleSheet.create({
  label: {
    fontFamily: TEXT_VARIANTS.captionMedium.fontFamily,
    fontWeight: 'normal',
    fontSize: 10.5,
    lineHeight: 14,
    letterSpacing: -0.1,
    maxWidth: 80,
    marginHorizontal: -5,
  },
  badge: { fontFamily: TEXT_VARIANTS.captionStrong.fontFamily, fontSize: 11 },
});
