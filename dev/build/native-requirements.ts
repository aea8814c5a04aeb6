import { existsSync, readFileSync } from 'node:fs';
import path from 'node:path';

const ANDROID_PERMISSIONS = [
  'INTERNET',
  'ACCESS_NETWORK_STATE',
  'ACCESS_WIFI_STATE',
  'ACCESS_FINE_LOCATION',
  'ACCESS_BACKGROUND_LOCATION',
  'NFC',
  'POST_NOTIFICATIONS',
  'RECEIVE_BOOT_COMPLETED',
  'SCHEDULE_EXACT_ALARM',
  'USE_BIOMETRIC',
];

const APP_GROUP_ENTITLEMENT = '<key>com.apple.security.application-groups</key><array><string>group.';
const APP_GROUP_SETTING = '<key>ExpoWidgetsAppGroupIdentifier</key><string>group.';

/** The text that each generated file must contain. Whitespace between XML tags is ignored. */
const REQUIRED_TEXTS_BY_PATH: Record<string, string[]> = {
  'ios/UptimeConsole/Info.plist': [
    '<key>NSAppTransportSecurity</key><dict><key>NSAllowsArbitraryLoads</key><true/></dict>',
    '<key>NSLocalNetworkUsageDescription</key><string>Checks',
    '<key>NSFaceIDUsageDescription</key><string>Confirms',
    '<key>NSLocationWhenInUseUsageDescription</key><string>Uptime Console',
    '<key>NSLocationAlwaysAndWhenInUseUsageDescription</key><string>Uptime Console',
    '<key>NFCReaderUsageDescription</key><string>Uptime Console',
    '<key>com.apple.developer.nfc.readersession.iso7816.select-identifiers</key>',
    APP_GROUP_SETTING,
    '<key>ExpoWidgets_EnablePushNotifications</key><true/>',
    '<key>NSSupportsLiveActivities</key><true/>',
    '<key>UIApplicationSceneManifest</key>',
    '<key>BGTaskSchedulerPermittedIdentifiers</key>',
    '<string>processing</string>',
    '<string>remote-notification</string>',
    '<string>location</string>',
    '<string>uptimeconsole</string>',
    '<string>UIInterfaceOrientationLandscapeLeft</string>',
  ],
  'ios/UptimeConsole/UptimeConsole.entitlements': [
    '<key>aps-environment</key>',
    '<key>com.apple.developer.networking.multicast</key><true/>',
    '<key>com.apple.developer.networking.wifi-info</key><true/>',
    '<key>com.apple.developer.usernotifications.time-sensitive</key><true/>',
    '<key>com.apple.developer.nfc.readersession.formats</key><array><string>TAG</string></array>',
    APP_GROUP_ENTITLEMENT,
  ],
  'ios/ExpoWidgetsTarget/ExpoWidgetsTarget.entitlements': [APP_GROUP_ENTITLEMENT],
  'ios/ExpoWidgetsTarget/Info.plist': ['<string>com.apple.widgetkit-extension</string>', APP_GROUP_SETTING],
  'ios/ExpoWidgetsTarget/index.swift': ['MonitorsWidget()', 'StatusWidget()', 'WidgetLiveActivity()'],
  'ios/UptimeConsole.xcodeproj/project.pbxproj': ['ExpoWidgetsTarget.appex in Embed Foundation Extensions'],
  'ios/UptimeConsole/AppDelegate.swift': [
    'isExcludedFromBackup = true',
    'initializeReactHost(',
    'devMenuConfiguration: RCTDevMenuConfiguration())',
    'RCTUserInterfaceStyleDidChangeNotification',
  ],
  'android/app/src/main/AndroidManifest.xml': [
    ...ANDROID_PERMISSIONS.map((name) => `<uses-permission android:name="android.permission.${name}"/>`),
    '<uses-permission android:name="com.android.vending.BILLING"/>',
    '<uses-permission android:name="android.permission.READ_MEDIA_IMAGES" tools:node="remove"/>',
    'android.nfc.action.NDEF_DISCOVERED',
    'android:allowBackup="false"',
    'android:dataExtractionRules="@xml/data_extraction_rules"',
    'android:networkSecurityConfig="@xml/network_security_config"',
    'android:scheme="uptimeconsole"',
    'android.appwidget.provider',
  ],
  'android/app/src/main/res/values/styles.xml': ['<item name="colorAccent">@color/colorAccent</item>'],
  'android/app/src/main/res/values-night/colors.xml': ['<color name="colorAccent">'],
  'android/app/build.gradle': ["project(':watermelondb-jsi')"],
  'android/app/proguard-rules.pro': ['-keep class com.nozbe.watermelondb.**'],
  'android/gradle.properties': ['android.minSdkVersion=29'],
};

/** Returns one message for each permission, entitlement or setting that the generated projects lack. */
export function findMissingRequirements(projectDirectory: string): string[] {
  return Object.entries(REQUIRED_TEXTS_BY_PATH).flatMap(([relativePath, requiredTexts]) => {
    const filePath = path.join(projectDirectory, relativePath);
    if (!existsSync(filePath)) return [`${relativePath} does not exist`];
    const contents = readFileSync(filePath, 'utf8').replace(/>\s+</g, '><');
    return requiredTexts
      .filter((text) => !contents.includes(text))
      .map((text) => `${relativePath} lacks ${text}`);
  });
}

/** Returns one message for each generated file that has the URL scheme of expo-dev-client. */
export function findDevClientSettings(projectDirectory: string): string[] {
  return ['ios/UptimeConsole/Info.plist', 'android/app/src/main/AndroidManifest.xml']
    .filter((relativePath) =>
      readFileSync(path.join(projectDirectory, relativePath), 'utf8').includes('exp+'),
    )
    .map((relativePath) => `${relativePath} contains the URL scheme of expo-dev-client`);
}
