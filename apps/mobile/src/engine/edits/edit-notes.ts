import { findNoteError, type IncidentNote } from '@uptime/core/alerting/incident-note';
import { UserFacingError } from '@uptime/core/user-error';

import { queryRelatedIncidents } from '../../database/queries/related-incidents';
import type { AppDatabase } from '../../database/table';
import { incidentNotesTable, queryMonitorNotes, queryNote } from '../../database/tables/incident-notes';
import { queryIncident, queryIncidentsById } from '../../database/tables/incidents';
import { applyChanges, type Change, deleteRow, putRow, runTransaction } from '../../database/transaction';
import type { Services } from '../../services/services';
import { createId } from '../runtime/random-ids';

// A note affects no notification, widget or upload, so these actions do not use `commitChanges`.

function parseNoteText(text: string): string {
  const error = findNoteError(text);
  if (error !== null) throw new UserFacingError(error);
  return text.trim();
}

/** `incidentId` is that of a monitor's incident. Rejects with `UserFacingError`. */
export function addNote({ database, clock }: Services, incidentId: string, text: string): Promise<void> {
  return runTransaction(database, async () => {
    const monitorId = (await queryIncident(database, incidentId).fetch())?.monitorId ?? null;
    if (monitorId === null) throw new UserFacingError('This incident was deleted with its monitor.');
    const note = { id: createId(), incidentId, monitorId, text: parseNoteText(text) };
    return [putRow(incidentNotesTable, { ...note, createdAt: clock.now(), editedAt: null })];
  });
}

/** The note keeps its position in the timeline. Rejects with `UserFacingError`. */
export function editNote({ database, clock }: Services, noteId: string, text: string): Promise<void> {
  return runTransaction(database, async () => {
    const note = await queryNote(database, noteId).fetch();
    if (note === null) throw new UserFacingError('This note was deleted.');
    const newText = parseNoteText(text);
    if (newText === note.text) return [];
    return [putRow(incidentNotesTable, { ...note, text: newText, editedAt: clock.now() })];
  });
}

export function deleteNote({ database }: Services, noteId: string): Promise<void> {
  return applyChanges(database, [deleteRow(incidentNotesTable, noteId)]);
}

/** Returns another member of the group's outage that `incidentId` is a member of, or null without one. */
async function findRemainingMember(
  database: AppDatabase,
  incidentId: string,
  deletedMonitorIds: readonly string[],
): Promise<Pick<IncidentNote, 'incidentId' | 'monitorId'> | null> {
  const incidents = await queryRelatedIncidents(database, queryIncidentsById(database, [incidentId])).fetch();
  const members = incidents.filter(
    ({ groupId, causeIncidentId }) => groupId !== null && causeIncidentId === null,
  );
  const groupId = members.find(({ id }) => id === incidentId)?.groupId;
  for (const { id, monitorId } of members.filter((member) => member.groupId === groupId)) {
    if (monitorId !== null && !deletedMonitorIds.includes(monitorId)) return { incidentId: id, monitorId };
  }
  return null;
}

/** Deletes the notes of `monitorIds`, except that a note on a group's outage stays with its other members. */
export async function buildNoteRemovalChanges(
  database: AppDatabase,
  monitorIds: readonly string[],
): Promise<Change[]> {
  const changes: Change[] = [];
  for (const note of await queryMonitorNotes(database, monitorIds).fetch()) {
    const member = await findRemainingMember(database, note.incidentId, monitorIds);
    changes.push(
      member === null
        ? deleteRow(incidentNotesTable, note.id)
        : putRow(incidentNotesTable, { ...note, ...member }),
    );
  }
  return changes;
}
