import type { MonitorType } from '@uptime/core/monitors/monitor-config';
import type { LucideIcon } from 'lucide-react-native';
import Braces from 'lucide-react-native/icons/braces';
import Cable from 'lucide-react-native/icons/cable';
import Cog from 'lucide-react-native/icons/cog';
import Container from 'lucide-react-native/icons/container';
import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import Globe from 'lucide-react-native/icons/globe';
import HardDrive from 'lucide-react-native/icons/hard-drive';
import HeartPulse from 'lucide-react-native/icons/heart-pulse';
import MemoryStick from 'lucide-react-native/icons/memory-stick';
import Plug from 'lucide-react-native/icons/plug';
import Radio from 'lucide-react-native/icons/radio';
import ShieldCheck from 'lucide-react-native/icons/shield-check';
import Signpost from 'lucide-react-native/icons/signpost';

export const MONITOR_TYPE_APPEARANCE: Record<MonitorType, { label: string; icon: LucideIcon }> = {
  http: { label: 'HTTP', icon: Globe },
  dns: { label: 'DNS', icon: Signpost },
  tcp: { label: 'TCP', icon: Cable },
  ping: { label: 'Ping', icon: Radio },
  tls: { label: 'TLS', icon: ShieldCheck },
  domain: { label: 'Domain', icon: CalendarClock },
  heartbeat: { label: 'Heartbeat', icon: HeartPulse },
  script: { label: 'Script', icon: Braces },
  disk: { label: 'Disk', icon: HardDrive },
  memory: { label: 'Memory', icon: MemoryStick },
  container: { label: 'Container', icon: Container },
  service: { label: 'Service', icon: Cog },
  external: { label: 'Connected service', icon: Plug },
};
