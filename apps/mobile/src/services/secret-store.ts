import { UserFacingError } from '@uptime/core/user-error';

export type SecretAccessibility = 'after_first_unlock' | 'when_unlocked';

export class KeychainError extends UserFacingError {
  override readonly name = 'KeychainError';
  readonly key: string;

  constructor(key: string, cause: unknown) {
    super('This phone’s keychain can’t be read. Unlock or restart the phone.', { cause });
    this.key = key;
  }
}

export interface SecretStore {
  /** Returns null when there is no entry. Rejects with `KeychainError` when it is locked or unreadable. */
  getSecret(key: string): Promise<string | null>;
  setSecret(key: string, value: string, accessibility: SecretAccessibility): Promise<void>;
  deleteSecret(key: string): Promise<void>;
}
