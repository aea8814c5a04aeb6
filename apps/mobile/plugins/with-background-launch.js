const { withAppDelegate } = require('expo/config-plugins');

const { insertAfter } = require('./insert-after');

const FACTORY_ASSIGNMENT = '    reactNativeFactory = factory';
const FACTORY_DECLARATION = '  var reactNativeFactory: RCTReactNativeFactory?';

// The call does nothing once a scene has created the host, and a later scene reuses this host.
// In a debug build, expo-dev-client must choose the bundle first.
// RCTDevMenuConfiguration.default() is nil in a release build, and Swift traps on nil for this nonnull parameter.
const INITIALIZE_HOST_SWIFT = `#if !DEBUG
    DispatchQueue.main.async {
      factory.rootViewFactory.initializeReactHost(
        launchOptions: nil,
        bundleConfiguration: factory.bundleConfiguration,
        devMenuConfiguration: RCTDevMenuConfiguration())
    }
#endif`;

// React Native reads the color scheme at launch and ignores changes in the background, where a scene connects.
// An app that iOS launched at night would open in dark mode by day. The names are those of RCTConstants.m.
const REPORT_COLOR_SCHEME_SWIFT = `
  public override func applicationDidBecomeActive(_ application: UIApplication) {
    super.applicationDidBecomeActive(application)
    guard let traitCollection = window?.traitCollection else { return }
    NotificationCenter.default.post(
      name: Notification.Name("RCTUserInterfaceStyleDidChangeNotification"),
      object: nil,
      userInfo: ["traitCollection": traitCollection])
  }`;

/**
 * With scene support, Expo evaluates the bundle only when a scene connects. iOS can launch the app without one for a
 * background task, a geofence or a Live Activity token, and no handler would then run.
 */
module.exports = function withBackgroundLaunch(config) {
  return withAppDelegate(config, (modConfig) => {
    const { modResults } = modConfig;
    modResults.contents = insertAfter(modResults.contents, FACTORY_ASSIGNMENT, INITIALIZE_HOST_SWIFT);
    modResults.contents = insertAfter(modResults.contents, FACTORY_DECLARATION, REPORT_COLOR_SCHEME_SWIFT);
    return modConfig;
  });
};
