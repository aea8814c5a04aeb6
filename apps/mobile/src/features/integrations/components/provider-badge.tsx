import type { ProviderId } from '@uptime/core/monitors/integration';
import type { LucideIcon } from 'lucide-react-native';
import Bot from 'lucide-react-native/icons/bot';
import CakeSlice from 'lucide-react-native/icons/cake-slice';
import HeartPulse from 'lucide-react-native/icons/heart-pulse';
import Hexagon from 'lucide-react-native/icons/hexagon';
import Layers from 'lucide-react-native/icons/layers';
import PawPrint from 'lucide-react-native/icons/paw-print';
import Plug from 'lucide-react-native/icons/plug';
import Radar from 'lucide-react-native/icons/radar';
import type { ReactNode } from 'react';

import { IconBadge } from '../../../components/icon';

const PROVIDER_ICONS: Partial<Record<ProviderId, LucideIcon>> = {
  uptime_kuma: PawPrint,
  uptimerobot: Bot,
  healthchecks: HeartPulse,
  statuscake: CakeSlice,
  better_stack: Layers,
  hetrixtools: Hexagon,
  gatus: Radar,
};

export function ProviderBadge({ provider, size }: { provider: ProviderId; size?: number }): ReactNode {
  return <IconBadge icon={PROVIDER_ICONS[provider] ?? Plug} tone="accent" size={size} />;
}
