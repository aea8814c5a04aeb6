import type { AlertPath } from '@uptime/core/monitors/alert-path';
import type { LucideIcon } from 'lucide-react-native';
import BellOff from 'lucide-react-native/icons/bell-off';
import Hourglass from 'lucide-react-native/icons/hourglass';
import Lock from 'lucide-react-native/icons/lock';
import Smartphone from 'lucide-react-native/icons/smartphone';
import Unlink from 'lucide-react-native/icons/unlink';
import Unplug from 'lucide-react-native/icons/unplug';
import Webhook from 'lucide-react-native/icons/webhook';
import Zap from 'lucide-react-native/icons/zap';

import type { Tone } from '../../theme/colors';

export interface AlertPathAppearance {
  /** Any other tone than `neutral` asks for the user's attention. */
  tone: Tone;
  icon: LucideIcon;
  /** Fits one line of a card. */
  title: string;
}

export const ALERT_PATH_APPEARANCE: Record<AlertPath, AlertPathAppearance> = {
  webhook: { tone: 'neutral', icon: Zap, title: 'Alerts within seconds' },
  relay_poll: { tone: 'neutral', icon: Zap, title: 'Alerts within 30 seconds' },
  rate_limited: { tone: 'degraded', icon: Hourglass, title: 'Real-time alerts are delayed' },
  phone_poll: { tone: 'neutral', icon: Smartphone, title: 'Real-time alerts are off' },
  webhook_unconfirmed: { tone: 'accent', icon: Webhook, title: 'Webhook not called yet' },
  webhook_conflict: { tone: 'degraded', icon: Unlink, title: 'Webhook needs a new URL' },
  relay_poll_failed: { tone: 'down', icon: Unplug, title: 'The relay can’t read it' },
  webhook_only: { tone: 'degraded', icon: Webhook, title: 'Only its webhook can alert' },
  none: { tone: 'down', icon: BellOff, title: 'No alerts until it syncs' },
  locked: { tone: 'neutral', icon: Lock, title: 'No alerts while it is locked' },
};
