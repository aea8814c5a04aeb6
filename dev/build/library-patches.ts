import { execFileSync } from 'node:child_process';
import { readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';

const ROOT_DIRECTORY = path.join(__dirname, '../..');
const PATCH_DIRECTORY = path.join(ROOT_DIRECTORY, 'apps/mobile/patches');

export interface FilePatch {
  filePath: string;
  addedLines: string[];
}

/** The output of `expo-modules-autolinking resolve`. A project with a `publication` ships as a prebuilt library. */
export interface AndroidAutolinking {
  configuration?: { buildFromSource: string[] };
  modules: { projects: { name: string; sourceDir: string; publication?: object }[] }[];
}

export function readFilePatches(): FilePatch[] {
  return readdirSync(PATCH_DIRECTORY)
    .map((fileName) => readFileSync(path.join(PATCH_DIRECTORY, fileName), 'utf8'))
    .flatMap((patch) => patch.split('\n+++ b/').slice(1))
    .map((section) => {
      const [relativePath = '', ...lines] = section.split('\n');
      return {
        filePath: path.join(ROOT_DIRECTORY, relativePath),
        addedLines: lines.filter((line) => line.startsWith('+')).map((line) => line.slice(1)),
      };
    });
}

export function resolveAndroidAutolinking(projectDirectory: string): AndroidAutolinking {
  const output = execFileSync(
    process.execPath,
    [require.resolve('expo/bin/autolinking'), 'resolve', '--platform', 'android', '--json'],
    { cwd: projectDirectory, encoding: 'utf8' },
  );
  return JSON.parse(output) as AndroidAutolinking;
}

/** Returns one message for each patch that is missing from node_modules, or whose file Gradle would not compile. */
export function findIneffectivePatches(
  filePatches: FilePatch[],
  { configuration, modules }: AndroidAutolinking,
): string[] {
  const prebuiltProjects = modules
    .flatMap(({ projects }) => projects)
    .filter(({ name, publication }) => publication && !configuration?.buildFromSource.includes(name));
  const messages = filePatches.flatMap(({ filePath, addedLines }) => {
    const contents = readFileSync(filePath, 'utf8');
    if (!addedLines.every((line) => contents.includes(line)))
      return [`${filePath} is not patched. Run npm ci.`];
    return prebuiltProjects
      .filter(({ sourceDir }) => filePath.startsWith(sourceDir + path.sep))
      .map(
        ({ name }) => `${name} is patched but prebuilt. Add it to expo.autolinking.android.buildFromSource.`,
      );
  });
  return [...new Set(messages)];
}
