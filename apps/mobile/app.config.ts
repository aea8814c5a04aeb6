// Expo compiles only this file, so importing other TypeScript needs a require hook.
import 'tsx/cjs';

import path from 'node:path';

import type { ConfigContext, ExpoConfig } from 'expo/config';

import { version } from './package.json';
import { readAppConfig } from './src/platform/app-config';

const PRIMARY_COLOR = '#1F5FE0';
const DARK_PRIMARY_COLOR = '#7AA7FF';
const ICON_BACKGROUND_COLOR = '#7AA7FF';

// An app that is built with Xcode 27 crashes at launch without the scene life cycle.
const IOS_BUILD_PROPERTIES = { enableSceneSupport: true };

const ANDROID_BUILD_PROPERTIES = {
  // DnsResolver.rawQuery needs API level 29.
  minSdkVersion: 29,
  // WatermelonDB's C++ code finds these classes by name.
  extraProguardRules: '-keep class com.nozbe.watermelondb.** { *; }',
};

function buildIosConfig(
  appId: string,
  buildNumber: number,
  hasCriticalAlertsEntitlement: boolean,
): ExpoConfig['ios'] {
  return {
    bundleIdentifier: appId,
    buildNumber: String(buildNumber),
    appleTeamId: process.env.APPLE_TEAM_ID,
    infoPlist: {
      // Users monitor plain HTTP on any host. Adding NSAllowsLocalNetworking would make iOS ignore this key.
      NSAppTransportSecurity: { NSAllowsArbitraryLoads: true },
      NSLocalNetworkUsageDescription: 'Checks, connects to and wakes the servers on your network.',
    },
    entitlements: {
      'com.apple.developer.networking.multicast': true,
      'com.apple.developer.networking.wifi-info': true,
      'com.apple.developer.usernotifications.time-sensitive': true,
      // Signing fails with an entitlement that Apple has not granted.
      ...(hasCriticalAlertsEntitlement && { 'com.apple.developer.usernotifications.critical-alerts': true }),
    },
  };
}

function buildAndroidConfig(appId: string, buildNumber: number, appDirectory: string): ExpoConfig['android'] {
  return {
    package: appId,
    versionCode: buildNumber,
    googleServicesFile: process.env.GOOGLE_SERVICES_JSON,
    allowBackup: false,
    adaptiveIcon: {
      foregroundImage: `${appDirectory}/assets/adaptive-icon.png`,
      monochromeImage: `${appDirectory}/assets/adaptive-icon.png`,
      backgroundColor: ICON_BACKGROUND_COLOR,
    },
    permissions: [
      'ACCESS_NETWORK_STATE',
      'ACCESS_WIFI_STATE',
      'POST_NOTIFICATIONS',
      'RECEIVE_BOOT_COMPLETED',
      'SCHEDULE_EXACT_ALARM',
    ],
    blockedPermissions: [
      'android.permission.READ_EXTERNAL_STORAGE',
      'android.permission.WRITE_EXTERNAL_STORAGE',
      // expo-screen-capture declares it to detect screenshots. Google Play restricts it to photo apps.
      'android.permission.READ_MEDIA_IMAGES',
      'android.permission.SYSTEM_ALERT_WINDOW',
    ],
  };
}

function buildPlugins(appDirectory: string): ExpoConfig['plugins'] {
  return [
    ['expo-router', { sitemap: false }],
    'expo-background-task',
    'expo-iap',
    ['expo-build-properties', { ios: IOS_BUILD_PROPERTIES, android: ANDROID_BUILD_PROPERTIES }],
    [
      'expo-local-authentication',
      { faceIDPermission: 'Confirms that it is you before opening your servers.' },
    ],
    ['expo-secure-store', { configureAndroidBackup: false }],
    [
      'expo-notifications',
      {
        icon: `${appDirectory}/assets/notification-icon.png`,
        color: PRIMARY_COLOR,
        enableBackgroundRemoteNotifications: true,
      },
    ],
    [
      'expo-splash-screen',
      {
        image: `${appDirectory}/assets/splash-light.png`,
        imageWidth: 120,
        backgroundColor: '#F4F5F7',
        dark: { image: `${appDirectory}/assets/splash-dark.png`, backgroundColor: '#0A0C10' },
      },
    ],
    [`${appDirectory}/plugins/with-accent-color.js`, { light: PRIMARY_COLOR, dark: DARK_PRIMARY_COLOR }],
    `${appDirectory}/plugins/with-watermelon-jsi.js`,
    `${appDirectory}/plugins/with-network-security.js`,
    `${appDirectory}/plugins/with-backup-exclusion.js`,
    `${appDirectory}/plugins/with-background-launch.js`,
    `${appDirectory}/plugins/with-automation.js`,
    `${appDirectory}/plugins/with-widgets.js`,
    `${appDirectory}/plugins/without-dev-client.js`,
  ];
}

/** docs/release.md lists the environment variables. Paths are relative to `projectRoot`, which can be another project. */
export default function createExpoConfig({ projectRoot }: ConfigContext): ExpoConfig {
  // An invalid setting then fails the build instead of the app's launch.
  const { hasCriticalAlertsEntitlement } = readAppConfig(version);
  const appDirectory = path.relative(projectRoot, __dirname) || '.';
  const appId = process.env.APP_ID || 'com.example.uptimeconsole';
  const buildNumber = Number(process.env.BUILD_NUMBER || 1);
  if (!Number.isInteger(buildNumber) || buildNumber < 1) {
    throw new Error(`BUILD_NUMBER must be a positive integer, received ${process.env.BUILD_NUMBER}`);
  }
  return {
    name: 'Uptime Console',
    slug: 'uptime-console',
    scheme: 'uptimeconsole',
    version,
    platforms: ['ios', 'android'],
    // The navigator keeps every screen but the terminal in portrait.
    orientation: 'default',
    userInterfaceStyle: 'automatic',
    primaryColor: PRIMARY_COLOR,
    icon: `${appDirectory}/assets/icon.png`,
    ios: buildIosConfig(appId, buildNumber, hasCriticalAlertsEntitlement),
    android: buildAndroidConfig(appId, buildNumber, appDirectory),
    plugins: buildPlugins(appDirectory),
  };
}
