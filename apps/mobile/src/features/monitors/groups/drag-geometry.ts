const MAX_SCROLL_STEP = 12;

export interface ListGeometry {
  rowCount: number;
  rowHeight: number;
  viewportHeight: number;
}

/** Returns the index of the row that is nearest to `top`, an offset in the list's content. */
export function getDropIndex(top: number, { rowCount, rowHeight }: ListGeometry): number {
  return Math.min(Math.max(Math.round(top / rowHeight), 0), rowCount - 1);
}

/** Returns the index at which the row of `index` is drawn while the row of `fromIndex` is held over `toIndex`. */
export function getDisplacedIndex(index: number, fromIndex: number, toIndex: number): number {
  if (index === fromIndex) return toIndex;
  if (index > fromIndex && index <= toIndex) return index - 1;
  return index < fromIndex && index >= toIndex ? index + 1 : index;
}

/**
 * Returns the scroll offset of the next frame. `viewportTop` is the dragged row's offset in the viewport. The list
 * scrolls while that row is within half a row of an edge, and faster the closer it is.
 */
export function getNextScrollOffset(
  scrollOffset: number,
  viewportTop: number,
  { rowCount, rowHeight, viewportHeight }: ListGeometry,
): number {
  const getStep = (edgeDistance: number): number =>
    MAX_SCROLL_STEP * Math.min(Math.max(0.5 - edgeDistance / rowHeight, 0), 1);
  const maxUpwardStep = Math.max(0, scrollOffset);
  const maxDownwardStep = Math.max(0, rowCount * rowHeight - viewportHeight - scrollOffset);
  const upwardStep = Math.min(getStep(viewportTop), maxUpwardStep);
  const downwardStep = Math.min(getStep(viewportHeight - rowHeight - viewportTop), maxDownwardStep);
  return scrollOffset - upwardStep + downwardStep;
}
