import Activity from 'lucide-react-native/icons/activity';
import BellRing from 'lucide-react-native/icons/bell-ring';
import Globe from 'lucide-react-native/icons/globe';
import HeartPulse from 'lucide-react-native/icons/heart-pulse';
import Lock from 'lucide-react-native/icons/lock';
import Moon from 'lucide-react-native/icons/moon';
import Plug from 'lucide-react-native/icons/plug';
import Smartphone from 'lucide-react-native/icons/smartphone';
import SquareTerminal from 'lucide-react-native/icons/square-terminal';
import Zap from 'lucide-react-native/icons/zap';

import { TilesIllustration } from '../../components/monitors/tiles-illustration';
import type { OnboardingContent } from './onboarding-step';

export const INTRODUCTION_CONTENT: OnboardingContent = {
  illustration: <TilesIllustration />,
  title: 'Welcome to Uptime Console',
  message: 'Know when something goes down, and fix it from your phone.',
  rows: [
    { icon: Activity, title: 'Monitor', subtitle: 'Sites, servers, certificates and jobs' },
    { icon: SquareTerminal, title: 'Fix', subtitle: 'An SSH terminal one tap from the alert' },
    { icon: Lock, title: 'No account', subtitle: 'Your history stays on this phone' },
  ],
};

export const ALERTS_CONTENT: OnboardingContent = {
  icon: BellRing,
  title: 'How fast will you know?',
  message: 'A phone can’t check around the clock, so it depends on who does the checking.',
  rows: [
    {
      icon: Smartphone,
      title: 'App open: on schedule',
      subtitle: 'This phone checks up to every minute.',
    },
    {
      icon: Moon,
      title: 'Background: 15 min at best',
      subtitle: 'The system decides. It can be hours, and checks can stop if you force-quit the app.',
    },
    {
      icon: Zap,
      title: 'The relay: around the clock',
      subtitle: 'It checks public addresses and hears from your jobs and servers, with the app closed.',
    },
  ],
};

export const FIRST_MONITOR_CONTENT: OnboardingContent = {
  icon: Activity,
  title: 'Start with one monitor',
  message: 'Pick the thing you would least like to hear about from someone else.',
  rows: [
    { icon: Globe, title: 'A site or server', subtitle: 'Paste its address: HTTP, DNS, TCP, ping or TLS' },
    {
      icon: HeartPulse,
      title: 'A backup or cron job',
      subtitle: 'It calls a URL, and you hear when it doesn’t',
    },
    {
      icon: Plug,
      title: 'Monitors you already have',
      subtitle: 'Connect Uptime Kuma or six other services from the Dashboard',
    },
  ],
};
