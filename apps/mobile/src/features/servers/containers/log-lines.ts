import { truncateText } from '@uptime/core/text';
import type { ContainerLogLine } from '@uptime/host/containers/container';
import Anser from 'anser';

import { ANSI_COLORS } from '../components/ansi-colors';

const MAX_LINE_LENGTH = 4000;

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

export function styleLogLine({ loggedAt, text }: ContainerLogLine, lineIndex: number): StyledLogLine {
  const shortText = truncateText(text, MAX_LINE_LENGTH);
  // Anser returns either class names, which identify the 16 themed colors, or RGB values, which cover the rest.
  const rgbEntries = Anser.ansiToJson(shortText, { remove_empty: true });
  const spans = Anser.ansiToJson(shortText, { remove_empty: true, use_classes: true }).map(
    ({ content, fg }, index) => {
      const rgbValues = rgbEntries[index]?.fg;
      return {
        text: content,
        color: COLORS_BY_CLASS.get(fg) ?? (rgbValues ? `rgb(${rgbValues})` : undefined),
      };
    },
  );
  return { lineIndex, loggedAt, spans, plainText: spans.map((span) => span.text).join('') };
}

export function searchLogLines(lines: readonly StyledLogLine[], query: string): StyledLogLine[] {
  const lowercaseQuery = query.trim().toLowerCase();
  return lines.filter(({ plainText }) => plainText.toLowerCase().includes(lowercaseQuery));
}
