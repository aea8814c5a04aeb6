import { useEffect, useRef } from 'react';

/**
 * Lets a picker select what the user creates on another screen. Call the returned function as that screen opens.
 * `onCreate` then receives the next id that is added to `ids`, once.
 */
export function useCreatedId(ids: readonly string[], onCreate: (id: string) => void): () => void {
  const previousIdsRef = useRef<readonly string[]>(null);

  useEffect(() => {
    const previousIds = previousIdsRef.current;
    const createdId = previousIds === null ? undefined : ids.find((id) => !previousIds.includes(id));
    if (createdId === undefined) return;
    previousIdsRef.current = null;
    onCreate(createdId);
  }, [ids, onCreate]);

  return () => {
    previousIdsRef.current = ids;
  };
}
