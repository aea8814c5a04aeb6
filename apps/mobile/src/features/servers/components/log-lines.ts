import { truncateText } from '@uptime/core/text';
import type { ContainerLogLine } from '@uptime/host/containers/container';
import Anser from 'anser';

import { ANSI_COLORS } from './ansi-colors';

const MAX_LINE_LENGTH = 4000;
// Gives a contrast of 4.5 on the dark panel.
const MIN_LUMINANCE = 0.22;
const LUMINANCE_WEIGHTS = [0.2126, 0.7152, 0.0722];
const LIGHTENING_STEP = 0.05;

/* eslint-disable no-control-regex -- ECMA-48 sequences consist of control characters. */
const ESCAPE_PATTERNS = [
  // OSC, DCS, SOS, PM and APC strings, up to their terminator or the end of the line
  /\x1b[\]PX^_][^\x07\x1b]*(?:\x07|\x1b\\)?/,
  // Control sequences
  /\x1b\[[0-?]*[ -/]*[@-~]?/,
  // Other escape sequences, such as the selection of a character set
  /\x1b[ -/]*[0-~]?/,
  // Control characters other than the tab and the line feed
  /[\x00-\x08\x0b-\x1f\x7f-\x9f]/,
];
const ESCAPE_PATTERN = new RegExp(ESCAPE_PATTERNS.map(({ source }) => source).join('|'), 'g');
const COLOR_SEQUENCE_PATTERN = /^\x1b\[[\d;]*m$/;
/* eslint-enable no-control-regex */

// Anser names the class of `brightRed` "ansi-bright-red". Black would be unreadable on the dark panel.
const COLORS_BY_CLASS = new Map(
  Object.entries({ ...ANSI_COLORS, black: ANSI_COLORS.brightBlack }).map(([name, color]) => [
    `ansi-${name.replace('bright', 'bright-').toLowerCase()}`,
    color,
  ]),
);

export interface StyledLogLine {
  lineIndex: number;
  loggedAt: number | null;
  plainText: string;
  spans: { text: string; color: string | undefined }[];
}

/** As WCAG defines it. */
function getLuminance(channels: number[]): number {
  return channels
    .map((channel) => channel / 255)
    .map((value) => (value <= 0.04045 ? value / 12.92 : ((value + 0.055) / 1.055) ** 2.4))
    .reduce((sum, value, index) => sum + value * (LUMINANCE_WEIGHTS[index] ?? 0), 0);
}

/** Mixes white into Anser's "red, green, blue" until the color is readable. */
function formatReadableColor(rgbText: string): string {
  const channels = rgbText.split(',').map(Number);
  let mixedChannels = channels;
  for (let stepCount = 1; getLuminance(mixedChannels) < MIN_LUMINANCE; stepCount += 1)
    mixedChannels = channels.map((channel) =>
      Math.round(channel + (255 - channel) * stepCount * LIGHTENING_STEP),
    );
  return `rgb(${mixedChannels.join(', ')})`;
}

export function styleLogLine({ loggedAt, text }: ContainerLogLine, lineIndex: number): StyledLogLine {
  const shortText = truncateText(text, MAX_LINE_LENGTH).replace(ESCAPE_PATTERN, (sequence) =>
    COLOR_SEQUENCE_PATTERN.test(sequence) ? sequence : '',
  );
  // Anser returns either class names, which identify the 16 themed colors, or RGB values, which cover the rest.
  const rgbEntries = Anser.ansiToJson(shortText, { remove_empty: true });
  const spans = Anser.ansiToJson(shortText, { remove_empty: true, use_classes: true }).map(
    ({ content, fg }, index) => {
      const rgbValues = rgbEntries[index]?.fg;
      return {
        text: content,
        color: COLORS_BY_CLASS.get(fg) ?? (rgbValues ? formatReadableColor(rgbValues) : undefined),
      };
    },
  );
  return { lineIndex, loggedAt, spans, plainText: spans.map((span) => span.text).join('') };
}

export function searchLogLines(lines: readonly StyledLogLine[], query: string): StyledLogLine[] {
  const lowercaseQuery = query.trim().toLowerCase();
  return lines.filter(({ plainText }) => plainText.toLowerCase().includes(lowercaseQuery));
}
