import { formatSampleReport } from '@uptime/dev/servers/ssh/sample-report';
import fc from 'fast-check';

import { parseServerReport } from './parse-report';
import { buildServerSummary } from './server-summary';

const REPORT = formatSampleReport({
  containers: [
    { id: 'a'.repeat(12), name: 'postgres', status: 'Exited (1) 7 minutes ago' },
    { id: 'b'.repeat(12), name: 'redis', status: 'Up 2 days' },
  ],
});

it('summarizes a report for the Servers list', () => {
  const result = parseServerReport(REPORT);

  expect(
    result.isValid && buildServerSummary(result.value.diagnostics, result.value.containerListing.containers),
  ).toEqual({
    osName: 'Debian 13',
    cpuPercent: 23,
    memoryPercent: 61,
    disks: [
      { mountPoint: '/', usedPercent: 97 },
      { mountPoint: '/mnt/backup', usedPercent: 42 },
    ],
    runningContainerCount: 1,
    problems: [
      { level: 'critical', text: 'postgres exited' },
      { level: 'critical', text: 'Disk / is 97% full' },
      { level: 'high', text: '1 failed service' },
    ],
  });
});

it('reads lines that curl has joined with "&"', () => {
  expect(parseServerReport(REPORT.trimEnd().replaceAll('\n', '&\n'))).toEqual(parseServerReport(REPORT));
});

it('refuses a report that is cut off anywhere', () => {
  const prefixes = Array.from(REPORT.trimEnd(), (_character, length) => REPORT.slice(0, length));

  expect(prefixes.filter((prefix) => parseServerReport(prefix).isValid)).toEqual([]);
});

it.each([
  ['\n'.repeat(10_000) + REPORT, 'must have at most 10000 lines'],
  ['@@end', 'section report must hold a revision and a trigger'],
  [REPORT.replace('@@section memory', '@@section other'), 'section memory is missing'],
  [REPORT.replace('@@section load', '@@section os'), 'section names must be unique'],
  [REPORT.replace('Up 2 days\n@@exit 0', 'Up 2'), 'section docker has no exit status'],
  [formatSampleReport({ sections: { checks: ['web 200'] } }), 'section checks has a malformed line'],
])('refuses malformed report %#', (body, message) => {
  expect(parseServerReport(body)).toEqual({ isValid: false, message });
});

it('refuses a report or summarizes it in finite numbers when any part is replaced', () => {
  const replacements = fc.oneof(fc.string(), fc.constantFrom('\n', '9'.repeat(400), '-1', '\0', '@@exit x'));
  fc.assert(
    fc.property(fc.nat(REPORT.length), fc.nat(40), replacements, (index, length, replacement) => {
      const result = parseServerReport(REPORT.slice(0, index) + replacement + REPORT.slice(index + length));
      const summary = result.isValid ? buildServerSummary(result.value.diagnostics, null) : null;

      expect(JSON.parse(JSON.stringify(summary))).toEqual(summary);
    }),
    { seed: 1, numRuns: 500 },
  );
});
