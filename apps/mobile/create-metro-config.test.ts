import path from 'node:path';

import createMetroConfig from './create-metro-config';

const RELAY_URL = 'https://relay.example.com';

function getCacheVersion(environment: Record<string, string>, projectDirectory = __dirname): string {
  return createMetroConfig(projectDirectory, environment).cacheVersion;
}

describe('cacheVersion', () => {
  it('differs between project directories', () => {
    const otherDirectory = path.join(__dirname, '../../dev/phone');

    expect(getCacheVersion({}, otherDirectory)).not.toBe(getCacheVersion({}));
  });

  it('changes with the value of an EXPO_PUBLIC_ variable', () => {
    const cacheVersion = getCacheVersion({ EXPO_PUBLIC_RELAY_URL: 'https://staging.example.com' });

    expect(cacheVersion).not.toBe(getCacheVersion({ EXPO_PUBLIC_RELAY_URL: RELAY_URL }));
  });

  it('ignores other variables', () => {
    const cacheVersion = getCacheVersion({ EXPO_PUBLIC_RELAY_URL: RELAY_URL, TERM: 'xterm' });

    expect(cacheVersion).toBe(getCacheVersion({ EXPO_PUBLIC_RELAY_URL: RELAY_URL }));
  });
});

it('inlines requires, and keeps Expo’s other transform options', async () => {
  const { transform } = await createMetroConfig(__dirname, {}).transformer.getTransformOptions();

  expect(transform).toEqual({ experimentalImportSupport: true, inlineRequires: true });
});
