import type { Clock } from '../environment/clock';

export interface ExpiringToken {
  value: string;
  expiresAt: number;
}

export interface TokenCache {
  /** Concurrent callers share one creation. A failed creation is not cached. */
  getToken(): Promise<string>;
  /** Does nothing when `value` has been replaced already. */
  invalidateToken(value: string): void;
}

export function createTokenCache(createToken: () => Promise<ExpiringToken>, clock: Clock): TokenCache {
  let token: ExpiringToken | null = null;
  let pendingToken: Promise<ExpiringToken> | null = null;

  return {
    async getToken() {
      if (token !== null && clock.now() < token.expiresAt) return token.value;
      pendingToken ??= createToken();
      try {
        token = await pendingToken;
        return token.value;
      } finally {
        pendingToken = null;
      }
    },
    invalidateToken(value) {
      if (token?.value === value) token = null;
    },
  };
}
