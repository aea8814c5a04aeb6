import { UserFacingError } from '@uptime/core/user-error';

import { type CommandRunner, NO_POSIX_SHELL_MESSAGE, runScript } from '../run-script';
import { parseDiagnostics } from './diagnostics-output';
import type { DiagnosticsReport } from './diagnostics-report';
import { DISK_FUNCTIONS } from './disk-commands';
import { SECTION_FUNCTIONS, SECTION_MARKER } from './sections';

export const COMMAND_TIMEOUT_SEC = 10;
export const NO_SYSTEMD_STATUS = 127;

/**
 * The commands that Diagnostics and a server's report share. All are read-only. Of several alternatives, the first
 * is for Linux and BusyBox, and the others are for FreeBSD and macOS.
 */
export const READING_FUNCTIONS = `${SECTION_FUNCTIONS}

${DISK_FUNCTIONS}

print_os() {
  cat /etc/os-release || sw_vers || uname -sr
} 2>/dev/null

print_uptime() {
  cat /proc/uptime || { sysctl -n kern.boottime && date +%s; }
} 2>/dev/null

print_cpu() {
  { grep '^cpu ' /proc/stat && sleep 1 && grep '^cpu ' /proc/stat; } ||
    { sysctl kern.cp_time && sleep 1 && sysctl kern.cp_time; } ||
    top -l 2 -n 0 -s 1 | grep '^CPU usage'
} 2>/dev/null

print_cpu_count() {
  grep -c '^cpu[0-9]' /proc/stat || sysctl -n hw.ncpu
} 2>/dev/null

print_load() {
  cat /proc/loadavg || sysctl -n vm.loadavg
} 2>/dev/null

print_memory() {
  if grep -E '^(Mem|Buffers|Cached|SReclaimable)' /proc/meminfo; then
    # An LXC container sees its own memory, but the host's ARC.
    grep -q ' /proc/meminfo ' /proc/mounts || grep '^size ' /proc/spl/kstat/zfs/arcstats
  elif sysctl vm.stats.vm.v_page_count vm.stats.vm.v_free_count vm.stats.vm.v_inactive_count; then
    sysctl hw.pagesize vfs.bufspace kstat.zfs.misc.arcstats.size
  else
    sysctl hw.memsize && vm_stat
  fi
  return 0
} 2>/dev/null

run_systemctl() {
  [ -d /run/systemd/system ] || return ${NO_SYSTEMD_STATUS}
  exec systemctl --no-pager "$@"
}

start_readings() {
  print_disks &
  run_section os ${COMMAND_TIMEOUT_SEC} print_os &
  run_section uptime ${COMMAND_TIMEOUT_SEC} print_uptime &
  run_section cpuCount ${COMMAND_TIMEOUT_SEC} print_cpu_count &
  run_section load ${COMMAND_TIMEOUT_SEC} print_load &
  run_section memory ${COMMAND_TIMEOUT_SEC} print_memory &
  run_section failedUnits ${COMMAND_TIMEOUT_SEC} run_systemctl list-units --state=failed --plain --full &
}`;

// Prints "pid cpuPercent rssKib name". After the parenthesized name, which may contain any character, fields
// 12 and 13 are CPU time in hundredths of a second and field 22 is the resident page count: see proc(5).
const PROCESS_AWK_PROGRAM = `/^[0-9]+ [(].*[)] / {
  pid = $1; name = $0; sub(/^[0-9]+ [(]/, "", name); sub(/[)] [^)]*$/, "", name); sub(/^.*[)] /, "")
  if (pid in ticks) print pid, $12 + $13 - ticks[pid], $22 * pageBytes / 1024, name
  ticks[pid] = $12 + $13
}`;

// Processes are sampled twice, because Linux's ps reports CPU usage over a process's whole lifetime.
const DIAGNOSTICS_SCRIPT = `${READING_FUNCTIONS}

print_processes() {
  [ -r /proc/stat ] || exec ps -A -o pid,pcpu,rss,comm
  { cat /proc/[0-9]*/stat; sleep 1; cat /proc/[0-9]*/stat; } |
    awk -v pageBytes="$(getconf PAGESIZE || echo 4096)" '${PROCESS_AWK_PROGRAM}'
} 2>/dev/null

{
  run_section processes ${COMMAND_TIMEOUT_SEC} print_processes &
  # The other commands would count as load.
  run_section cpu ${COMMAND_TIMEOUT_SEC} print_cpu
  start_readings
  wait
} | group_sections`;

/** Takes about one second, the interval over which CPU usage is measured. Rejects with UserFacingError. */
export async function readDiagnostics(
  client: CommandRunner,
  signal?: AbortSignal,
): Promise<DiagnosticsReport> {
  const { stdout } = await runScript(client, DIAGNOSTICS_SCRIPT, { signal });
  if (!stdout.includes(SECTION_MARKER)) throw new UserFacingError(NO_POSIX_SHELL_MESSAGE);
  return parseDiagnostics(stdout);
}
