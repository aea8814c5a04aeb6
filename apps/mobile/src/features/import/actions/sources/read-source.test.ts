import { createPickedFile } from '@uptime/dev/fakes/files';
import { readFileSync } from 'node:fs';
import path from 'node:path';

import { UserFacingError } from '@uptime/core/user-error';
import {
  createImportServices,
  previewImport,
  readImportFixture,
  readImportText,
} from '@uptime/test/support/import-preview';
import fc from 'fast-check';

import { OwnFileError, readImportFile } from './read-source';

const CSV = readImportFixture('monitors.csv');

describe('a list', () => {
  it.each([
    ['example.com', { type: 'http', url: 'https://example.com/' }],
    ['- https://example.com/?at=1.5,2.5 # map', { type: 'http', url: 'https://example.com/?at=1.5,2.5' }],
    ['nas.lan:5000/health', { type: 'http', url: 'http://nas.lan:5000/health' }],
    ['[::1]:22', { type: 'tcp', host: '::1', port: 22 }],
    ['1. 192.168.1.1', { type: 'ping', host: '192.168.1.1' }],
    ['NAS', { type: 'ping', host: 'nas' }],
    ['tls://mail.example.com:993', { type: 'tls', port: 993 }],
  ])('reads %j', async (line, config) => {
    expect((await previewImport(line)).newItems).toMatchObject([{ monitor: { config } }]);
  });

  it('puts the lines below a heading in its group', async () => {
    expect((await previewImport('Home lab:\nnas.lan')).newItems).toMatchObject([{ groupName: 'Home lab' }]);
  });

  it('reads a heading that contains a dot', async () => {
    expect((await previewImport('Rack 2.1:\nnas.lan')).newItems).toMatchObject([{ groupName: 'Rack 2.1' }]);
  });

  it('reads a host that is named like a column', async () => {
    expect((await previewImport('nas\nrouter\nwebsite\nprinter')).newItems).toHaveLength(4);
  });

  it.each([
    'Shop=https://shop.example.org/?a=1',
    'Shop = "shop.example.org"',
    'Shop: https://shop.example.org',
  ])('takes the name from %j', async (line) => {
    expect((await previewImport(line)).newItems).toMatchObject([{ monitor: { name: 'Shop' } }]);
  });

  it('is not taken for YAML because of its heading', async () => {
    expect((await previewImport('sites:\n- example.com\n- example.org')).format).toBe('list');
  });

  it('splits several addresses on one line', async () => {
    expect((await previewImport('a.example.com, b.example.com;c.example.com')).newItems).toHaveLength(3);
  });

  it.each(['My servers', '192.168.1.0/24', 'ftp://example.com'])('rejects the line %j', async (line) => {
    expect((await previewImport(`\n${line}`)).rejectedItems).toMatchObject([{ label: `Line 2: “${line}”` }]);
  });

  it('warns about a comma in a path, which may be a second column', async () => {
    expect((await previewImport('https://example.com/health,Wiki')).newItems[0]?.warnings).toEqual([
      'The text after the comma or semicolon counts as part of the URL.',
    ]);
  });
});

it.each([
  'ftp://ops:url-secret@example.com',
  'ftp://example.com/?token=url-secret',
  'ftp://example.com/?mail=a@b&token=url-secret',
  'name,url\nhttps://ops:url-secret@example.com,example.com',
  'name,url\nhttps://example.com/?token=url-secret,not a URL',
])('hides the secret of %j', async (text) => {
  expect(JSON.stringify(await previewImport(text))).not.toContain('url-secret');
});

it.each(['Is it up?', 'root@nas', 'Backup: db @ 03:00'])('keeps the name %j', async (name) => {
  expect((await previewImport(`name,url\n${name},example.com`)).newItems[0]?.monitor.name).toBe(name);
});

describe('a CSV file', () => {
  it('reads each row', async () => {
    expect((await previewImport(CSV)).newItems).toMatchObject([
      {
        groupName: 'Production',
        monitor: {
          name: 'Café shop',
          intervalSec: 300,
          config: { expectedStatuses: [{ min: 200 }, { min: 204 }] },
        },
      },
      { monitor: { config: { type: 'tcp', host: 'db.example.org', port: 5432 } } },
      { groupName: 'Home lab', monitor: { isPaused: true, config: { type: 'ping' } } },
    ]);
  });

  it.each([
    ['a byte order mark', `\uFEFF${CSV}`],
    ['CRLF', CSV.replace(/\n/g, '\r\n')],
    ['semicolons', CSV.replace(/,/g, ';')],
    ['tabs', CSV.replace(/,/g, '\t')],
    ['an uppercase header', CSV.replace(/.*/, (header) => header.toUpperCase())],
    ['empty rows', CSV.replace(/\n/g, '\n,,,\n\n')],
    ['formatted numbers', CSV.replace('5432', '5432.0').replace('3600', '3\u00A0600')],
    ['a Markdown fence', ['```csv', CSV, '```'].join('\n')],
    ['a title', `Monitors, exported in January\n\n${CSV.replace(/,/g, ';')}`],
  ])('reads the same with %s', async (_description, text) => {
    expect(await previewImport(text)).toEqual(await previewImport(CSV));
  });

  it.each([
    ['host,type\nnas.lan,HTTPS', { url: 'https://nas.lan/' }],
    ['host,type,port\nnas.lan,http,8096', { url: 'http://nas.lan:8096/' }],
    ['url,port\nhttps://example.com/up,8443', { url: 'https://example.com:8443/up' }],
    ['host,keyword\n192.168.1.2,Ready', { url: 'http://192.168.1.2/', keyword: 'Ready' }],
    ['name,cron,time zone\nBackup,0 3 * * *,UTC', { cron: { expression: '0 3 * * *', timeZone: 'UTC' } }],
  ])('combines the cells of %j', async (text, config) => {
    expect((await previewImport(text)).newItems).toMatchObject([{ monitor: { config } }]);
  });

  it('names the columns that it ignores', async () => {
    expect((await previewImport('url,Owner\nexample.com,Sam')).warnings).toEqual([
      'Columns that are not imported: “Owner”.',
    ]);
  });

  it('reports addresses above the header', async () => {
    expect((await previewImport('nas.lan\nhost,group\nrouter.lan,Home')).warnings).toEqual([
      'Row 2 is the header, so the rows above it are not imported.',
    ]);
  });

  it('names a condition that the type cannot check', async () => {
    expect((await previewImport('host,type,keyword\nnas.lan,ping,ok')).newItems[0]?.warnings).toEqual([
      'The keyword does not apply to this type.',
    ]);
  });

  it.each([
    ['url,type\nexample.com,smtp', '“smtp” is not a type'],
    ['url;interval\nexample.com;1.800', 'Interval “1.800”'],
    ['url,port\nhttps://example.com:8443/,443', 'port 8443 but the port column has 443'],
    ['url,type\nexample.com,Keyword', 'needs a Keyword column'],
    ['name,cron,time zone\nBackup,0 3 * * *,BST', '“BST” is ambiguous'],
    ['url,paused\nexample.com,maybe', 'Paused must be yes or no'],
    ['url,expected status\nexample.com,200,204', 'more cells than the header'],
  ])('rejects the row of %j', async (text, expectedReason) => {
    expect((await previewImport(text)).rejectedItems[0]?.reason).toContain(expectedReason);
  });
});

describe('an unreadable source', () => {
  it.each([
    ['url\n"example.com\nexample.org', 'a.csv', 'Row 2 has a quotation mark'],
    ['Wiki;wiki.example.org', 'a.csv', 'no header row'],
    ['{"monitorList": [', '', 'not valid JSON'],
    ['{"monitors": []}', '', 'JSON without a list of monitors'],
    ['alerting: {}', 'config.yaml', 'Gatus configuration without “endpoints”'],
    ['endpoints:\n\t- name: a', '', 'Line 2 is indented with a tab'],
    ['endpoints: *missing', '', 'no matching anchor'],
    [' \n', '', 'nothing to import'],
    ['endpoints:\n  - url: ENC[AES256_GCM,data:YQ==,type:str]', '', 'encrypted with SOPS'],
  ])('names the cause for %j', async (text, fileName, expectedMessage) => {
    await expect(readImportText(text, fileName)).rejects.toThrow(expectedMessage);
  });

  it.each([
    ['<?xml version="1.0"?>\n<urlset></urlset>', 'XML'],
    ['[web]\nweb-01.example.org', 'an INI or TOML file'],
    ['example.org {\n  reverse_proxy app:80\n}', 'a configuration with { } blocks'],
    ['resource "kubernetes_config_map" "gatus" {\n  data = <<-EOT\n    endpoints:\n  EOT\n}', 'Terraform'],
    ['Host nas\n  HostName 192.0.2.4', 'an SSH configuration'],
    ['127.0.0.1 localhost\n192.0.2.4 nas.lan', 'a hosts file'],
    ['0 3 * * * /usr/local/bin/backup.sh', 'a crontab'],
    ['PORT=8080\nURL=https://example.org', 'an environment file'],
    ['services:\n  app:\n    image: nginx\n    restart: always', 'a Docker Compose file'],
    ['title: Home\nport: 4000', 'YAML without a list of monitors'],
  ])('names the format of %j', async (text, formatName) => {
    await expect(readImportText(text)).rejects.toThrow(`This is ${formatName}`);
  });

  it.each(['format-1.json', 'format-1.uptimebackup'])(
    'recognizes the app’s own %s at any size',
    async (name) => {
      const bytes = readFileSync(path.join(__dirname, '../../../backup/actions/fixtures', name));
      const file = { name, sizeBytes: 50_000_000, readBytes: async () => bytes };

      await expect(readImportFile(file)).rejects.toThrow(OwnFileError);
    },
  );

  it('refuses a line of a list that is longer than 64 KB', async () => {
    await expect(readImportText('a '.repeat(40_000))).rejects.toThrow('Line 1 is longer than 64 KB.');
  });

  it('refuses a table of more than 10,000 rows', async () => {
    await expect(readImportText(`Name,URL\n${',\n'.repeat(10_000)}`)).rejects.toThrow('more than 10000 rows');
  });

  it('refuses more than 5,000 uses of variables', async () => {
    await expect(readImportText(`endpoints:\n- ${'$HOST '.repeat(5001)}`)).rejects.toThrow(
      'more than 5000 times',
    );
  });

  it('decodes a character whose bytes lie in two chunks', async () => {
    const text = `a${'ü'.repeat(2000)}`;

    const input = await readImportFile(
      createPickedFile({ name: 'list', content: new TextEncoder().encode(text) }),
    );

    expect(input.text).toBe(text);
  });

  // A pattern that backtracks on these takes minutes, and so exceeds the test's timeout.
  it.each(['\n', '-', ' ', '- ', 'a '])('reads 64 KB of %j in linear time', async (unit) => {
    const text = `sites:\n${unit.repeat(64_000 / unit.length)}x.`;

    expect((await readImportText(text)).entries).toHaveLength(1);
  });

  it('rejects more than 1000 entries', async () => {
    await expect(readImportText('example.com\n'.repeat(1001))).rejects.toThrow('at most 1000 monitors');
  });

  it.each(['url\n', 'endpoints:\n', 'example.com\n'])(
    'rejects more than 256 KB after %j',
    async (firstLine) => {
      await expect(readImportText(firstLine + '\n'.repeat(256 * 1024))).rejects.toThrow('256 KB');
    },
  );

  it('rejects a file above the size limit after reading only its start', async () => {
    const file = {
      name: 'a.csv',
      sizeBytes: 3_000_000,
      readBytes: async (range?: object) =>
        range ? new Uint8Array() : Promise.reject(new Error('Unexpected read')),
    };

    await expect(readImportFile(file)).rejects.toThrow('at most 2 MB');
  });

  it.each([
    ['a.csv', 'utf16le', 'In a spreadsheet app, save it as “CSV UTF-8”.'],
    ['a.yaml', 'latin1', 'In a text editor, save it with the UTF-8 encoding.'],
    ['a.xlsx', 'latin1', 'This is a spreadsheet.'],
  ] as const)('says how to fix the encoding of %s', async (name, encoding, expectedMessage) => {
    const file = { name, sizeBytes: 500, readBytes: async () => Buffer.from(CSV, encoding) };

    await expect(readImportFile(file)).rejects.toThrow(expectedMessage);
  });

  it.each([
    'monitors.csv',
    'kuma-backup.json',
    'gatus.yaml',
    'gatus-configmap.yaml',
    'gatus-variables.yaml',
    'upptimerc.yml',
    'blackbox-targets.yml',
  ])('throws only user-facing errors for a damaged %s', async (fileName) => {
    const services = createImportServices();
    const text = readImportFixture(fileName);
    const previewText = async (malformedText: string) => previewImport(malformedText, services);

    await fc.assert(
      fc.asyncProperty(
        fc.nat(text.length),
        fc.nat(20),
        fc.string(),
        async (index, deletedCount, insertion) => {
          const isHandled = await previewText(
            text.slice(0, index) + insertion + text.slice(index + deletedCount),
          ).then(
            () => true,
            (error) => error instanceof UserFacingError,
          );
          expect(isHandled).toBe(true);
        },
      ),
    );
  });
});
