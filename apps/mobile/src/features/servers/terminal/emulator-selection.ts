import type { Terminal } from '@xterm/xterm';

import type { Point } from './terminal-command';

export function getCellSize(terminal: Terminal): { width: number; height: number } {
  const screen = terminal.element?.querySelector('.xterm-screen');
  if (!screen) throw new Error('terminal.open must be called before getCellSize');
  return { width: screen.clientWidth / terminal.cols, height: screen.clientHeight / terminal.rows };
}

function clampIndex(position: number, count: number): number {
  return Math.min(Math.max(0, Math.floor(position)), count - 1);
}

/** Cells are numbered row by row from the start of the scrollback. */
function getCellIndex(terminal: Terminal, { x, y }: Point): number {
  const { width, height } = getCellSize(terminal);
  const rowIndex = terminal.buffer.active.viewportY + clampIndex(y / height, terminal.rows);
  return rowIndex * terminal.cols + clampIndex(x / width, terminal.cols);
}

function isWordCell({ buffer, cols }: Terminal, cellIndex: number): boolean {
  if (cellIndex < 0 || cellIndex >= buffer.active.length * cols) return false;
  const cell = buffer.active.getLine(Math.floor(cellIndex / cols))?.getCell(cellIndex % cols);
  // The second cell of a wide character is empty and has width 0.
  return cell !== undefined && (cell.getWidth() === 0 || cell.getChars().trim() !== '');
}

/** Extends both ends to whole words, because a finger covers several cells. */
export function selectWords(terminal: Terminal, anchor: Point, focus: Point): void {
  const cellIndexes = [getCellIndex(terminal, anchor), getCellIndex(terminal, focus)];
  let startIndex = Math.min(...cellIndexes);
  let endIndex = Math.max(...cellIndexes);
  while (isWordCell(terminal, startIndex) && isWordCell(terminal, startIndex - 1)) startIndex -= 1;
  while (isWordCell(terminal, endIndex) && isWordCell(terminal, endIndex + 1)) endIndex += 1;
  terminal.select(
    startIndex % terminal.cols,
    Math.floor(startIndex / terminal.cols),
    endIndex - startIndex + 1,
  );
}
