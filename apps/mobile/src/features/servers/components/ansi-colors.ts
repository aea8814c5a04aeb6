import { darkColors } from '../../../theme/colors';

/** The 16 ANSI colors, under xterm.js's names. The terminal and the logs are dark in both themes. */
export const ANSI_COLORS = {
  black: '#343A46',
  red: darkColors.statusDown,
  green: darkColors.statusUp,
  yellow: darkColors.statusDegraded,
  blue: darkColors.primary,
  magenta: '#D79BFF',
  cyan: '#56D4DD',
  white: '#D9DDE4',
  brightBlack: darkColors.onSurfaceVariant,
  brightRed: '#FF9494',
  brightGreen: '#7BE8B3',
  brightYellow: '#FFD580',
  brightBlue: '#A8C5FF',
  brightMagenta: '#E6C0FF',
  brightCyan: '#93E7ED',
  brightWhite: '#FFFFFF',
};
