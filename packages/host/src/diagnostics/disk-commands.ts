import { EXIT_MARKER } from './sections';

export const DISK_TIMEOUT_SEC = 5;

// Prints "TYPE MODE PATH" for each line of Linux's "DEVICE on PATH type TYPE (OPTIONS)" and BSD's
// "DEVICE on PATH (TYPE, OPTIONS)". The options stay on the server, because they can name users and addresses.
// MODE is "failed" for an ext filesystem that the kernel may have made read-only after an error.
const MOUNT_AWK_PROGRAM = `match($0, / on \\//) {
    path = options = substr($0, RSTART + 4)
    sub(/ [(][^(]*$/, "", path); sub(/^.* [(]/, "", options)
    type = options; sub(/[,)].*/, "", type)
    if (match(path, / type [^ ]+$/)) { type = substr(path, RSTART + 6); path = substr(path, 1, RSTART - 1) }
    mode = options ~ /^ro[,)]|, read-only/ ? "ro" : "rw"
    if (options ~ /emergency_ro/ || (type ~ /^ext/ && options ~ /^ro,.*errors=remount-ro/)) mode = "failed"
    if (path ~ /^\\/(proc|sys)(\\/|$)/) next
    if (path != "/" && type ~ /^(overlay|aufs|nsfs|squashfs|proc|sysfs|cgroup2?|dev.*|mqueue|hugetlbfs|rpc_pipefs|fdescfs)$/) next
    if (type ~ /^(tmpfs|zfs)$/ && path ~ /\\/(containers|kubelet|docker\\/zfs|\\.zfs)\\/.*[0-9]/) next
    print type, mode, path
  }`;

/** Defines `print_disks`, which prints the sections mounts, disks, inodes, unresponsiveMounts and zfsPools. */
export const DISK_FUNCTIONS = `list_mounts() {
  mount | awk '${MOUNT_AWK_PROGRAM}'
}

list_blocked_df_commands() {
  ps -A -o stat,args | sed -n 's/^[DU][^ ]* *\\(df .*\\)/\\1;/p'
}

# Returns 1 after a timeout. It starts no df while the same one of an earlier run is still blocked.
measure_mounts() {
  case $blocked_commands in *" df -kP $*;"*) return 1 ;; esac
  run_section disks ${DISK_TIMEOUT_SEC} df -kP "$@" || return 1
  run_section inodes ${DISK_TIMEOUT_SEC} df -kPi "$@"
  return 0
}

measure_mount() {
  measure_mounts "$1" || printf 'unresponsiveMounts %s\\n' "$1"
}

# Local filesystems share one df. Any other mount gets its own, so that it can hang alone.
measure_listed_mounts() {
  set --
  while read -r _ type mode path; do
    case "$type $mode" in
      '${EXIT_MARKER}'* | autofs\\ * | *\\ ro) ;;
      ext?\\ * | xfs\\ * | btrfs\\ * | zfs\\ * | tmpfs\\ * | apfs\\ * | ufs\\ *) set -- "$@" "$path" ;;
      *\\ rw) measure_mount "$path" & ;;
    esac
  done
  if [ "$#" -gt 0 ] && ! measure_mounts "$@"; then
    for path in "$@"; do measure_mount "$path" & done
  fi
  wait
}

print_disks() {
  blocked_commands=$(run_section blocked ${DISK_TIMEOUT_SEC} list_blocked_df_commands)
  mounts=$(run_section mounts ${DISK_TIMEOUT_SEC} list_mounts)
  print_lines "$mounts"
  case $mounts in
    *' zfs '*) run_section zfsPools ${DISK_TIMEOUT_SEC} zfs list -Hp -d 0 -o name,used,avail & ;;
  esac
  case $mounts in
    *' rw /'* | *' ro /'* | *' failed /'*)
      printf '%s\\n' "$mounts" | measure_listed_mounts
      ;;
    *) measure_mounts ;;
  esac
  wait
}`;
