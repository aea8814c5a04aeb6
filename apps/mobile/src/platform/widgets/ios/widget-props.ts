/*
 * Babel turns a function with the 'widget' directive into a string, which the widget extension evaluates. In one:
 * - Only parameters and the exports of @expo/ui are in scope, so colors and symbols arrive as props.
 * - A `Text` inside a `Text` is dropped, and so are the children of `Label`, `Gauge` and `ProgressView`.
 * - A `Text` gets its modifiers twice, so `padding` and `opacity` belong on a stack.
 * - A `Text` that counts by itself takes all the width that it is offered.
 */

import type { ImageProps } from '@expo/ui/swift-ui';
import type { DisplayStatus } from '@uptime/core/monitors/display-status';

import { WIDGET_ROW_COUNTS, type WidgetContent } from '../../../services/widgets';
import { WIDGET_PALETTES } from '../shared/widget-palette';

const STATUS_SYMBOLS: Record<DisplayStatus, ImageProps['systemName']> = {
  up: 'checkmark.circle',
  degraded: 'exclamationmark.triangle',
  down: 'xmark.circle',
  pending: 'circle.dashed',
  unknown: 'questionmark.circle',
  stale: 'clock',
  maintenance: 'wrench',
  paused: 'pause.circle',
  unlisted: 'circle.slash',
  locked: 'lock',
};

const CONSTANT_PROPS = { palettes: WIDGET_PALETTES, symbols: STATUS_SYMBOLS, rowCounts: WIDGET_ROW_COUNTS };

/** The props are empty in WidgetKit's placeholder and before the first timeline. */
export type IosWidgetProps = (typeof CONSTANT_PROPS & { content: WidgetContent }) | { content?: undefined };

export function buildIosWidgetProps(content: WidgetContent): IosWidgetProps {
  return { ...CONSTANT_PROPS, content };
}
