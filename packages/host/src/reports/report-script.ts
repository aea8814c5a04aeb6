import { serviceConfigSchema } from '@uptime/core/monitors/reading-config';
import { MAX_SCRIPT_CHECK_COUNT } from '@uptime/core/relay/server-reports';
import { UserFacingError } from '@uptime/core/user-error';

import { COMMAND_TIMEOUT_SEC, READING_FUNCTIONS } from '../diagnostics/diagnostics-script';
import { EXTEND_PATH_COMMAND, quoteShellWord } from '../run-script';
import { CHECK_FUNCTIONS } from './check-commands';
import { encodeCheckId, END_MARKER, getUnitSectionName, SCHEDULED_ARGUMENT } from './report-format';
import {
  buildScriptCheckConfig,
  computeRevision,
  formatCheckCommand,
  formatCurlOption,
  maskCheckSecrets,
  type ScriptCheck,
  SECRET_MASK,
} from './script-checks';

const POST_TIMEOUT_SEC = 15;
const LOCK_TIMEOUT_SEC = 45;
/** Longer than all timeouts of a run together. An older lock names a process id that was reused. */
const MAX_LOCK_AGE_SEC = 100;
export const LOCK_TIMEOUT_STATUS = 75;

export interface ReportScriptInput {
  /** Salts the revisions. The relay must never learn it. */
  serverId: string;
  /** The relay's address, followed by `formatReportPath`. */
  reportUrl: string;
  checks: readonly ScriptCheck[];
  /** Of the service monitors that name a unit. */
  unitNames: readonly string[];
}

export interface ReportScript {
  text: string;
  /** `text` without its secrets, for display. */
  maskedText: string;
  /** Each report names the revision of the script that sent it. */
  revision: string;
}

const CONTAINER_FUNCTIONS = `# print_containers RUNTIME
print_containers() {
  command -v "$1" >/dev/null || return 0
  listing=$(run_section "$1" ${COMMAND_TIMEOUT_SEC} "$1" ps --all --format '{{.ID}}|{{.Names}}|{{.Status}}')
  print_lines "$listing"
  ids=$(printf '%s\\n' "$listing" | sed -n "s/^$1 \\([0-9a-f]\\{12,\\}\\)|.*/\\1/p")
  # shellcheck disable=SC2086 # Each id is one argument.
  [ -z "$ids" ] || run_section "$1Restarts" ${COMMAND_TIMEOUT_SEC} "$1" inspect --format '{{.Id}} {{.RestartCount}}' $ids
}`;

export const REDACTION_FUNCTION = `# Removes what the relay must not learn: the addresses of remote disks and container runtimes, and the
# descriptions of units, which can be command lines.
redact_sections() {
  awk '$1 ~ /^(disks|inodes)$/ && $2 ~ /^(\\/\\/|[^\\/]*:.)/ {
      if (!($2 in numbers)) numbers[$2] = ++count
      $0 = $1 " remote" numbers[$2] substr($0, length($1 $2) + 2)
    }
    $1 ~ /^(docker|podman)/ { gsub(/[a-z]+:\\/\\/[^ ]*/, "") }
    $1 == "failedUnits" && match($0, / failed +[a-z-]+/) { $0 = substr($0, 1, RSTART + RLENGTH - 1) }
    { print }'
}`;

const RUN_FUNCTIONS = `# The lock is a symbolic link to "PID:TIME", which needs no disk block. It is void once that process
# has ended. A disk that cannot hold the link does not stop the report.
acquire_lock() {
  waited_sec=0
  while now=$(date +%s) && ! ln -s "$$:$now" "$lock" 2>/dev/null; do
    owner=$(readlink "$lock") || return 0
    age_sec=$((now - \${owner#*:}))
    if kill -0 "\${owner%:*}" 2>/dev/null && [ "\${age_sec#-}" -lt ${MAX_LOCK_AGE_SEC} ]; then
      [ "$waited_sec" -lt ${LOCK_TIMEOUT_SEC} ] || return 1
      waited_sec=$((waited_sec + 1))
      sleep 1
    else
      rm -f "$lock" 2>/dev/null || return 0
    fi
  done
}

release_lock() {
  case $(readlink "$lock") in "$$":*) rm -f "$lock" ;; esac
}

# Each line becomes one curl option, because curl limits their length. The response is discarded.
send_report() {
  lines=$(printf '%s\\n' "$1" | sed 's/[\\\\"]/\\\\&/g; s/.*/data-binary = "\\\\n&"/')
  status=$(run_curl "$report_url
$lines" --show-error --max-time ${POST_TIMEOUT_SEC} --header 'Content-Type: text/plain' --header 'Expect:' \\
    --output /dev/null --write-out '%{http_code}') || return 1
  [ "$status" = 200 ] || { echo "HTTP $status" >&2; return 1; }
}

print_report() {
  {
    echo "report $revision $trigger"
    # The other commands would count as load.
    run_section cpu ${COMMAND_TIMEOUT_SEC} print_cpu
    start_readings
    print_containers docker &
    print_containers podman &
    start_checks
    wait
  } </dev/null 2>/dev/null | redact_sections | group_sections && printf '\\n${END_MARKER}\\n'
}

trigger=manual
case \${1-} in
  print) print_report; exit ;;
  ${SCHEDULED_ARGUMENT}) trigger=${SCHEDULED_ARGUMENT}; sleep "\${2:-0}" ;;
esac
lock="$0.lock"
acquire_lock || exit ${LOCK_TIMEOUT_STATUS}
send_report "$(print_report)"
exit_status=$?
release_lock
exit "$exit_status"`;

function formatUnitCommand(unitName: string): string {
  if (!serviceConfigSchema.shape.unitName.safeParse(unitName).success) {
    throw new Error(`unitName must be a systemd unit name, received ${JSON.stringify(unitName)}`);
  }
  const section = quoteShellWord(getUnitSectionName(unitName));
  const command = `run_systemctl show -p LoadState -p ActiveState -p SubState -- ${quoteShellWord(unitName)}`;
  return `run_section ${section} ${COMMAND_TIMEOUT_SEC} ${command}`;
}

function formatScript(revision: string, reportUrl: string, commands: readonly string[]): string {
  return `#!/bin/sh
# Uptime Console: sends this server's readings to the relay, which decides whether to alert.
# It only reads, and ignores the response. To see a report without sending it, run it with "print".
# The app overwrites this file.
# shellcheck disable=SC1112,SC2016,SC2317 # Quoted text stays text, and run_section calls functions by name.

revision=${revision}
report_url=${quoteShellWord(formatCurlOption('url', reportUrl))}

start_checks() {
${commands.map((command) => `  ${command} &\n`).join('')}  return 0
}

PATH="\${PATH:+$PATH:}/usr/bin:/bin"
${EXTEND_PATH_COMMAND}
export PATH LC_ALL=C
# Rootless containers need this variable, which cron does not set.
user_directory=/run/user/$(id -u)
[ ! -d "$user_directory" ] || export XDG_RUNTIME_DIR="\${XDG_RUNTIME_DIR:-$user_directory}"

${READING_FUNCTIONS}

${CONTAINER_FUNCTIONS}

${CHECK_FUNCTIONS}

${REDACTION_FUNCTION}

${RUN_FUNCTIONS}
`;
}

/** Equal inputs give equal scripts, in any order of `checks` and `unitNames`. Throws UserFacingError. */
export function buildReportScript({
  serverId,
  reportUrl,
  checks,
  unitNames,
}: ReportScriptInput): ReportScript {
  const unitCommands = [...new Set(unitNames)].sort().map(formatUnitCommand);
  if (checks.length + unitCommands.length > MAX_SCRIPT_CHECK_COUNT) {
    throw new UserFacingError(
      `One server can run at most ${MAX_SCRIPT_CHECK_COUNT} checks and named services.`,
    );
  }
  const sortedChecks = [...checks].sort((first, second) => (first.id < second.id ? -1 : 1));

  function listCommands(convertCheck: (check: ScriptCheck) => ScriptCheck): string[] {
    const checkCommands = sortedChecks.map((check) => {
      const label = `${quoteShellWord(encodeCheckId(check.id))} ${buildScriptCheckConfig(serverId, check).revision}`;
      return `run_check ${label} ${formatCheckCommand(convertCheck(check))}`;
    });
    return [...unitCommands, ...checkCommands];
  }

  const commands = listCommands((check) => check);
  const revision = computeRevision([serverId, formatScript('', reportUrl, commands)]);
  return {
    text: formatScript(revision, reportUrl, commands),
    maskedText: formatScript(
      revision,
      reportUrl.replace(/[^/]*$/, SECRET_MASK),
      listCommands(maskCheckSecrets),
    ),
    revision,
  };
}
