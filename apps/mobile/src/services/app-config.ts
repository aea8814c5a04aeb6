export interface ConnectivityUrl {
  url: string;
  expectedStatus: number;
}

export interface AppConfig {
  appVersion: string;
  /** Without a trailing slash. Null when the build has no relay. */
  relayUrl: string | null;
  /** The phone counts as online when any one returns its expected status. */
  connectivityUrls: ConnectivityUrl[];
  /** Lists the RDAP server of each top-level domain. */
  rdapBootstrapUrl: string;
  termsUrl: string | null;
  privacyUrl: string | null;
  /** True when Apple has granted the publisher the entitlement. It has no effect on Android. */
  hasCriticalAlertsEntitlement: boolean;
}
