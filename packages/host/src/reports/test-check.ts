import { base64 } from '@scure/base';
import { formatUrlHost, getUrlEndpoint } from '@uptime/core/endpoint';
import type { CheckReport } from '@uptime/core/monitors/check-result';
import { UserFacingError } from '@uptime/core/user-error';

import { COMMAND_TIMEOUT_SEC } from '../diagnostics/diagnostics-script';
import { getSectionText, parseSections, SECTION_FUNCTIONS } from '../diagnostics/sections';
import { type CommandRunner, NO_POSIX_SHELL_MESSAGE, quoteShellWord, runScript } from '../run-script';
import { CHECK_FUNCTIONS } from './check-commands';
import { evaluateCheckResult, parseCheckResult } from './check-results';
import { buildScriptCheckConfig, formatCheckCommand, type ScriptCheck } from './script-checks';

const TEST_TIMEOUT_MS = 60_000;
const PEM_CERTIFICATE = /-----BEGIN CERTIFICATE-----([\w+/=\s]+)-----END CERTIFICATE-----/;

/** Runs `check` once on the server, as its script would, and installs nothing. Rejects with UserFacingError. */
export async function testScriptCheck(
  client: CommandRunner,
  check: ScriptCheck,
  signal?: AbortSignal,
): Promise<CheckReport> {
  const config = buildScriptCheckConfig('', check);
  const script = `# uptime-console: test-check
${SECTION_FUNCTIONS}
${CHECK_FUNCTIONS}
printf 'checks test ${config.revision} %s\\n' "$(${formatCheckCommand(check)})" | group_sections`;
  const { stdout } = await runScript(client, script, { signal, timeoutMs: TEST_TIMEOUT_MS });
  const result = parseCheckResult(getSectionText(parseSections(stdout), 'checks'));
  if (result === null) throw new UserFacingError(NO_POSIX_SHELL_MESSAGE);
  return evaluateCheckResult(config, result);
}

/** Returns the DER certificate that the https `url` presents to the server. Rejects with UserFacingError. */
export async function readTargetCertificate(
  client: CommandRunner,
  url: string,
  signal?: AbortSignal,
): Promise<Uint8Array> {
  const { host, port } = getUrlEndpoint(url);
  const address = quoteShellWord(`${formatUrlHost(host)}:${port}`);
  // curl prints certificates since version 7.88.
  const script = `# uptime-console: certificate
${SECTION_FUNCTIONS}
{
  run_section curl ${COMMAND_TIMEOUT_SEC} curl -q --silent --globoff --noproxy '*' --insecure --head \\
    --output /dev/null --write-out '%{certs}' https://${address}/ &
  run_section openssl ${COMMAND_TIMEOUT_SEC} openssl s_client -connect ${address} -servername ${quoteShellWord(host)}
  wait
} | group_sections`;
  const sections = parseSections((await runScript(client, script, { signal })).stdout);
  const match = PEM_CERTIFICATE.exec(getSectionText(sections, 'curl') + getSectionText(sections, 'openssl'));
  if (!match?.[1]) {
    throw new UserFacingError(
      'The server could not read the certificate. It must reach the target, and have openssl or curl 7.88.',
    );
  }
  return base64.decode(match[1].replace(/\s/g, ''));
}
