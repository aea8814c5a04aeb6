const { withPlugins } = require('expo/config-plugins');

// app.config.ts registers the require hook that loads TypeScript.
const { ANDROID_UPDATE_PERIOD_MS, WIDGET_NAMES } = require('../src/platform/widgets/shared/widget-config.ts');

const HOME_SCREEN_DESCRIPTION = 'The status of your monitors, problems first.';

const IOS_WIDGETS = [
  {
    name: WIDGET_NAMES.homeScreen,
    displayName: 'Monitors',
    description: HOME_SCREEN_DESCRIPTION,
    ios: { supportedFamilies: ['systemSmall', 'systemMedium', 'systemLarge'] },
  },
  {
    name: WIDGET_NAMES.lockScreen,
    displayName: 'Status',
    description: 'See at a glance whether anything is down.',
    ios: { supportedFamilies: ['accessoryCircular', 'accessoryRectangular', 'accessoryInline'] },
  },
];

const ANDROID_WIDGET = {
  name: WIDGET_NAMES.homeScreen,
  label: 'Monitors',
  description: HOME_SCREEN_DESCRIPTION,
  minWidth: '110dp',
  minHeight: '110dp',
  targetCellWidth: 4,
  targetCellHeight: 2,
  resizeMode: 'horizontal|vertical',
  updatePeriodMillis: ANDROID_UPDATE_PERIOD_MS,
};

/** Adds the iOS widget extension with its app group and Live Activity support, and the Android widget provider. */
module.exports = function withWidgets(config) {
  const appId = config.ios.bundleIdentifier;
  const iosOptions = {
    bundleIdentifier: `${appId}.widgets`,
    groupIdentifier: `group.${appId}`,
    enablePushNotifications: true,
    frequentUpdates: true,
    widgets: IOS_WIDGETS,
  };
  return withPlugins(config, [
    ['expo-widgets', iosOptions],
    ['react-native-android-widget', { widgets: [ANDROID_WIDGET] }],
  ]);
};
