import { type CommandRunner, runScript } from '../run-script';
import { parseDiagnostics, SECTION_MARKER, type SectionName } from './diagnostics-output';
import type { DiagnosticsReport } from './diagnostics-report';

// Two samples, one second apart. Linux's ps would report CPU usage over a process's whole lifetime instead.
const SAMPLE_COMMAND = 'cat /proc/stat /proc/[0-9]*/stat';
const SAMPLING_SCRIPT = `samples=$(test -r /proc/stat && { ${SAMPLE_COMMAND}; sleep 1; ${SAMPLE_COMMAND}; })`;
const PRINT_SAMPLES = `printf '%s\\n' "$samples"`;

// Prints "pid cpuPercent rssKib name". After the parenthesized name, which may contain any character, fields
// 12 and 13 are CPU time in hundredths of a second and field 22 is the resident page count: see proc(5).
const PROCESS_AWK_PROGRAM = `/^[0-9]+ [(].*[)] / {
  pid = $1; name = $0; sub(/^[0-9]+ [(]/, "", name); sub(/[)] [^)]*$/, "", name); sub(/^.*[)] /, "")
  if (pid in ticks) print pid, $12 + $13 - ticks[pid], $22 * pageBytes / 1024, name
  ticks[pid] = $12 + $13
}`;

// Every command is read-only. The first alternative is for Linux and BusyBox, the second for macOS.
const SECTION_COMMANDS: Record<SectionName, string> = {
  os: 'cat /etc/os-release || sw_vers || uname -sr',
  uptime: 'cat /proc/uptime || { sysctl -n kern.boottime && date +%s; }',
  cpuCount: "grep -c '^cpu[0-9]' /proc/stat || sysctl -n hw.ncpu",
  cpu: `${PRINT_SAMPLES} | grep '^cpu ' || top -l 2 -n 0 -s 1`,
  load: 'cat /proc/loadavg || sysctl -n vm.loadavg',
  memory: 'cat /proc/meminfo || { sysctl hw.memsize && vm_stat; }',
  // df blocks on an unreachable network mount. macOS has no `timeout`.
  disks: 'if timeout 5 true; then timeout 5 df -kP; else df -kP; fi',
  processes: `if test -n "$samples"
    then ${PRINT_SAMPLES} | awk -v pageBytes="$(getconf PAGESIZE || echo 4096)" '${PROCESS_AWK_PROGRAM}'
    else ps -A -o pid,pcpu,rss,comm; fi`,
  failedUnits: 'test -d /run/systemd/system && systemctl list-units --state=failed --plain --full --no-pager',
};

const DIAGNOSTICS_SCRIPT = [
  SAMPLING_SCRIPT,
  ...Object.entries(SECTION_COMMANDS).map(
    ([name, command]) => `echo; echo '${SECTION_MARKER}${name}'; ${command}`,
  ),
].join('\n');

/** Takes about one second, the interval over which CPU usage is measured. */
export async function readDiagnostics(
  client: CommandRunner,
  signal?: AbortSignal,
): Promise<DiagnosticsReport> {
  const { stdout } = await runScript(client, DIAGNOSTICS_SCRIPT, { signal });
  return parseDiagnostics(stdout);
}
