export interface SampleContainer {
  id: string;
  name: string;
  image: string;
  state: 'running' | 'exited';
  status: string;
  project: string;
  ports: string;
  /** Null while it runs. */
  exitedAt: number | null;
  logs: { loggedAt: number; text: string }[];
}

const LOG_INTERVAL_MS = 20_000;

const formatRed = (text: string) => `\x1b[31m${text}\x1b[0m`;
const formatGreen = (text: string) => `\x1b[32m${text}\x1b[0m`;
const formatYellow = (text: string) => `\x1b[33m${text}\x1b[0m`;

function createLogs(lastLineAgeMin: number, lines: string[]): SampleContainer['logs'] {
  const lastLineAt = Date.now() - lastLineAgeMin * 60_000;
  return lines.map((text, index) => ({
    loggedAt: lastLineAt - (lines.length - 1 - index) * LOG_INTERVAL_MS,
    text,
  }));
}

export function createSampleContainers(): SampleContainer[] {
  const checkpointLines = Array.from({ length: 120 }, (_, index) => [
    `${formatYellow('LOG:')}  checkpoint starting: wal`,
    `${formatYellow('LOG:')}  checkpoint complete: wrote ${900 + ((index * 37) % 400)} buffers`,
  ]).flat();

  return [
    {
      id: '3f9a1c07be52',
      name: 'postgres',
      image: 'postgres:17',
      state: 'exited',
      status: 'Exited (1) 7 minutes ago',
      ports: '',
      exitedAt: Date.now() - 7 * 60_000,
      project: 'database',
      logs: createLogs(7, [
        ...checkpointLines,
        `${formatRed('PANIC:')}  could not write to file "pg_wal/xlogtemp.71": No space left on device`,
        `${formatYellow('LOG:')}  database system is shut down`,
      ]),
    },
    {
      id: '8d24e6b1a0f3',
      name: 'pgbouncer',
      image: 'pgbouncer:1.24',
      state: 'running',
      status: 'Up 12 days (unhealthy)',
      ports: '0.0.0.0:5432->6432/tcp, [::]:5432->6432/tcp',
      exitedAt: null,
      project: 'database',
      logs: createLogs(0, [
        `${formatGreen('LOG')} stats: 214 xacts/s, 655 queries/s`,
        `${formatYellow('WARNING')} server connection crashed`,
        `${formatRed('ERROR')} connect failed: Connection refused`,
      ]),
    },
    {
      id: 'c51b7790d4e8',
      name: 'redis',
      image: 'redis:8-alpine',
      state: 'running',
      status: 'Up 12 days (healthy)',
      ports: '6379/tcp',
      exitedAt: null,
      project: 'database',
      logs: createLogs(2, ['* Background saving started', '* DB saved on disk']),
    },
    {
      id: '06e8f2a39c7d',
      name: 'node-exporter',
      image: 'node-exporter:1.9',
      state: 'running',
      status: 'Up 41 days',
      ports: '0.0.0.0:9100->9100/tcp',
      exitedAt: null,
      project: 'monitoring',
      logs: createLogs(59_000, [`level=${formatGreen('INFO')} msg="Listening on" address=[::]:9100`]),
    },
    {
      id: 'b7403d5e61aa',
      name: 'pg-backup',
      image: 'restic:0.18',
      state: 'exited',
      status: 'Exited (0) 7 hours ago',
      ports: '',
      exitedAt: Date.now() - 420 * 60_000,
      project: '',
      logs: createLogs(420, ['processed 1842 files, 212.4 GiB in 9:14', 'snapshot 5c1e90ab saved']),
    },
  ];
}
