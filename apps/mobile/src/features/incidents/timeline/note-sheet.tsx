import { findNoteError, type IncidentNote, MAX_NOTE_LENGTH } from '@uptime/core/alerting/incident-note';
import { UserFacingError } from '@uptime/core/user-error';
import { type ReactNode, useState } from 'react';

import { Button } from '../../../components/button';
import { RowCard } from '../../../components/card';
import { ConfirmSheet } from '../../../components/confirm-sheet';
import { DeleteRow } from '../../../components/delete-row';
import { Sheet } from '../../../components/sheet';
import { TextField } from '../../../components/text-field';
import { addNote, deleteNote, editNote } from '../../../engine/edits/edit-notes';
import { useAction } from '../../../hooks/use-action';
import { useServices } from '../../../services/services-context';

export type NoteTarget = { kind: 'new'; incidentId: string } | { kind: 'stored'; note: IncidentNote };

interface NoteFormProps {
  target: NoteTarget;
  onSaved: () => void;
}

function NoteForm({ target, onSaved }: NoteFormProps): ReactNode {
  const services = useServices();
  const [text, setText] = useState(target.kind === 'stored' ? target.note.text : '');
  const [saveError, setSaveError] = useState<string | null>(null);
  const lengthError = text.trim() === '' ? null : findNoteError(text);

  const saveAction = useAction(async () => {
    try {
      if (target.kind === 'new') await addNote(services, target.incidentId, text);
      else await editNote(services, target.note.id, text);
      onSaved();
    } catch (error) {
      // A toast would be behind the sheet.
      if (error instanceof UserFacingError) return setSaveError(error.message);
      services.crashReporter.reportError(error);
      setSaveError('The note wasn’t saved. Please try again.');
    }
  });

  return (
    <>
      <RowCard>
        <TextField
          label="What happened, or what you did"
          multiline
          autoFocus
          value={text}
          hint={`Up to ${MAX_NOTE_LENGTH} characters. Kept on this phone and in its backups.`}
          error={lengthError ?? saveError ?? undefined}
          onChangeText={(newText) => {
            setText(newText);
            setSaveError(null);
          }}
        />
      </RowCard>
      <Button label="Save note" isLoading={saveAction.isRunning} onPress={saveAction.run} />
    </>
  );
}

/** Closed while `target` is null. */
export function NoteSheet({
  target,
  onClose,
}: {
  target: NoteTarget | null;
  onClose: () => void;
}): ReactNode {
  const services = useServices();
  const [isDeleteRequested, setIsDeleteRequested] = useState(false);
  const note = target?.kind === 'stored' ? target.note : null;
  const deleteAction = useAction((noteId: string) => {
    onClose();
    return deleteNote(services, noteId);
  });
  return (
    <>
      <Sheet title={note ? 'Edit note' : 'Add a note'} isVisible={target !== null} onClose={onClose}>
        {target && <NoteForm target={target} onSaved={onClose} />}
        {note && (
          <RowCard>
            <DeleteRow title="Delete note" onPress={() => setIsDeleteRequested(true)} />
          </RowCard>
        )}
      </Sheet>
      {note && (
        <ConfirmSheet
          title="Delete this note?"
          message="This can’t be undone."
          confirmLabel="Delete"
          isDestructive
          isVisible={isDeleteRequested}
          onClose={() => setIsDeleteRequested(false)}
          onConfirm={() => deleteAction.run(note.id)}
        />
      )}
    </>
  );
}
