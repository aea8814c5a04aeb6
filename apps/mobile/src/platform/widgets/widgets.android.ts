import { registerWidgetTaskHandler, requestWidgetUpdate } from 'react-native-android-widget';

import type { Widgets } from '../../services/widgets';
import { renderAndroidWidget } from './android/android-widget';
import { WIDGET_NAMES } from './shared/widget-config';

export function createWidgets(): Widgets {
  return {
    platform: 'android',
    setTimeline: (timeline) =>
      requestWidgetUpdate({
        widgetName: WIDGET_NAMES.homeScreen,
        renderWidget: (widgetInfo) => renderAndroidWidget(timeline, widgetInfo, Date.now()),
      }),
    setTimelineLoader(loadTimeline) {
      registerWidgetTaskHandler(async ({ widgetAction, widgetInfo, renderWidget }) => {
        if (widgetAction === 'WIDGET_DELETED') return;
        renderWidget(renderAndroidWidget(await loadTimeline(), widgetInfo, Date.now()));
      });
    },
  };
}
