import * as SecureStore from 'expo-secure-store';

import { KeychainError, type SecretAccessibility, type SecretStore } from '../services/secret-store';

// A second phone that inherited the device UUID without the database would delete the monitors on the relay.
const KEYCHAIN_CLASSES: Record<SecretAccessibility, SecureStore.KeychainAccessibilityConstant> = {
  after_first_unlock: SecureStore.AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY,
  when_unlocked: SecureStore.WHEN_UNLOCKED_THIS_DEVICE_ONLY,
};

export const secretStore: SecretStore = {
  getSecret: (key) =>
    SecureStore.getItemAsync(key).catch((error: unknown) => {
      throw new KeychainError(key, error);
    }),
  setSecret: (key, value, accessibility) =>
    SecureStore.setItemAsync(key, value, { keychainAccessible: KEYCHAIN_CLASSES[accessibility] }),
  deleteSecret: (key) => SecureStore.deleteItemAsync(key),
};
