import { decodeWithYields, yieldToEventLoop } from '@uptime/core/event-loop';
import { EXPORT_FORMAT_NAME } from '@uptime/core/export/export-format';
import { UserFacingError } from '@uptime/core/user-error';

import { ignoreProgress } from '../../../../engine/runtime/progress';
import type { PickedFile } from '../../../../services/files';
import { detectSyntax, type ImportInput, isTableFile, startsAsYaml } from './detect-format';
import { findLists } from './find-lists';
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
const SOPS_ENCRYPTED_URL = 'url: ENC[';
const MARKDOWN_FENCE = /^```\w*$/gm;
const OWN_FILE_START = new RegExp(`^\\s*(UPTIMEBK|\\{\\s*"format":\\s*"${EXPORT_FORMAT_NAME}")`);
const OWN_FILE_START_BYTES = 64;

/** The input is one of the app's own backups or exports. */
export class OwnFileError extends UserFacingError {
  constructor() {
    super('This is a backup or an export from Uptime Console. Restore reads it.');
  }
}

type ReportFraction = (fraction: number) => void;

async function readDocuments(
  documents: readonly unknown[],
  template: Template,
  reportFraction: ReportFraction,
): Promise<ImportSource | null> {
  const lists = await findLists(documents, reportFraction);
  return (
    (await readGatusConfiguration(lists, template)) ??
    (await readUpptimeSites(lists, template)) ??
    (await readBlackboxTargets(lists, template))
  );
}

async function readJson(text: string, reportFraction: ReportFraction): Promise<ImportSource> {
  const document = parseJson(text);
  if (document === undefined)
    throw new UserFacingError('This is not valid JSON. It may be cut off or edited, so export it again.');
  const source =
    (await readKumaMonitors(document, reportFraction)) ??
    (await readDocuments([document], await createTemplate('', null), reportFraction));
  if (source === null) throw buildFormatError(describeDocument(document, 'JSON'));
  return source;
}

async function readYaml(
  text: string,
  variableValues: VariableValues,
  reportFraction: ReportFraction,
): Promise<ImportSource> {
  if (!startsAsYaml(text)) await assertUnstructured(text);
  if (text.includes(SOPS_ENCRYPTED_URL))
    throw new UserFacingError('This file is encrypted with SOPS. Import the output of “sops decrypt”.');
  const template = await createTemplate(text, variableValues);
  const documents = await parseYaml(template.text, { reportFraction });
  const source = await readDocuments(documents, template, reportFraction);
  if (source === null) throw buildFormatError(describeDocument(documents[0], 'YAML'));
  const warnings = template.hasStatements ? [...source.warnings, STATEMENTS_WARNING] : source.warnings;
  return { ...source, warnings, variables: template.listUsedVariables() };
}

async function readTableOrList({ text, fileName }: ImportInput): Promise<ImportSource> {
  const header = findCsvHeader(text);
  await yieldToEventLoop();
  if (header !== undefined) return readCsv(text, header);
  if (isTableFile(fileName) && /[,;\t]/.test(text)) {
    throw new UserFacingError(
      'This table has no header row. Add one that names the columns, such as Name, URL, Group.',
    );
  }
  await assertUnstructured(text);
  return readList(text);
}

async function readAnyFormat(
  input: ImportInput,
  variableValues: VariableValues,
  reportFraction: ReportFraction,
): Promise<ImportSource> {
  const syntax = await detectSyntax(input);
  await yieldToEventLoop();
  if (syntax === 'json') return readJson(input.text, reportFraction);
  if (input.text.length > MAX_TEXT_KB * 1024) throw new UserFacingError(SIZE_LIMIT_MESSAGE);
  return syntax === 'yaml' ? readYaml(input.text, variableValues, reportFraction) : readTableOrList(input);
}

/** On Hermes, a search for a string is many times faster than one for a pattern. */
function normalizeText(text: string): string {
  const plainText = text.replaceAll('\uFEFF', '').replaceAll('\r\n', '\n').replaceAll('\r', '\n');
  return plainText.includes('```') ? plainText.replace(MARKDOWN_FENCE, '') : plainText;
}

/** Detects the format. Rejects with `UserFacingError` when the text as a whole cannot be read. */
export async function readImportSource(
  { text, fileName }: ImportInput,
  variableValues: VariableValues,
  reportProgress = ignoreProgress,
): Promise<ImportSource> {
  if (OWN_FILE_START.test(text.slice(0, OWN_FILE_START_BYTES))) throw new OwnFileError();
  if (text.length > MAX_IMPORT_BYTES) throw new UserFacingError(SIZE_LIMIT_MESSAGE);
  const reportFraction: ReportFraction = (fraction) => reportProgress('read_source', fraction);
  reportFraction(0);
  await yieldToEventLoop();
  const input = { text: normalizeText(text), fileName };
  const source = input.text.trim() === '' ? null : await readAnyFormat(input, variableValues, reportFraction);
  if (source === null || source.entries.length === 0)
    throw new UserFacingError('There is nothing to import in it.');
  return source;
}

export async function readImportFile(
  file: PickedFile,
  reportProgress = ignoreProgress,
): Promise<ImportInput> {
  reportProgress('open_source', 0);
  const startBytes = await file.readBytes({ offset: 0, length: OWN_FILE_START_BYTES });
  if (OWN_FILE_START.test(new TextDecoder().decode(startBytes))) throw new OwnFileError();
  // `sizeBytes` is 0 when the size is unknown.
  const bytes = file.sizeBytes > MAX_IMPORT_BYTES ? null : await file.readBytes();
  if (bytes === null || bytes.length > MAX_IMPORT_BYTES) throw new UserFacingError(SIZE_LIMIT_MESSAGE);
  const text = await decodeWithYields(bytes, (fraction) => reportProgress('open_source', fraction));
  // Invalid bytes decode to U+FFFD, and UTF-16 has zero bytes.
  if (text.includes('\uFFFD') || text.includes('\0')) throw buildEncodingError(text, file.name);
  return { text, fileName: file.name };
}
