import * as Sentry from '@sentry/react-native';
import type { ErrorEvent, Exception, StackFrame } from '@sentry/react-native';
import { applicationId, nativeApplicationVersion, nativeBuildVersion } from 'expo-application';
import { Platform } from 'react-native';

import type { CrashReporter } from '../services/crash-reporter';

const ERROR_TYPE_PATTERN = /^[A-Za-z]*(Error|Exception)$/;
const IDENTIFIER_PATTERN = /^[A-Za-z_$][\w$]*$/;
const BUNDLE_NAMES = ['main.jsbundle', 'index.android.bundle'];

function buildAnonymousFrame(frame: StackFrame): StackFrame {
  return {
    filename: BUNDLE_NAMES.find((name) => frame.filename?.endsWith(name)) ?? 'unknown',
    function: IDENTIFIER_PATTERN.test(frame.function ?? '') ? frame.function : '?',
    lineno: frame.lineno,
    colno: frame.colno,
  };
}

/** Omits the message, which can contain any host or name. */
function buildAnonymousException({ type = '', value = '', stacktrace }: Exception): Exception {
  // A stack starts with the message, and Sentry's parser can mistake a line of that for a frame.
  const frames = (stacktrace?.frames ?? []).filter(({ filename = '' }) => !value.includes(filename));
  return {
    type: ERROR_TYPE_PATTERN.test(type) ? type : 'Error',
    stacktrace: { frames: frames.map(buildAnonymousFrame) },
  };
}

/** Copies an allowlist of fields, so that whatever else the SDK collects, now or later, is never sent. */
export function buildAnonymousEvent(event: ErrorEvent, os: { name: string; version: string }): ErrorEvent {
  return {
    type: undefined,
    event_id: event.event_id,
    timestamp: event.timestamp,
    platform: 'javascript',
    level: event.level,
    release: event.release,
    contexts: { os },
    exception: { values: (event.exception?.values ?? []).map(buildAnonymousException) },
  };
}

/** Also reports uncaught errors and unhandled rejections. Without a `dsn`, it sends nothing. */
export function createCrashReporter(dsn = process.env.EXPO_PUBLIC_TRACKER_DSN): CrashReporter {
  let isEnabled = false;
  let markSettingKnown: () => void;
  const settingKnown = new Promise<void>((resolve) => (markSettingKnown = resolve));

  Sentry.init({
    dsn,
    release: `${applicationId}@${nativeApplicationVersion}+${nativeBuildVersion}`,
    // The native SDKs bypass `beforeSend`, so their events could be neither scrubbed nor stopped.
    enableNative: false,
    // Sessions and client reports are requests too, and would be sent while reporting is off.
    enableAutoSessionTracking: false,
    sendClientReports: false,
    defaultIntegrations: false,
    integrations: [
      Sentry.reactNativeErrorHandlersIntegration({ patchGlobalPromise: false }),
      Sentry.dedupeIntegration(),
    ],
    async beforeSend(event) {
      await settingKnown;
      if (!isEnabled) return null;
      return buildAnonymousEvent(event, { name: Platform.OS, version: String(Platform.Version) });
    },
  });

  return {
    setEnabled(value) {
      isEnabled = value;
      markSettingKnown();
    },
    reportError: (error) => void Sentry.captureException(error),
  };
}
