import { execFileSync } from 'node:child_process';
import { mkdirSync, readdirSync, readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';

const ROOT_DIRECTORY = path.join(__dirname, '../..');
const MODULES_DIRECTORY = path.join(ROOT_DIRECTORY, 'apps/mobile/modules');

function listSyntaxErrorLines(swiftSource: string): unknown {
  const scriptPath = path.join(__dirname, 'list_swift_errors.py');
  return JSON.parse(execFileSync('python3', [scriptPath], { input: swiftSource, encoding: 'utf8' }));
}

/** Runs the app's config plugins in a separate project, which leaves a developer's apps/mobile/ios unchanged. */
function generateAppDelegate(): string {
  const projectDirectory = path.join(ROOT_DIRECTORY, 'output/prebuild');
  mkdirSync(projectDirectory, { recursive: true });
  writeFileSync(path.join(projectDirectory, 'package.json'), '{ "name": "prebuild" }');
  writeFileSync(
    path.join(projectDirectory, 'app.config.ts'),
    "import 'tsx/cjs';\nexport { default } from '@uptime/mobile/app.config';",
  );
  execFileSync(
    process.execPath,
    [require.resolve('expo/bin/cli'), 'prebuild', '--clean', '--no-install', '--platform', 'ios'],
    {
      cwd: projectDirectory,
      stdio: 'pipe',
      env: { ...process.env, CI: '1', EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1', EXPO_NO_GIT_STATUS: '1' },
    },
  );
  return readFileSync(path.join(projectDirectory, 'ios/UptimeConsole/AppDelegate.swift'), 'utf8');
}

const modulePaths = readdirSync(MODULES_DIRECTORY, { recursive: true, encoding: 'utf8' });

it.each(modulePaths.filter((relativePath) => relativePath.endsWith('.swift')))(
  'parses %s',
  (relativePath) => {
    const swiftSource = readFileSync(path.join(MODULES_DIRECTORY, relativePath), 'utf8');

    expect(listSyntaxErrorLines(swiftSource)).toEqual([]);
  },
);

it('parses the AppDelegate that the config plugins generate', () => {
  expect(listSyntaxErrorLines(generateAppDelegate())).toEqual([]);
});

it('reports the line of an unclosed call', () => {
  expect(listSyntaxErrorLines('let count = 1\nprint(count')).toEqual([2]);
});
