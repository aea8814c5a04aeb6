/** The config plugin generates a native class for each name. Renaming one removes it from users' home screens. */
export const WIDGET_NAMES = { homeScreen: 'MonitorsWidget', lockScreen: 'StatusWidget' } as const;

/** The shortest period that Android allows. */
export const ANDROID_UPDATE_PERIOD_MS = 30 * 60 * 1000;
