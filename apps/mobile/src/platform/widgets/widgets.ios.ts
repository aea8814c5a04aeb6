import { DAY_MS } from '@uptime/core/time';
import { createWidget } from 'expo-widgets';

import type { Widgets } from '../../services/widgets';
import { HomeScreenWidget } from './ios/home-screen-widget';
import { LockScreenWidget } from './ios/lock-screen-widget';
import { buildIosWidgetProps } from './ios/widget-props';
import { WIDGET_NAMES } from './shared/widget-config';

// The reload policy of expo-widgets is `.atEnd`. WidgetKit keeps reloading a timeline whose last entry has passed,
// which spends the daily budget that the app's background reloads need.
const TIMELINE_EXTENSION_MS = 7 * DAY_MS;

export function createWidgets(): Widgets {
  const widgets = [
    createWidget(WIDGET_NAMES.homeScreen, HomeScreenWidget),
    createWidget(WIDGET_NAMES.lockScreen, LockScreenWidget),
  ];
  return {
    platform: 'ios',
    async setTimeline({ current, futureEntries }) {
      const firstEntry = { startAt: Date.now(), content: current };
      const lastEntry = futureEntries.at(-1) ?? firstEntry;
      const repeatedEntry = { ...lastEntry, startAt: lastEntry.startAt + TIMELINE_EXTENSION_MS };
      const entries = [firstEntry, ...futureEntries, repeatedEntry].map(({ startAt, content }) => ({
        date: new Date(startAt),
        props: buildIosWidgetProps(content),
      }));
      for (const widget of widgets) widget.updateTimeline(entries);
    },
    // The extension reads the stored timeline and never calls the app.
    setTimelineLoader() {},
  };
}
