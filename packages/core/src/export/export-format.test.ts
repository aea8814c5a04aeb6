import { buildHttpConfig, buildIncident, buildMonitor, START_AT } from '@uptime/dev/builders';
import fc from 'fast-check';

import { createMonitorDay } from '../history/daily-total';
import { createHourlyAggregate } from '../history/hourly-aggregate';
import { getBucketStart, HOUR_MS } from '../time';
import { UserFacingError } from '../user-error';
import type { ExportContent } from './export-format';
import { decodeHistory, encodeHistory, monitorHistorySchema } from './export-history';
import { parseExport } from './export-parser';
import { createJsonScanner } from './export-scanner';

const DOCUMENT = {
  format: 'uptime-console',
  formatVersion: 1,
  exportedAt: START_AT,
  groups: [],
  monitors: [buildMonitor()],
  integrations: [],
  servers: [],
  profiles: [],
  nfcTags: [],
  maintenanceWindows: [],
  incidents: [],
  history: [],
};

const HEARTBEAT_CONFIG = { type: 'heartbeat', graceSec: 60, cron: null };

const MONTH_OF_AGGREGATES = Array.from({ length: 31 * 24 }, (_, index) => ({
  ...createHourlyAggregate('storefront', getBucketStart(START_AT, HOUR_MS) + index * HOUR_MS),
  upMs: 1_100_000,
  degradedMs: 1_200_000,
  downMs: 1_300_000,
  latencySumMs: 599_999,
  latencyCount: 60,
}));

async function parseText(text: string): Promise<ExportContent> {
  const bytes = new TextEncoder().encode(text);
  return (
    await parseExport(
      async (handleChunk) => handleChunk(bytes),
      () => 'new-token_____________',
    )
  ).content;
}

function parseDocument(fields: object): Promise<ExportContent> {
  return parseText(JSON.stringify({ ...DOCUMENT, ...fields }));
}

/** Returns the members that the scanner finds in `text`, with the items put back into their arrays. */
function scanText(text: string, chunkBytes: number): [string, unknown][] {
  const members: [string, unknown][] = [];
  const scanner = createJsonScanner(({ name, index, value }) => {
    if (index === null) members.push([name, value]);
    else (members.at(-1)?.[1] as unknown[])[index] = value;
  });
  const bytes = new TextEncoder().encode(text);
  for (let offset = 0; offset < bytes.length; offset += chunkBytes)
    scanner.scanChunk(bytes.subarray(offset, offset + chunkBytes));
  scanner.finishDocument();
  return members;
}

it('decodes the history that it encoded', () => {
  const days = [{ ...createMonitorDay('storefront', 20_800), upMs: 1, pausedMs: 2, latencyCount: 3 }];

  const history = encodeHistory('storefront', MONTH_OF_AGGREGATES, days);

  expect(decodeHistory(history)).toEqual({ aggregates: MONTH_OF_AGGREGATES, days });
});

it.each(['x0-1', 'u5-1', 'u0-3600001', 'u0-10,d5-20', 'u0-1,', 7])(
  'rejects an hour with the periods %p',
  (periods) => {
    const history = { monitorId: 'storefront', hours: [[1, 0, 0, 0, 0, 0, 0, 0, periods]] };

    expect(monitorHistorySchema.safeParse(history).success).toBe(false);
  },
);

describe('createJsonScanner', () => {
  it('agrees with JSON.parse for any object, indentation and chunk size', () => {
    const text = fc.string({ unit: fc.constantFrom('"', '\\', ',', '[', ']', '{', '}', 'a', 'é', '🏠') });
    const value = fc.oneof(text, fc.jsonValue());
    const document = fc.dictionary(text, fc.oneof(value, fc.array(value)));

    fc.assert(
      fc.property(
        document,
        fc.nat(2),
        fc.integer({ min: 1, max: 50 }),
        (members, indentation, chunkBytes) => {
          const scannedMembers = scanText(JSON.stringify(members, null, indentation), chunkBytes);

          expect(JSON.stringify(scannedMembers)).toBe(JSON.stringify(Object.entries(members)));
        },
      ),
    );
  });

  it.each([
    '[]',
    '{"a":[1,]}',
    '{"a":[1}',
    '{"a":[1]2}',
    '{"a":1 "b":2}',
    '{"a":1}{}',
    '{"a":1}x',
    '{"a":[{]]}',
  ])('rejects %s', (text) => expect(() => scanText(text, 3)).toThrow(SyntaxError));

  it('rejects nesting that would overflow the stack of JSON.parse', () => {
    const text = `{"a":${'['.repeat(1000)}${']'.repeat(1000)}}`;

    expect(() => scanText(text, 65_536)).toThrow('MAX_NESTING_DEPTH');
  });

  it('stops buffering an entry that does not end', () => {
    expect(() => scanText(`{"a":"${'x'.repeat(5_000_000)}`, 65_536)).toThrow('MAX_ENTRY_LENGTH');
  });
});

describe('parseExport', () => {
  it.each([
    [
      'an invalid row',
      { monitors: [buildMonitor({ intervalSec: 1 })] },
      'monitors[0].intervalSec is missing or not valid',
    ],
    ['a repeated id', { monitors: [buildMonitor(), buildMonitor()] }, 'an id in it is repeated'],
    ['an id that the keychain refuses', { monitors: [buildMonitor({ id: 'a/b' })] }, 'or not valid'],
    [
      'an incident without its monitor',
      { incidents: [buildIncident({ monitorId: 'gone' })] },
      'that it doesn’t contain',
    ],
    [
      'a tag without its server',
      { nfcTags: [{ id: 'tag', serverId: 'gone', action: 'identify', createdAt: 0 }] },
      'that it doesn’t contain',
    ],
    ['an invalid status change', { statusChanges: [{ id: 'change' }] }, 'statusChanges[0].monitorId'],
    ['a missing table', { servers: undefined }, 'servers is missing'],
    [
      'a negative duration',
      { history: [{ monitorId: 'storefront', hours: [[1, -1, 0, 0, 0, 0]] }] },
      'history[0].hours',
    ],
    [
      'an hour that no date can represent',
      { history: [{ monitorId: 'storefront', hours: [[1e15, 0, 0, 0, 0, 0]] }] },
      'history[0].hours',
    ],
    [
      'a repeated hour',
      { history: [{ monitorId: 'storefront', hours: Array(2).fill([1, 0, 0, 0, 0, 0]) }] },
      'history[0].hours',
    ],
  ])('refuses %s', async (_description, fields, expectedMessage) => {
    await expect(parseDocument(fields)).rejects.toThrow(expectedMessage);
  });

  it.each([
    ['a URL without a scheme', buildHttpConfig({ url: 'example.com/health' })],
    ['a password in its URL', buildHttpConfig({ url: 'https://ops:secret@example.com/' })],
    ['an invalid cron expression', { ...HEARTBEAT_CONFIG, cron: { expression: 'nightly', timeZone: 'UTC' } }],
    ['an unknown time zone', { ...HEARTBEAT_CONFIG, cron: { expression: '@daily', timeZone: 'Berlin' } }],
    ['a grace time that the relay rejects', { ...HEARTBEAT_CONFIG, graceSec: 1e9 }],
  ])('refuses a monitor with %s', async (_description, config) => {
    await expect(parseDocument({ monitors: [{ ...buildMonitor(), config }] })).rejects.toThrow(
      'monitors[0].config is',
    );
  });

  it('clears optional references to rows that the file lacks', async () => {
    const monitor = buildMonitor({ groupId: 'gone', serverId: 'gone', profileIds: ['gone'] });

    expect((await parseDocument({ monitors: [monitor] })).monitors).toMatchObject([
      { groupId: null, serverId: null, profileIds: [] },
    ]);
  });

  it('accepts a file that an editor saved with sorted keys, indentation, CRLF and a byte order mark', async () => {
    const sortedDocument = Object.fromEntries(Object.entries(DOCUMENT).sort());
    const text = `\uFEFF${JSON.stringify(sortedDocument, null, 2).replaceAll('\n', '\r\n')}\r\n`;

    expect((await parseText(text)).monitors).toEqual([buildMonitor()]);
  });

  it('accepts a file whose keys are in reverse order', async () => {
    const text = JSON.stringify(Object.fromEntries(Object.entries(DOCUMENT).reverse()));

    expect((await parseText(text)).monitors).toEqual([buildMonitor()]);
  });

  it('names an invalid row that precedes the format', async () => {
    await expect(parseText('{"monitors":[{}],"format":"uptime-console"}')).rejects.toThrow('monitors[0].id');
  });

  it('refuses a newer version whose rows and number precede the format', async () => {
    const text = '{"monitors":[{}],"formatVersion":3,"format":"uptime-console"}';

    await expect(parseText(text)).rejects.toThrow('from a newer version');
  });

  it('refuses another app’s list of monitors as another format', async () => {
    await expect(parseText('{"monitors":[{"id":1}]}')).rejects.toThrow('This is not a backup');
  });

  it('refuses any other JSON as another format', async () => {
    await fc.assert(
      fc.asyncProperty(fc.json(), (text) => expect(parseText(text)).rejects.toThrow('This is not a backup')),
    );
  });

  it('refuses every truncation with a message for the user', async () => {
    const text = JSON.stringify(DOCUMENT);

    for (let length = 0; length < text.length; length++) {
      await expect(parseText(text.slice(0, length))).rejects.toThrow(UserFacingError);
    }
  });
});
