import { dequal } from 'dequal';

// The stored item can change while its form is open, so a save applies only the differences that the user made.

/** Returns the fields of `edited` whose JSON differs from that in `initial`. */
export function pickChangedFields<T extends object>(initial: NoInfer<T>, edited: T): Partial<T> {
  const changedFields: Partial<T> = {};
  for (const key in edited) {
    if (!isSameJson(edited[key], initial[key])) changedFields[key] = edited[key];
  }
  return changedFields;
}

export interface IdChanges {
  addedIds: string[];
  removedIds: string[];
}

export const NO_ID_CHANGES: IdChanges = { addedIds: [], removedIds: [] };

export function hasIdChanges({ addedIds, removedIds }: IdChanges): boolean {
  return addedIds.length + removedIds.length > 0;
}

export function diffIds(initialIds: readonly string[], editedIds: readonly string[]): IdChanges {
  const initialIdSet = new Set(initialIds);
  const editedIdSet = new Set(editedIds);
  return {
    addedIds: editedIds.filter((id) => !initialIdSet.has(id)),
    removedIds: initialIds.filter((id) => !editedIdSet.has(id)),
  };
}

export function applyIdChanges(storedIds: readonly string[], { addedIds, removedIds }: IdChanges): string[] {
  const ids = new Set([...storedIds, ...addedIds]);
  for (const id of removedIds) ids.delete(id);
  return [...ids];
}

/** Compares as stored JSON, so the order of keys and a key whose value is undefined make no difference. */
export function isSameJson(first: unknown, second: unknown): boolean {
  return (
    first === second || dequal(JSON.parse(JSON.stringify([first])), JSON.parse(JSON.stringify([second])))
  );
}
