import type { Widgets } from '../../services/widgets';

/** Implemented in widgets.ios.ts and widgets.android.ts, so that neither platform loads the other's library. */
export function createWidgets(): Widgets;
