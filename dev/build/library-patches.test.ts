import path from 'node:path';

import { findIneffectivePatches, readFilePatches, resolveAndroidAutolinking } from './library-patches';

const ROOT_DIRECTORY = path.join(__dirname, '../..');

it.each(['apps/mobile', 'dev/phone'])('builds %s with every patch', (projectPath) => {
  const autolinking = resolveAndroidAutolinking(path.join(ROOT_DIRECTORY, projectPath));

  expect(findIneffectivePatches(readFilePatches(), autolinking)).toEqual([]);
});

it('reports a patched library that Gradle would take prebuilt', () => {
  const { modules } = resolveAndroidAutolinking(path.join(ROOT_DIRECTORY, 'apps/mobile'));

  expect(findIneffectivePatches(readFilePatches(), { modules })).toEqual([
    'expo-background-task is patched but prebuilt. Add it to expo.autolinking.android.buildFromSource.',
    'expo-notifications is patched but prebuilt. Add it to expo.autolinking.android.buildFromSource.',
  ]);
});

it('reports a patch that is not applied', () => {
  const filePath = path.join(ROOT_DIRECTORY, 'package.json');

  expect(findIneffectivePatches([{ filePath, addedLines: ['absent line'] }], { modules: [] })).toEqual([
    `${filePath} is not patched. Run npm ci.`,
  ]);
});
