import { execFile } from 'node:child_process';
import { readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { promisify } from 'node:util';

import type { NativeNetworkProbe } from '@uptime/mobile/src/platform/network/network-probe';

const runProgram = promisify(execFile);

const ROOT_DIRECTORY = path.join(__dirname, '../..');
const JAR_PATH = path.join(ROOT_DIRECTORY, 'output/network-probe.jar');
const PROBE_SOURCE_DIRECTORY = path.join(
  ROOT_DIRECTORY,
  'apps/mobile/modules/network-probe/android/src/main/java/expo/modules/networkprobe',
);
const EXPO_SOURCE_DIRECTORY = path.join(
  path.dirname(require.resolve('expo-modules-core/package.json')),
  'android/src/main/java/expo/modules/kotlin',
);
// The records import these, and they import nothing.
const EXPO_SOURCE_FILES = ['records/Field.kt', 'records/Record.kt', 'types/OptimizedRecord.kt'];
const ANDROID_IMPORT_PATTERN = /^import (android|expo\.modules\.kotlin\.modules)\./m;

/** Compiles each Kotlin file of network-probe that needs no Android class. */
export async function compileJvmProbe(): Promise<void> {
  const probePaths = readdirSync(PROBE_SOURCE_DIRECTORY)
    .map((fileName) => path.join(PROBE_SOURCE_DIRECTORY, fileName))
    .filter((filePath) => !ANDROID_IMPORT_PATTERN.test(readFileSync(filePath, 'utf8')));
  const expoPaths = EXPO_SOURCE_FILES.map((fileName) => path.join(EXPO_SOURCE_DIRECTORY, fileName));
  const sourcePaths = [...probePaths, ...expoPaths, path.join(__dirname, 'ProbeCommand.kt')];
  await runProgram('kotlinc', [...sourcePaths, '-Werror', '-include-runtime', '-d', JAR_PATH]);
}

async function callKotlin<T>(
  functionName: keyof NativeNetworkProbe,
  parameters: Record<string, string | number | boolean | null>,
): Promise<T> {
  const query = new URLSearchParams();
  for (const [name, value] of Object.entries(parameters)) {
    if (value !== null) query.set(name, String(value));
  }
  const { stdout } = await runProgram('java', ['-jar', JAR_PATH, functionName, query.toString()]);
  const { result, error } = JSON.parse(stdout) as { result: T; error?: { code: string; message: string } };
  if (error) throw Object.assign(new Error(error.message), { code: error.code });
  return result;
}

/** Each call runs the compiled Kotlin in a new JVM. ICMP and the system resolver exist only on Android. */
export const jvmProbe: Omit<NativeNetworkProbe, 'sendIcmpEcho' | 'querySystemDns'> = {
  probeTcp: (host, port, timeoutMs) => callKotlin('probeTcp', { host, port, timeoutMs }),
  inspectTls: ({ startTlsSteps, ...target }, timeoutMs) =>
    callKotlin('inspectTls', {
      ...target,
      startTlsSteps: startTlsSteps.map((step) => new URLSearchParams({ ...step }).toString()).join('\n'),
      timeoutMs,
    }),
  sendDatagram: (host, port, payload, expectsResponse, timeoutMs) =>
    callKotlin('sendDatagram', { host, port, payload, expectsResponse, timeoutMs }),
  sendPinnedRequest: ({ headers, ...request }, timeoutMs) =>
    callKotlin('sendPinnedRequest', {
      ...request,
      headers: new URLSearchParams(headers).toString(),
      timeoutMs,
    }),
};
