import { EXPORT_FORMAT_NAME } from '@uptime/core/export/export-format';
import { UserFacingError } from '@uptime/core/user-error';

import type { PickedFile } from '../../../../services/files';
import { detectSyntax, type ImportInput, isTableFile, startsAsYaml } from './detect-format';
import { findLists, type FoundList } from './find-lists';
import { type ImportSource, MAX_IMPORT_BYTES, MAX_IMPORT_MB, MAX_TEXT_KB } from './import-entry';
import { assertUnstructured, buildEncodingError, buildFormatError, describeDocument } from './other-formats';
import { parseYaml } from './parse-yaml';
import { readBlackboxTargets } from './read-blackbox';
import { findCsvHeader, readCsv } from './read-csv';
import { readGatusConfiguration } from './read-gatus';
import { readKumaMonitors } from './read-kuma';
import { readList } from './read-list';
import { readUpptimeSites } from './read-upptime';
import { parseJson } from './source-schemas';
import { createTemplate, type Template, type VariableValues } from './variables';

const SIZE_LIMIT_MESSAGE = `An import can have at most ${MAX_IMPORT_MB} MB of JSON, or ${MAX_TEXT_KB} KB in another format. Split it up.`;
const STATEMENTS_WARNING = 'Template lines, such as “if” and “range”, are ignored.';
const SOPS_ENCRYPTED_URL = /\burl: ENC\[/;
const MARKDOWN_FENCE = /^```\w*$/gm;
const OWN_FILE_START = new RegExp(`^\\s*(UPTIMEBK|\\{\\s*"format":\\s*"${EXPORT_FORMAT_NAME}")`);
const OWN_FILE_START_BYTES = 64;

/** The input is one of the app's own backups or exports. */
export class OwnFileError extends UserFacingError {
  constructor() {
    super('This is a backup or an export from Uptime Console. Restore reads it.');
  }
}

function readLists(lists: readonly FoundList[], template: Template): ImportSource | null {
  return (
    readGatusConfiguration(lists, template) ??
    readUpptimeSites(lists, template) ??
    readBlackboxTargets(lists, template)
  );
}

function readJson(text: string): ImportSource {
  const document = parseJson(text);
  if (document === undefined)
    throw new UserFacingError('This is not valid JSON. It may be cut off or edited, so export it again.');
  const source = readKumaMonitors(document) ?? readLists(findLists([document]), createTemplate('', null));
  if (source === null) throw buildFormatError(describeDocument(document, 'JSON'));
  return source;
}

function readYaml(text: string, variableValues: VariableValues): ImportSource {
  if (!startsAsYaml(text)) assertUnstructured(text);
  if (SOPS_ENCRYPTED_URL.test(text))
    throw new UserFacingError('This file is encrypted with SOPS. Import the output of “sops decrypt”.');
  const template = createTemplate(text, variableValues);
  const documents = parseYaml(template.text);
  const source = readLists(findLists(documents), template);
  if (source === null) throw buildFormatError(describeDocument(documents[0], 'YAML'));
  const warnings = template.hasStatements ? [...source.warnings, STATEMENTS_WARNING] : source.warnings;
  return { ...source, warnings, variables: template.listUsedVariables() };
}

function readTableOrList({ text, fileName }: ImportInput): ImportSource {
  const header = findCsvHeader(text);
  if (header !== undefined) return readCsv(text, header);
  if (isTableFile(fileName) && /[,;\t]/.test(text)) {
    throw new UserFacingError(
      'This table has no header row. Add one that names the columns, such as Name, URL, Group.',
    );
  }
  assertUnstructured(text);
  return readList(text);
}

function readAnyFormat(input: ImportInput, variableValues: VariableValues): ImportSource {
  const syntax = detectSyntax(input);
  if (syntax === 'json') return readJson(input.text);
  if (input.text.length > MAX_TEXT_KB * 1024) throw new UserFacingError(SIZE_LIMIT_MESSAGE);
  return syntax === 'yaml' ? readYaml(input.text, variableValues) : readTableOrList(input);
}

/** Detects the format. Throws a `UserFacingError` when the text as a whole cannot be read. */
export function readImportSource(
  { text, fileName }: ImportInput,
  variableValues: VariableValues,
): ImportSource {
  if (OWN_FILE_START.test(text.slice(0, OWN_FILE_START_BYTES))) throw new OwnFileError();
  if (text.length > MAX_IMPORT_BYTES) throw new UserFacingError(SIZE_LIMIT_MESSAGE);
  const normalizedText = text
    .replace(/\uFEFF/g, '')
    .replace(/\r\n?/g, '\n')
    .replace(MARKDOWN_FENCE, '');
  const source =
    normalizedText.trim() === '' ? null : readAnyFormat({ text: normalizedText, fileName }, variableValues);
  if (source === null || source.entries.length === 0)
    throw new UserFacingError('There is nothing to import in it.');
  return source;
}

export async function readImportFile(file: PickedFile): Promise<ImportInput> {
  const decoder = new TextDecoder();
  const startText = decoder.decode(await file.readBytes({ offset: 0, length: OWN_FILE_START_BYTES }));
  if (OWN_FILE_START.test(startText)) throw new OwnFileError();
  if (file.sizeBytes > MAX_IMPORT_BYTES) throw new UserFacingError(SIZE_LIMIT_MESSAGE);
  const text = decoder.decode(await file.readBytes());
  // Invalid bytes decode to U+FFFD, and UTF-16 has zero bytes.
  if (text.includes('\uFFFD') || text.includes('\0')) throw buildEncodingError(text, file.name);
  return { text, fileName: file.name };
}
