// Replaces the native modules that jest-expo lacks or mocks without a result. The libraries' JavaScript stays real.
// A module or function that exists on one platform only is defined only there.
import { NativeModules, Platform } from 'react-native';

import { notificationCenter } from './notifications';
import { defineNativeModule, nativeState } from './runtime';

const IS_ANDROID = Platform.OS === 'android';
const IOS_KEYCHAIN_CLASSES = { AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY: 1, WHEN_UNLOCKED_THIS_DEVICE_ONLY: 6 };

export const registerBackgroundTask = jest.fn();
export const keychainItems = new Map<string, { value: string; isReadableWhenLocked: boolean }>();

// jest-expo would otherwise report that the app runs in Expo Go.
Object.assign(globalThis.expo.modules, { ExpoGo: false });

defineNativeModule('NetworkProbe', { probeTcp: () => Promise.reject({ code: 'connection_refused' }) });
defineNativeModule('ExpoIap', { initConnection: async () => false });
defineNativeModule('ExpoBackgroundTask', {
  getStatusAsync: async () => 2,
  registerTaskAsync: async (taskName: string) => registerBackgroundTask(taskName),
});
defineNativeModule('PowerRestrictions', {
  getBackgroundRestriction: async () => 'none',
  ...(IS_ANDROID && {
    canScheduleExactAlarms: async () => true,
    getAlarmRestoreTime: async () => notificationCenter.alarmsRestoredAt,
  }),
});
defineNativeModule('ExpoSecureStore', {
  ...(!IS_ANDROID && IOS_KEYCHAIN_CLASSES),
  async getValueWithKeyAsync(key: string) {
    const item = keychainItems.get(key);
    if (item === undefined) return null;
    if (item.isReadableWhenLocked || nativeState.isInForeground) return item.value;
    throw new Error('User interaction is not allowed.');
  },
  async setValueWithKeyAsync(value: string, key: string, options: { keychainAccessible?: number }) {
    const isReadableWhenLocked =
      IS_ANDROID || options.keychainAccessible === IOS_KEYCHAIN_CLASSES.AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY;
    keychainItems.set(key, { value, isReadableWhenLocked });
  },
  deleteValueWithKeyAsync: async (key: string) => void keychainItems.delete(key),
});

if (IS_ANDROID) {
  NativeModules.AndroidWidget = { getWidgetInfo: async () => [] };
  // The picker library requires all four as it loads.
  for (const name of ['RNCDatePicker', 'RNCTimePicker', 'RNCMaterialDatePicker', 'RNCMaterialTimePicker']) {
    NativeModules[name] = { open: jest.fn(), dismiss: jest.fn(async () => true) };
  }
} else {
  defineNativeModule('ExpoWidgets', {
    Widget: class {
      updateTimeline() {}
    },
    LiveActivityFactory: class {
      getInstances() {
        return [];
      }
      start() {
        throw new Error('Live Activities are turned off');
      }
    },
  });
}

const eventEmitterFunctions = { addListener() {}, removeListeners() {} };

Object.assign(NativeModules, {
  NfcManager: { ...eventEmitterFunctions, getConstants: () => ({}) },
  RNMapsAirModule: {},
  TcpSockets: eventEmitterFunctions,
});
Object.assign(NativeModules.RNCNetInfo, {
  ...(!IS_ANDROID && { configure() {} }),
  getCurrentState: async () => ({ type: 'cellular', isConnected: true, isInternetReachable: true }),
});
