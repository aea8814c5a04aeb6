import { CONTAINER_RUNTIMES } from '../containers/container';
import { buildDiagnosticsReport } from '../diagnostics/diagnostics-output';
import type { DiagnosticsReport } from '../diagnostics/diagnostics-report';
import { type MountTable, parseMountTable } from '../diagnostics/disk-output';
import {
  EXIT_MARKER,
  getSectionText,
  parseSections,
  SECTION_MARKER,
  type Sections,
} from '../diagnostics/sections';
import { parseCheckResult, type ScriptCheckResult } from './check-results';
import { type ContainerListing, parseContainerListing } from './report-containers';
import { END_MARKER, SCHEDULED_ARGUMENT } from './report-format';

const MAX_LINE_LENGTH = 2000;
const MAX_LINE_COUNT = 10_000;
const HEADER = new RegExp(`^([0-9a-f]{16}) (manual|${SCHEDULED_ARGUMENT})$`);
/** The script prints these on every system, if only to say that their command failed. */
const REQUIRED_SECTIONS = ['mounts', 'memory', 'failedUnits'];
/** A list that lacks its end would make what it omits look removed. */
const LIST_SECTIONS = [...REQUIRED_SECTIONS, ...CONTAINER_RUNTIMES];

export interface ServerReport {
  scriptRevision: string;
  /** False when the app or the user started the script. */
  isScheduled: boolean;
  sections: Sections;
  diagnostics: DiagnosticsReport;
  mountTable: MountTable;
  containerListing: ContainerListing;
  /** By `encodeCheckId`. */
  checkResults: ReadonlyMap<string, ScriptCheckResult>;
}

export type ReportParseResult = { isValid: true; value: ServerReport } | { isValid: false; message: string };

function findStructureError(text: string, sections: Sections): string | null {
  const sectionTexts = text.split(`\n${SECTION_MARKER}`).slice(1);
  if (sectionTexts.length !== sections.size) return 'section names must be unique';
  const missingName = REQUIRED_SECTIONS.find((name) => !sections.has(name));
  if (missingName !== undefined) return `section ${missingName} is missing`;
  const exitLine = new RegExp(`^${EXIT_MARKER}(\\d{1,3}|timeout)$`, 'm');
  const unfinishedName = LIST_SECTIONS.find((name) =>
    sectionTexts.some((sectionText) => sectionText.startsWith(`${name}\n`) && !exitLine.test(sectionText)),
  );
  return unfinishedName === undefined ? null : `section ${unfinishedName} has no exit status`;
}

/** Parses the body of `POST /reports/{pingToken}`. A `message` is technical and repeats nothing of `body`. */
export function parseServerReport(body: string): ReportParseResult {
  // curl joins the lines with "&". PostgreSQL stores no NUL.
  const lines = body.replaceAll('&\n', '\n').replaceAll('\0', '').trimEnd().split('\n');
  if (lines.pop() !== END_MARKER) return { isValid: false, message: `the last line must be ${END_MARKER}` };
  if (lines.length > MAX_LINE_COUNT)
    return { isValid: false, message: `must have at most ${MAX_LINE_COUNT} lines` };
  const text = `${lines.filter((line) => line.length <= MAX_LINE_LENGTH).join('\n')}\n`;
  const sections = parseSections(text);

  const [, scriptRevision, trigger] = HEADER.exec(getSectionText(sections, 'report')) ?? [];
  if (scriptRevision === undefined) {
    return { isValid: false, message: 'section report must hold a revision and a trigger' };
  }
  const structureError = findStructureError(text, sections);
  if (structureError !== null) return { isValid: false, message: structureError };

  const checkResults = new Map<string, ScriptCheckResult>();
  for (const line of getSectionText(sections, 'checks').match(/^.+/gm) ?? []) {
    const result = parseCheckResult(line);
    if (result === null) return { isValid: false, message: 'section checks has a malformed line' };
    checkResults.set(result.encodedId, result);
  }

  const mountTable = parseMountTable(sections);
  return {
    isValid: true,
    value: {
      scriptRevision,
      isScheduled: trigger === SCHEDULED_ARGUMENT,
      sections,
      diagnostics: buildDiagnosticsReport(sections, mountTable),
      mountTable,
      containerListing: parseContainerListing(sections),
      checkResults,
    },
  };
}
