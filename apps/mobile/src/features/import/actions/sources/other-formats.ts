import { mapWithYields } from '@uptime/core/event-loop';
import { UserFacingError } from '@uptime/core/user-error';

import { isTableFile } from './detect-format';
import { isMapping } from './parse-yaml';

const SUPPORTED_FORMATS =
  'Import reads a list of addresses, CSV, Uptime Kuma, Gatus, Upptime and blackbox_exporter targets.';

/** The first match names the format. */
const TEXT_FORMATS: [pattern: RegExp, name: string][] = [
  [/^\s*<(!doctype html|html)/i, 'a web page'],
  [/^\s*<[?!\w]/, 'XML'],
  [/^\s*\{\\rtf/, 'rich text (RTF)'],
  [/^#!\//, 'a script'],
  [/^-----BEGIN /m, 'a key or a certificate'],
  [/^(resource|provider|module|terraform|variable) [^\n]*\{$/m, 'Terraform configuration'],
  [/^define \w+ ?\{/m, 'Nagios configuration'],
  [/\{ *$/m, 'a configuration with { } blocks, as nginx and Caddy have'],
  [/^\[\[?[a-z][\w. "-]*(:(children|vars))?\]\]? *$/im, 'an INI or TOML file'],
  [/^[ \t]*HostName[ \t]+\S+$/im, 'an SSH configuration'],
  [/^127\.0\.0\.1[ \t]+localhost\b/m, 'a hosts file'],
  [/^(@[a-z]+|[\d*][\d*,/-]*([ \t]+[\w*,/-]+){4})[ \t]+\S/m, 'a crontab'],
  [/^(export +)?[A-Z][A-Z\d_]*=(?!["']?(\w+:\/\/|[\w-]+\.\w|\[))/m, 'an environment file'],
  [/^(INSERT INTO|CREATE TABLE) /im, 'an SQL dump'],
];

export function buildFormatError(formatName: string): UserFacingError {
  return new UserFacingError(`This is ${formatName}. ${SUPPORTED_FORMATS}`);
}

/** Rejects for text whose lines would be misread as addresses. */
export async function assertUnstructured(text: string): Promise<void> {
  await mapWithYields(TEXT_FORMATS, ([pattern, formatName]) => {
    if (pattern.test(text)) throw buildFormatError(formatName);
  });
}

/** Names YAML or JSON that has no monitors. */
export function describeDocument(document: unknown, syntaxName: 'YAML' | 'JSON'): string {
  const fields = isMapping(document) ? document : {};
  if ('apiVersion' in fields && 'kind' in fields) return 'a Kubernetes manifest without Gatus endpoints';
  if ('services' in fields) return 'a Docker Compose file without Gatus endpoints';
  if ('modules' in fields) return 'a list of blackbox_exporter’s modules, whose targets are in Prometheus';
  if ('scrape_configs' in fields) return 'a Prometheus configuration without blackbox_exporter targets';
  if ('alerting' in fields || 'storage' in fields) return 'a Gatus configuration without “endpoints”';
  return `${syntaxName} without a list of monitors`;
}

/** Explains a file that is not UTF-8 text. `text` is its lossy decoding. */
export function buildEncodingError(text: string, fileName: string): UserFacingError {
  if (text.startsWith('SQLite format')) {
    return new UserFacingError(
      'This is a database. Export a JSON backup from Uptime Kuma, or connect it as a service.',
    );
  }
  if (/\.(xlsx?|ods|numbers)$/i.test(fileName))
    return new UserFacingError('This is a spreadsheet. In its app, save it as “CSV UTF-8”.');
  if (text.startsWith('PK\x03\x04') || /\.(t?gz|tar|7z)$/i.test(fileName))
    return new UserFacingError('This is an archive. Unpack it, and choose the file inside.');
  const instruction = isTableFile(fileName)
    ? 'In a spreadsheet app, save it as “CSV UTF-8”.'
    : 'In a text editor, save it with the UTF-8 encoding.';
  return new UserFacingError(`This file is not UTF-8 text. ${instruction}`);
}
