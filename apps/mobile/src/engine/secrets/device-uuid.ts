import type { Services } from '../../services/services';
import { runExclusive } from '../runtime/concurrency';
import { createId } from '../runtime/random-ids';

const SECRET_KEY = 'deviceUuid';

async function createDeviceUuid({ secretStore }: Services): Promise<string> {
  const deviceUuid = createId();
  await secretStore.setSecret(SECRET_KEY, deviceUuid, 'after_first_unlock');
  return deviceUuid;
}

/** Generates the UUID on first use. It is the credential for the relay, so it must never be logged. */
export function getDeviceUuid(services: Services): Promise<string> {
  return runExclusive(services, SECRET_KEY, async () => {
    return (await services.secretStore.getSecret(SECRET_KEY)) ?? createDeviceUuid(services);
  });
}

export function replaceDeviceUuid(services: Services): Promise<string> {
  return runExclusive(services, SECRET_KEY, () => createDeviceUuid(services));
}
