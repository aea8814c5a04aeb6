import { z } from 'zod';

export const MAX_NOTE_LENGTH = 2000;

/** Stays on the phone. Users paste secrets into notes, so of the files only an encrypted backup holds them. */
export const incidentNoteSchema = z.object({
  id: z.string().min(1),
  /** A monitor's incident, never a group's, whose id changes when the phone takes it over from the relay. */
  incidentId: z.string(),
  /** The monitor of `incidentId`. */
  monitorId: z.string(),
  text: z.string().min(1).max(MAX_NOTE_LENGTH),
  createdAt: z.number().min(0).max(Date.UTC(9999, 0)),
  editedAt: z.number().nullable(),
});
export type IncidentNote = z.infer<typeof incidentNoteSchema>;

/** Returns a user-facing message, or null when `text` can be saved. */
export function findNoteError(text: string): string | null {
  const { length } = text.trim();
  if (length === 0) return 'Write something first.';
  if (length <= MAX_NOTE_LENGTH) return null;
  return `A note holds up to ${MAX_NOTE_LENGTH} characters. This one has ${length}.`;
}
