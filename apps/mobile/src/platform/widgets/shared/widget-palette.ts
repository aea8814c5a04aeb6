import type { DisplayStatus } from '@uptime/core/monitors/display-status';

import type { WidgetRow } from '../../../services/widgets';
import { type ColorName, type Colors, darkColors, lightColors } from '../../../theme/colors';

type HexColor = `#${string}`;

export interface WidgetPalette {
  background: HexColor;
  text: HexColor;
  secondaryText: HexColor;
  /** Every other status uses `secondaryText`. */
  statusText: Partial<Record<DisplayStatus, HexColor>>;
  bar: Record<WidgetRow['bars'][number], HexColor>;
}

function buildPalette(themeColors: Colors): WidgetPalette {
  const colors = themeColors as Record<ColorName, HexColor>;
  return {
    background: colors.surface,
    text: colors.onSurface,
    secondaryText: colors.onSurfaceVariant,
    statusText: { up: colors.statusUp, degraded: colors.statusDegraded, down: colors.statusDown },
    bar: {
      up: colors.statusUpFill,
      degraded: colors.statusDegradedFill,
      down: colors.statusDownFill,
      gap: colors.statusUnknownFill,
    },
  };
}

export const WIDGET_PALETTES = { light: buildPalette(lightColors), dark: buildPalette(darkColors) };
