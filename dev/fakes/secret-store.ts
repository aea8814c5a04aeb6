import { KeychainError, type SecretStore } from '@uptime/mobile/src/services/secret-store';

export interface FakeSecretStore extends SecretStore {
  entries: Map<string, string>;
  isUnreadable: boolean;
  /** Android decrypts each entry on its own, so that single ones can fail. */
  unreadableKeyPattern: RegExp | null;
}

/** Applies the rule of expo-secure-store. */
function validateKey(key: string): string {
  if (!/^[\w.-]+$/.test(key)) throw new Error(`key must match [A-Za-z0-9_.-]+, received ${key}`);
  return key;
}

export function createFakeSecretStore(): FakeSecretStore {
  const entries = new Map<string, string>();
  const secretStore: FakeSecretStore = {
    entries,
    isUnreadable: false,
    unreadableKeyPattern: null,
    async getSecret(key) {
      if (secretStore.isUnreadable || secretStore.unreadableKeyPattern?.test(key))
        throw new KeychainError(key, new Error(`key=${key} is unreadable`));
      return entries.get(validateKey(key)) ?? null;
    },
    setSecret: async (key, value) => void entries.set(validateKey(key), value),
    deleteSecret: async (key) => void entries.delete(validateKey(key)),
  };
  return secretStore;
}
