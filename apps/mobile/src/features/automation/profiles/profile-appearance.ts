import type { Geofence, Profile } from '@uptime/core/automation/profile';
import { formatRadius } from '@uptime/core/automation/profile-geofence';
import type { LucideIcon } from 'lucide-react-native';
import Briefcase from 'lucide-react-native/icons/briefcase';
import House from 'lucide-react-native/icons/house';
import MapPin from 'lucide-react-native/icons/map-pin';

export const TRIGGER_LABELS: Record<Geofence['trigger'], string> = {
  leave: 'When leaving',
  enter: 'When entering',
};

export function getProfileIcon({ geofence }: Profile): LucideIcon {
  if (geofence === null) return Briefcase;
  return geofence.trigger === 'leave' ? MapPin : House;
}

export function describeProfileRule({ geofence }: Profile): string {
  if (geofence === null) return 'Switched by hand';
  return `${TRIGGER_LABELS[geofence.trigger]} · ${formatRadius(geofence.radiusM)}`;
}
