import type { InboundConfig } from '@uptime/core/monitors/monitor-config';

export type SnippetFormat = 'cron' | 'systemd' | 'powershell';

// A restarting relay or proxy refuses connections, which `--retry` alone does not retry.
const CURL_COMMAND = 'curl -fsS -m 10 --retry 5 --retry-connrefused -o /dev/null';
// By default, Windows PowerShell 5.1 may run a response's scripts, and does not encode the body as UTF-8.
const POWERSHELL_COMMAND =
  "Invoke-RestMethod -UseBasicParsing -Method Post -TimeoutSec 10 -ContentType 'text/plain; charset=utf-8'";
const JOB_COMMAND = '/path/to/job';

export function buildPingUrl(relayUrl: string, { type, pingToken }: InboundConfig): string {
  return `${relayUrl}/${type === 'heartbeat' ? 'hb' : 'script'}/${pingToken}`;
}

/** cron reads an unescaped `%` as a line break. */
function buildCronSnippet(reportCommand: string): string {
  return `${JOB_COMMAND}; ${reportCommand.replaceAll('%', '\\%')}`;
}

/** `$EXIT_STATUS` is a signal name when the job is killed, so `$SERVICE_RESULT` decides. `$$` and `%%` are escapes. */
function buildSystemdSnippet(successValue: string, failureValue: string, curlArguments: string): string {
  const assignment = `[ "$$SERVICE_RESULT" = success ] && result=${successValue} || result=${failureValue}`;
  const reportCommand = `${CURL_COMMAND} ${curlArguments.replaceAll('%', '%%')}`;
  return `[Service]\nExecStopPost=-/bin/sh -c '${assignment}; ${reportCommand}'`;
}

/** A PowerShell script fails by throwing, and a program by its exit code, which can exceed 255 on Windows. */
function buildPowerShellSnippet(assignment: string, requestArguments: string): string {
  return [
    '$global:LASTEXITCODE = 0',
    'try { & \'C:\\path\\to\\job.ps1\'; $ok = $LASTEXITCODE -eq 0; $message = "Exit code $LASTEXITCODE" }',
    'catch { $ok = $false; $message = "$_" }',
    assignment,
    // Windows PowerShell 5.1 has no retry option.
    'foreach ($attempt in 1..6) {',
    `  try { ${POWERSHELL_COMMAND} ${requestArguments}; break }`,
    '  catch { if ($attempt -eq 6) { throw }; Start-Sleep -Seconds (2 * $attempt) }',
    '}',
  ].join('\n');
}

function buildHeartbeatSnippets(url: string): Record<SnippetFormat, string> {
  return {
    cron: buildCronSnippet(`${CURL_COMMAND} "${url}/$?"`),
    systemd: buildSystemdSnippet('0', 'fail', `-d "Exit status $$EXIT_STATUS" "${url}/$$result"`),
    powershell: buildPowerShellSnippet(
      "$result = if ($ok) { '0' } else { 'fail' }",
      `-Body $message -Uri "${url}/$result"`,
    ),
  };
}

function buildScriptSnippets(url: string): Record<SnippetFormat, string> {
  return {
    cron: buildCronSnippet(
      'code=$?; [ $code = 0 ] && ok=true || ok=false; ' +
        `${CURL_COMMAND} -d "ok=$ok" -d "msg=Exit code $code" "${url}"`,
    ),
    systemd: buildSystemdSnippet(
      'true',
      'false',
      `-d "ok=$$result" -d "msg=Exit status $$EXIT_STATUS" "${url}"`,
    ),
    powershell: buildPowerShellSnippet(
      '$body = @{ ok = $ok; msg = $message } | ConvertTo-Json',
      `-Body $body -Uri "${url}"`,
    ),
  };
}

/** Each snippet reports the job's exit status. The cron line has a schedule only when the monitor has one. */
export function buildPingSnippets(relayUrl: string, config: InboundConfig): Record<SnippetFormat, string> {
  const url = buildPingUrl(relayUrl, config);
  if (config.type === 'script') return buildScriptSnippets(url);
  const snippets = buildHeartbeatSnippets(url);
  return config.cron === null
    ? snippets
    : { ...snippets, cron: `${config.cron.expression} ${snippets.cron}` };
}
