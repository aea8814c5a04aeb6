import type { DisplayStatus } from '@uptime/core/monitors/display-status';
import type { ReactElement } from 'react';
import { SvgWidget } from 'react-native-android-widget';

import type { WidgetPalette } from '../shared/widget-palette';

const CIRCLE_PATH = 'M2 12a10 10 0 1 0 20 0a10 10 0 1 0 -20 0';

// The library takes SVG text, which lucide-react-native does not export.
const ICON_PATHS: Record<DisplayStatus, string> = {
  up: `${CIRCLE_PATH} M8 12l3 3l5 -6`,
  degraded: 'M12 3L22 20H2Z M12 10v4 M12 17v0.1',
  down: `${CIRCLE_PATH} M9 9l6 6 M15 9l-6 6`,
  pending: `${CIRCLE_PATH} M8 12h0.1 M12 12h0.1 M16 12h0.1`,
  unknown: `${CIRCLE_PATH} M9 10a3 3 0 1 1 3 3v0.5 M12 17v0.1`,
  stale: `${CIRCLE_PATH} M12 7v5l3 2`,
  maintenance: `${CIRCLE_PATH} M8 12h8`,
  paused: `${CIRCLE_PATH} M10 9v6 M14 9v6`,
  unlisted: `${CIRCLE_PATH} M5 5l14 14`,
  locked: 'M5 11h14v10H5Z M8 11V7a4 4 0 0 1 8 0v4',
};

interface StatusIconProps {
  status: DisplayStatus;
  size: number;
  palette: WidgetPalette;
}

export function StatusIcon({ status, size, palette }: StatusIconProps): ReactElement {
  const color = palette.statusText[status] ?? palette.secondaryText;
  const path = `<path d="${ICON_PATHS[status]}" fill="none" stroke="${color}" stroke-width="2" stroke-linecap="round" stroke-linejoin="round"/>`;
  return (
    <SvgWidget
      svg={`<svg xmlns="http://www.w3.org/2000/svg" viewBox="0 0 24 24">${path}</svg>`}
      style={{ width: size, height: size }}
    />
  );
}
