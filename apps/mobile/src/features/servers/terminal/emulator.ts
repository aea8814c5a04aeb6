// Runs inside the DOM component's web view.

import { base64 } from '@scure/base';
import type { TerminalSize } from '@uptime/ssh/shared/types';
import { FitAddon } from '@xterm/addon-fit';
import { Unicode11Addon } from '@xterm/addon-unicode11';
import { Terminal } from '@xterm/xterm';

import { darkColors } from '../../../theme/colors';
import { ESCAPE, sanitizePastedText } from '../actions/terminal-input';
import { ANSI_COLORS } from '../components/ansi-colors';
import type { Point, TerminalCommand } from './terminal-command';

export const FONT_FAMILY = 'JetBrainsMono_400Regular';
const SCROLLBACK_LINE_COUNT = 5000;
const OSC_HYPERLINK = 8;

/** On a phone, each call crosses the bridge to React Native, so all are asynchronous. */
export interface EmulatorCallbacks {
  /** Resolves with the next batch as base64. Calling it again acknowledges that batch. */
  readOutput: () => Promise<string>;
  onInput: (input: string) => Promise<void>;
  /** The first call means that the emulator is ready. */
  onResize: (size: TerminalSize) => Promise<void>;
  onCopy: (text: string) => Promise<void>;
}

export interface EmulatorOptions {
  fontSize: number;
  screenReaderMode: boolean;
}

export interface Emulator {
  runCommand(command: TerminalCommand): void;
  setOptions(options: EmulatorOptions): void;
  dispose(): void;
}

function createTerminal(): Terminal {
  return new Terminal({
    // For `terminal.unicode`.
    allowProposedApi: true,
    fontFamily: `${FONT_FAMILY}, monospace`,
    lineHeight: 1.1,
    scrollback: SCROLLBACK_LINE_COUNT,
    minimumContrastRatio: 4.5,
    // A native text input holds the focus, so xterm.js always draws its inactive cursor.
    cursorInactiveStyle: 'block',
    theme: {
      ...ANSI_COLORS,
      background: darkColors.background,
      foreground: darkColors.onSurface,
      cursor: darkColors.onSurface,
      selectionInactiveBackground: darkColors.primaryOutline,
    },
  });
}

function scrollByLines(terminal: Terminal, lineCount: number): void {
  if (terminal.buffer.active.type === 'normal') return terminal.scrollLines(lineCount);
  // A full-screen program has no scrollback. xterm.js turns a wheel event into a mouse report or an arrow key.
  const wheelStep = { deltaY: Math.sign(lineCount), deltaMode: WheelEvent.DOM_DELTA_LINE };
  for (let index = 0; index < Math.abs(lineCount); index += 1) {
    terminal.element?.dispatchEvent(new WheelEvent('wheel', wheelStep));
  }
}

function getCellSize(terminal: Terminal): { width: number; height: number } {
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
function selectWords(terminal: Terminal, anchor: Point, focus: Point): void {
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

export function startEmulator(container: HTMLElement, getCallbacks: () => EmulatorCallbacks): Emulator {
  const terminal = createTerminal();
  const fitAddon = new FitAddon();
  const resizeObserver = new ResizeObserver(fitToContainer);
  let isDisposed = false;
  let pendingScrollLines = 0;

  function fitToContainer(): void {
    // A hidden screen has no size, and resizing to it would reflow the remote program.
    if (container.clientHeight === 0) return;
    fitAddon.fit();
    void getCallbacks().onResize({ columnCount: terminal.cols, rowCount: terminal.rows });
  }

  async function renderNextBatch(): Promise<void> {
    const batch = await getCallbacks().readOutput();
    if (!isDisposed) terminal.write(base64.decode(batch), () => void renderNextBatch());
  }

  function copySelection(): void {
    const text = terminal.getSelection().trimEnd();
    terminal.clearSelection();
    if (text !== '') void getCallbacks().onCopy(text);
  }

  function runCommand(command: TerminalCommand): void {
    switch (command.type) {
      case 'input':
        return terminal.input(command.text);
      case 'cursor_key':
        return terminal.input(
          ESCAPE + (terminal.modes.applicationCursorKeysMode ? 'O' : '[') + command.finalByte,
        );
      case 'paste':
        return terminal.paste(sanitizePastedText(command.text));
      case 'scroll':
        pendingScrollLines += command.distancePx / getCellSize(terminal).height;
        scrollByLines(terminal, Math.trunc(pendingScrollLines));
        pendingScrollLines %= 1;
        return;
      case 'select':
        return selectWords(terminal, command.anchor, command.focus);
      case 'copy_selection':
        return copySelection();
      case 'copy_all':
        terminal.selectAll();
        return copySelection();
    }
  }

  // xterm.js would otherwise offer to open the server's URL from the web view that can write to the shell.
  terminal.parser.registerOscHandler(OSC_HYPERLINK, () => true);
  terminal.loadAddon(fitAddon);
  // By default, an emoji has one cell here and two in the server's shell.
  terminal.loadAddon(new Unicode11Addon());
  terminal.unicode.activeVersion = '11';
  terminal.open(container);
  terminal.onData((input) => void getCallbacks().onInput(input));
  // X10 mouse reports arrive here. They are ASCII, because `scrollByLines` reports the first cell.
  terminal.onBinary((input) => void getCallbacks().onInput(input));
  resizeObserver.observe(container);
  void renderNextBatch();

  return {
    runCommand,
    setOptions(options) {
      terminal.options = options;
      fitToContainer();
    },
    dispose() {
      isDisposed = true;
      resizeObserver.disconnect();
      terminal.dispose();
    },
  };
}
