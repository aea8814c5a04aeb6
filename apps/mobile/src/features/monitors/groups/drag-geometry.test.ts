import fc from 'fast-check';

import { getDisplacedIndex, getDropIndex, getNextScrollOffset } from './drag-geometry';

const GEOMETRY = { rowCount: 20, rowHeight: 60, viewportHeight: 600 };

it.each([
  [-500, 0],
  [29, 0],
  [31, 1],
  [5000, 19],
])('drops a row at top=%d on index %d', (top, expectedIndex) => {
  expect(getDropIndex(top, GEOMETRY)).toBe(expectedIndex);
});

it('draws each row at the index that it has after the move', () => {
  const indexes = Array.from({ length: 8 }, (_, index) => index);
  fc.assert(
    fc.property(fc.nat(7), fc.nat(7), (fromIndex, toIndex) => {
      const movedIndexes = indexes.filter((index) => index !== fromIndex);
      movedIndexes.splice(toIndex, 0, fromIndex);

      expect(movedIndexes.map((index) => getDisplacedIndex(index, fromIndex, toIndex))).toEqual(indexes);
    }),
    { seed: 1 },
  );
});

it.each([
  ['rests in the middle', 300, 270, 300],
  ['scrolls up at the top edge', 300, 0, 294],
  ['scrolls down at the bottom edge', 300, 540, 306],
  ['limits its speed far past an edge', 300, 2000, 312],
  ['stops at the first row', 2, -100, 0],
  ['stops at the last row', 598, 700, 600],
])('the list %s', (_behavior, scrollOffset, viewportTop, expectedOffset) => {
  expect(getNextScrollOffset(scrollOffset, viewportTop, GEOMETRY)).toBe(expectedOffset);
});
