import { SECTION_MARKER } from '@uptime/host/diagnostics/sections';

export const SAMPLE_SECTIONS: Record<string, string[]> = {
  os: ['PRETTY_NAME="Debian GNU/Linux 13 (trixie)"', 'NAME="Debian GNU/Linux"', 'ID=debian'],
  uptime: ['3553920.41 12180455.07'],
  cpuCount: ['4'],
  cpu: ['cpu  9000 100 3000 50000 800 0 200 0 0 0', 'cpu  9070 100 3020 50300 808 0 202 0 0 0'],
  load: ['0.92 1.14 1.08 2/412 88213'],
  memory: ['MemTotal:       16777216 kB', 'MemFree:          912384 kB', 'MemAvailable:    6501171 kB'],
  disks: [
    'Filesystem     1024-blocks      Used Available Capacity Mounted on',
    'udev               8354120         0   8354120       0% /dev',
    'tmpfs              1677722      1480   1676242       1% /run',
    '/dev/nvme0n1p2   490733568 476053504  14680064      97% /',
    '/dev/sda1       1921724676 806124364 1115600312     42% /mnt/backup',
    'overlay          490733568 476053504  14680064      97% /var/lib/docker/overlay2/5c1e90ab/merged',
  ],
  processes: [
    '1 0 13204 systemd',
    '702 2 61440 containerd',
    '811 11 148480 dockerd',
    '1420 1 22528 node_exporter',
    '20417 46 8808038 redis-server',
    '20533 22 18432 pgbouncer',
  ],
  failedUnits: [
    'UNIT              LOAD   ACTIVE SUB    DESCRIPTION',
    'logrotate.service loaded failed failed Rotate log files',
    '',
    '1 loaded units listed.',
  ],
};

/** Returns what the diagnostics script prints when its commands print the lines in `sections`. */
export function formatDiagnosticsOutput(sections: Record<string, string[]>): string {
  return Object.entries(sections)
    .map(([name, lines]) => `\n${SECTION_MARKER}${name}\n${lines.join('\n')}\n`)
    .join('');
}
