import { z } from 'zod';

import { type PhoneIncident, phoneIncidentSchema } from '../alerting/incident';
import { incidentNoteSchema } from '../alerting/incident-note';
import { calendarSchema } from '../history/calendar';
import { MAX_CONTACT_COUNT } from '../contacts/contact';
import { dashboardLayoutSchema } from '../monitors/dashboard-layout';
import { UserFacingError } from '../user-error';
import {
  type BackupSecrets,
  backupSecretsSchema,
  configurationSchema,
  EXPORT_FORMAT_NAME,
  EXPORT_FORMAT_VERSION,
  type ExportContent,
  FILE_ERROR_MESSAGES,
} from './export-format';
import {
  decodeHistory,
  type HistoryBatch,
  type MonitorHistory,
  monitorHistorySchema,
  statusChangeSchema,
} from './export-history';
import { clearDanglingReferences, hasRequiredReferences, hasValidIds } from './export-references';
import { createJsonScanner, type JsonEntry } from './export-scanner';

/** Passes a document to `handleChunk` from its start, and waits for each call. */
export type ReadChunks = (handleChunk: (chunk: Uint8Array) => void | Promise<void>) => Promise<void>;

export interface ParsedDocument {
  content: ExportContent;
  /** Null for a plain export. */
  backupSecrets: BackupSecrets | null;
  incidentCount: number;
  groupIncidentIds: Set<string>;
}

const exportSchema = configurationSchema.extend({
  formatVersion: z.int().min(1).max(EXPORT_FORMAT_VERSION),
  exportedAt: z.int().min(0).max(Date.UTC(9999, 0)),
  /** The time zones in which the daily totals were summed. Version 1 has none. */
  calendar: calendarSchema.default([]),
  incidents: z.array(phoneIncidentSchema),
  history: z.array(monitorHistorySchema),
  // Version 1 has none of these.
  contacts: configurationSchema.shape.contacts.default([]),
  savedCommands: configurationSchema.shape.savedCommands.default([]),
  statusChanges: z.array(statusChangeSchema).optional(),
  dashboardLayout: dashboardLayoutSchema.optional(),
  /** Only a backup has them. */
  incidentNotes: z.array(incidentNoteSchema).optional(),
});

/** A phone keeps a prepared statement for the query of each batch. */
const BATCH_ROW_COUNT = 100;

const ROW_SCHEMAS_BY_TABLE = new Map<string, z.ZodType>(
  Object.entries(configurationSchema.shape).map(([name, { element }]) => [name, element]),
);

const redactedInboundMonitorSchema = z.looseObject({
  config: z.looseObject({ type: z.enum(['heartbeat', 'script']) }),
});

function parseValue<T>(schema: z.ZodType<T>, value: unknown, parentPath: PropertyKey[] = []): T {
  const result = schema.safeParse(value);
  if (result.success) return result.data;
  const path = z.core.toDotPath([...parentPath, ...(result.error.issues[0]?.path ?? [])]);
  throw new UserFacingError(`This file can’t be restored, because ${path} is missing or not valid.`);
}

function parseItem<T>(schema: z.ZodType<T>, { name, index, value }: JsonEntry): T {
  return parseValue(schema, value, [name, index ?? 0]);
}

/**
 * Passes each array item to `handleItem`, and returns the document with its arrays empty. The members can have any
 * order, so an item's error is thrown only after the format and the version have been checked.
 */
async function scanDocument(readChunks: ReadChunks, handleItem: (entry: JsonEntry) => void): Promise<object> {
  const members = new Map<string, unknown>();
  let firstError: UserFacingError | undefined;
  const scanner = createJsonScanner((entry) => {
    try {
      if (entry.index === null) members.set(entry.name, entry.value);
      else if (firstError === undefined) handleItem(entry);
    } catch (error) {
      if (!(error instanceof UserFacingError)) throw error;
      firstError = error;
    }
  });
  try {
    await readChunks(scanner.scanChunk);
    scanner.finishDocument();
  } catch (error) {
    if (!(error instanceof SyntaxError)) throw error;
    firstError ??= new UserFacingError(FILE_ERROR_MESSAGES.damaged);
  }
  if (members.get('format') !== EXPORT_FORMAT_NAME)
    throw new UserFacingError(FILE_ERROR_MESSAGES.unknownFormat);
  const version = members.get('formatVersion');
  if (typeof version === 'number' && version > EXPORT_FORMAT_VERSION)
    throw new UserFacingError(FILE_ERROR_MESSAGES.newerVersion);
  if (firstError !== undefined) throw firstError;
  return Object.fromEntries(members);
}

/** Validates every row, and keeps only a summary of the history. `completeRow` precedes a configuration row's schema. */
async function parseDocument(
  readChunks: ReadChunks,
  completeRow: (row: unknown) => unknown,
): Promise<Omit<ParsedDocument, 'backupSecrets'> & { secretFields: object }> {
  const rowsByTable: Record<string, unknown[]> = {};
  const secrets: unknown[] = [];
  const calendar: z.infer<typeof calendarSchema> = [];
  const unresolvedIncidents: PhoneIncident[] = [];
  const referencedMonitorIds = new Set<string>();
  const groupIncidentIds = new Set<string>();
  let incidentCount = 0;

  function addIncident(incident: PhoneIncident): void {
    incidentCount += 1;
    if (incident.resolvedAt === null) unresolvedIncidents.push(incident);
    if (incident.monitorId === null) groupIncidentIds.add(incident.id);
    else referencedMonitorIds.add(incident.monitorId);
  }

  const document = await scanDocument(readChunks, (entry) => {
    const { name, value } = entry;
    const rowSchema = ROW_SCHEMAS_BY_TABLE.get(name);
    if (rowSchema)
      (rowsByTable[name] ??= []).push(parseItem(rowSchema, { ...entry, value: completeRow(value) }));
    else if (name === 'calendar') calendar.push(parseItem(calendarSchema.element, entry));
    else if (name === 'secrets') secrets.push(value);
    else if (name === 'incidents') addIncident(parseItem(phoneIncidentSchema, entry));
    else if (name === 'incidentNotes')
      referencedMonitorIds.add(parseItem(incidentNoteSchema, entry).monitorId);
    else if (name === 'statusChanges')
      referencedMonitorIds.add(parseItem(statusChangeSchema, entry).monitorId);
    else if (name === 'history') referencedMonitorIds.add(parseItem(monitorHistorySchema, entry).monitorId);
  });

  const { incidents, incidentNotes, history, statusChanges, ...fields } = parseValue(exportSchema, document);
  const content = { ...fields, ...rowsByTable, calendar, unresolvedIncidents };
  if (!hasValidIds(content)) {
    throw new UserFacingError('This file can’t be restored, because an id in it is repeated or not valid.');
  }
  if (content.contacts.length > MAX_CONTACT_COUNT) {
    throw new UserFacingError(
      `This file can’t be restored, because it has more than ${MAX_CONTACT_COUNT} contacts.`,
    );
  }
  if (!hasRequiredReferences(content, referencedMonitorIds)) {
    throw new UserFacingError(
      'This file can’t be restored, because it refers to a monitor, server or service that it doesn’t contain.',
    );
  }
  return {
    content: clearDanglingReferences(content, groupIncidentIds),
    incidentCount,
    groupIncidentIds,
    secretFields: { ...document, secrets },
  };
}

/** Parses a plain export, and gives each inbound monitor a token from `createToken`. Rejects with `UserFacingError`. */
export async function parseExport(
  readChunks: ReadChunks,
  createToken: () => string,
): Promise<ParsedDocument> {
  const { secretFields, ...document } = await parseDocument(readChunks, (row) => {
    const monitor = redactedInboundMonitorSchema.safeParse(row).data;
    return monitor ? { ...monitor, config: { ...monitor.config, pingToken: createToken() } } : row;
  });
  return { ...document, backupSecrets: null };
}

/** Parses the plaintext of a backup. Rejects with `UserFacingError`. */
export async function parseBackup(readChunks: ReadChunks): Promise<ParsedDocument> {
  const { secretFields, ...document } = await parseDocument(readChunks, (row) => row);
  return { ...document, backupSecrets: parseValue(backupSecretsSchema, secretFields) };
}

function createEmptyBatch(): HistoryBatch {
  return { resolvedIncidents: [], notes: [], statusChanges: [], aggregates: [], days: [] };
}

/**
 * Reads the history of a document that `parseExport` or `parseBackup` has accepted. A batch holds about
 * `BATCH_ROW_COUNT` incidents, notes and status changes, or the aggregates of one monitor.
 */
export async function forEachHistoryBatch(
  readChunks: ReadChunks,
  handleBatch: (batch: HistoryBatch) => Promise<void>,
): Promise<void> {
  let batch = createEmptyBatch();
  const histories: MonitorHistory[] = [];
  const scanner = createJsonScanner((entry) => {
    if (entry.index === null) return;
    if (entry.name === 'incidents') {
      const incident = parseItem(phoneIncidentSchema, entry);
      if (incident.resolvedAt !== null) batch.resolvedIncidents.push(incident);
    } else if (entry.name === 'incidentNotes') batch.notes.push(parseItem(incidentNoteSchema, entry));
    else if (entry.name === 'statusChanges') batch.statusChanges.push(parseItem(statusChangeSchema, entry));
    else if (entry.name === 'history') histories.push(parseItem(monitorHistorySchema, entry));
  });
  await readChunks(async (chunk) => {
    scanner.scanChunk(chunk);
    if (batch.resolvedIncidents.length + batch.notes.length + batch.statusChanges.length >= BATCH_ROW_COUNT) {
      await handleBatch(batch);
      batch = createEmptyBatch();
    }
    for (const history of histories.splice(0))
      await handleBatch({ ...createEmptyBatch(), ...decodeHistory(history) });
  });
  await handleBatch(batch);
}
