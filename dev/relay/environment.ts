import { generateKeyPairSync } from 'node:crypto';

/** Returns the variables of a relay on an ephemeral loopback port. The keys protect nothing. */
export function buildRelayEnvironment(
  databaseUrl: string,
  overrides: Record<string, string> = {},
): Record<string, string> {
  const { privateKey } = generateKeyPairSync('ec', { namedCurve: 'P-256' });
  return {
    DATABASE_URL: databaseUrl,
    // Several test workers share one PostgreSQL server.
    DATABASE_POOL_SIZE: '4',
    HOST: '127.0.0.1',
    PORT: '0',
    // Fixed, so that the development database stays readable after a restart.
    ENCRYPTION_KEY: Buffer.alloc(32, 'development').toString('base64'),
    APNS_KEY: privateKey.export({ type: 'pkcs8', format: 'pem' }).toString(),
    APNS_KEY_ID: 'development',
    APNS_TEAM_ID: 'development',
    APNS_TOPIC: 'development',
    CONNECTIVITY_URLS: 'none',
    // Every device registers from loopback.
    REGISTRATION_LIMIT_PER_HOUR: '1000000',
    ...overrides,
  };
}
