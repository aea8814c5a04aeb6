export interface SampleUnit {
  name: string;
  description: string;
  activeState: string;
  subState: string;
  changedAt: number;
  /** When set, each start fails and logs it. */
  startError?: string;
  journal: { loggedAt: number; priority: number; text: string }[];
}

const FAILURE_AGE_MS = 7 * 60_000;
const UPTIME_MS = 41 * 86_400_000;

const ACTIVE_UNITS: [name: string, subState: string, description: string][] = [
  ['cron.service', 'running', 'Regular background program processing daemon'],
  ['docker.service', 'running', 'Docker Application Container Engine'],
  ['logrotate.timer', 'waiting', 'Daily rotation of log files'],
  ['mnt-backup.mount', 'mounted', '/mnt/backup'],
  ['nginx.service', 'running', 'A high performance web server and a reverse proxy server'],
  ['ssh.service', 'running', 'OpenBSD Secure Shell server'],
];

const LOGROTATE_JOURNAL: [priority: number, text: string][] = [
  [6, 'Starting logrotate.service - Rotate log files...'],
  [3, 'error: error writing to /var/log/nginx/access.log.1.gz: No space left on device'],
  [5, 'logrotate.service: Main process exited, code=exited, status=1/FAILURE'],
  [4, "logrotate.service: Failed with result 'exit-code'."],
  [3, 'Failed to start logrotate.service - Rotate log files.'],
];

export function createSampleUnits(): SampleUnit[] {
  const failedAt = Date.now() - FAILURE_AGE_MS;
  const bootedAt = Date.now() - UPTIME_MS;
  return [
    {
      name: 'logrotate.service',
      description: 'Rotate log files',
      activeState: 'failed',
      subState: 'failed',
      changedAt: failedAt,
      journal: LOGROTATE_JOURNAL.map(([priority, text]) => ({ loggedAt: failedAt, priority, text })),
    },
    {
      name: 'restic-backup.service',
      description: 'Back up to /mnt/backup',
      activeState: 'inactive',
      subState: 'dead',
      changedAt: bootedAt,
      startError: 'Fatal: unable to create lock in backend: repository is already locked',
      journal: [],
    },
    ...ACTIVE_UNITS.map(([name, subState, description]) => ({
      name,
      description,
      activeState: 'active',
      subState,
      changedAt: bootedAt,
      journal: [{ loggedAt: bootedAt, priority: 6, text: `Started ${name} - ${description}.` }],
    })),
  ];
}
