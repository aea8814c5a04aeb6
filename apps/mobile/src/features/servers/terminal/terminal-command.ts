/** Relative to the top left corner of the terminal view. */
export type Point = { x: number; y: number };

/** What the native screen sends to the emulator. It crosses the bridge as JSON. */
export type TerminalCommand =
  | { type: 'input' | 'paste'; text: string }
  /** The sequence's prefix depends on a mode that only the emulator knows. */
  | { type: 'cursor_key'; finalByte: string }
  | { type: 'scroll'; distancePx: number }
  | { type: 'select'; anchor: Point; focus: Point }
  | { type: 'copy_selection' | 'copy_all' };
