import { requireNativeModule } from 'expo';
import { Platform } from 'react-native';

import type { PowerRestrictions } from '../../services/power-restrictions';

interface PowerRestrictionsModule extends PowerRestrictions {
  getAlarmRestoreTime(): Promise<number>;
}

const native = requireNativeModule<PowerRestrictionsModule>('PowerRestrictions');

/** Returns the time that AlarmRestoreReceiver.kt has recorded, or 0. iOS keeps its schedule across a boot. */
export async function getAlarmRestoreTime(): Promise<number> {
  return Platform.OS === 'android' ? native.getAlarmRestoreTime() : 0;
}

/** expo-background-task's `getStatusAsync` reads none of these settings. iOS has no exact alarm functions. */
export function createPowerRestrictions(): PowerRestrictions {
  return {
    getBackgroundRestriction: () => native.getBackgroundRestriction(),
    canScheduleExactAlarms: async () => Platform.OS === 'ios' || native.canScheduleExactAlarms(),
    openExactAlarmSettings: () => native.openExactAlarmSettings(),
  };
}
