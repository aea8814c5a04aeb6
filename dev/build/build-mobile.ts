import { execFileSync } from 'node:child_process';
import { readdirSync, readFileSync, statSync } from 'node:fs';
import type { SourceMapPayload } from 'node:module';
import path from 'node:path';

import { findDevelopmentSources, listLargestDependencies } from './bundle-contents';
import { findIneffectivePatches, readFilePatches, resolveAndroidAutolinking } from './library-patches';
import { findDevClientSettings, findMissingRequirements } from './native-requirements';

const APP_DIRECTORY = path.join(__dirname, '../../apps/mobile');
const OUTPUT_DIRECTORY = path.join(APP_DIRECTORY, 'dist');
const ENTRY_SOURCE = '/apps/mobile/index.ts';
const PRINTED_DEPENDENCY_COUNT = 5;

interface ExportMetadata {
  fileMetadata: Record<string, { bundle: string }>;
}

function runExpo(...commandArguments: string[]): void {
  execFileSync(process.execPath, [require.resolve('expo/bin/cli'), ...commandArguments], {
    cwd: APP_DIRECTORY,
    stdio: 'inherit',
    env: { ...process.env, CI: '1', EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1', EXPO_NO_GIT_STATUS: '1' },
  });
}

function readOutputJson(relativePath: string): unknown {
  return JSON.parse(readFileSync(path.join(OUTPUT_DIRECTORY, relativePath), 'utf8'));
}

function formatSize(sizeBytes: number): string {
  return `${(sizeBytes / 1e6).toFixed(2)} MB`;
}

function inspectHermesBundles(): void {
  const { fileMetadata } = readOutputJson('metadata.json') as ExportMetadata;
  for (const [platform, { bundle }] of Object.entries(fileMetadata)) {
    const sourceMap = readOutputJson(`${bundle}.map`) as SourceMapPayload;
    // With another path format, `findDevelopmentSources` would match nothing and always pass.
    if (!sourceMap.sources.includes(ENTRY_SOURCE))
      throw new Error(`${bundle}.map does not list ${ENTRY_SOURCE}`);
    const { size } = statSync(path.join(OUTPUT_DIRECTORY, bundle));
    console.log(
      `\n${platform}: ${formatSize(size)} of Hermes bytecode. Largest dependencies, by instruction size:`,
    );
    for (const { name, sizeBytes } of listLargestDependencies(sourceMap, PRINTED_DEPENDENCY_COUNT)) {
      console.log(`  ${formatSize(sizeBytes)}  ${name}`);
    }
  }
}

/** Covers the bundles of DOM components too. */
function findBundledDevelopmentCode(): string[] {
  return readdirSync(OUTPUT_DIRECTORY, { recursive: true, encoding: 'utf8' })
    .filter((relativePath) => relativePath.endsWith('.map'))
    .flatMap((mapPath) =>
      findDevelopmentSources(readOutputJson(mapPath) as SourceMapPayload).map(
        (source) => `${mapPath} contains ${source}`,
      ),
    );
}

runExpo('prebuild', '--clean', '--no-install');
runExpo(
  'export',
  '--platform',
  'ios',
  '--platform',
  'android',
  '--source-maps',
  '--output-dir',
  OUTPUT_DIRECTORY,
);
inspectHermesBundles();

const problems = [
  ...findMissingRequirements(APP_DIRECTORY),
  ...findDevClientSettings(APP_DIRECTORY),
  ...findIneffectivePatches(readFilePatches(), resolveAndroidAutolinking(APP_DIRECTORY)),
  ...findBundledDevelopmentCode(),
];
for (const problem of problems) console.error(problem);
process.exitCode = problems.length === 0 ? 0 : 1;
