import { IANA_RDAP_BOOTSTRAP_URL } from '@uptime/checks/shared/check-context';
import { DEFAULT_CONNECTIVITY_URLS } from '@uptime/core/network';
import { z } from 'zod';

import type { AppConfig } from '../services/app-config';

const httpsUrlSchema = z
  .string()
  .trim()
  .regex(/^https:\/\/[^\s/]+(\/\S*)?$/, 'must be an https URL');

const environmentSchema = z.object({
  EXPO_PUBLIC_RELAY_URL: httpsUrlSchema.nullable(),
  EXPO_PUBLIC_CONNECTIVITY_URLS: z.array(httpsUrlSchema),
  EXPO_PUBLIC_TERMS_URL: httpsUrlSchema.nullable(),
  EXPO_PUBLIC_PRIVACY_URL: httpsUrlSchema.nullable(),
  EXPO_PUBLIC_IOS_CRITICAL_ALERTS: z.stringbool(),
});

/** Reads the publisher's settings. The bundler inlines only variables that are written as `process.env.NAME`. */
export function readAppConfig(appVersion: string): AppConfig {
  const { data, error } = environmentSchema.safeParse({
    EXPO_PUBLIC_RELAY_URL: process.env.EXPO_PUBLIC_RELAY_URL || null,
    EXPO_PUBLIC_CONNECTIVITY_URLS: String(
      process.env.EXPO_PUBLIC_CONNECTIVITY_URLS || DEFAULT_CONNECTIVITY_URLS.join(','),
    ).split(','),
    EXPO_PUBLIC_TERMS_URL: process.env.EXPO_PUBLIC_TERMS_URL || null,
    EXPO_PUBLIC_PRIVACY_URL: process.env.EXPO_PUBLIC_PRIVACY_URL || null,
    EXPO_PUBLIC_IOS_CRITICAL_ALERTS: process.env.EXPO_PUBLIC_IOS_CRITICAL_ALERTS || 'false',
  });
  if (error) throw new Error(`Invalid environment:\n${z.prettifyError(error)}`);
  return {
    appVersion,
    relayUrl: data.EXPO_PUBLIC_RELAY_URL?.replace(/\/+$/, '') ?? null,
    connectivityUrls: data.EXPO_PUBLIC_CONNECTIVITY_URLS.map((url) => ({ url, expectedStatus: 204 })),
    rdapBootstrapUrl: IANA_RDAP_BOOTSTRAP_URL,
    termsUrl: data.EXPO_PUBLIC_TERMS_URL,
    privacyUrl: data.EXPO_PUBLIC_PRIVACY_URL,
    hasCriticalAlertsEntitlement: data.EXPO_PUBLIC_IOS_CRITICAL_ALERTS,
  };
}
