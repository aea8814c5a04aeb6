import type { ObservedMonitor } from '@uptime/core/relay/integration-protocol';

import type { ProviderSession } from './provider-session';
import type { MonitorDraft } from './remote-monitor';
import type { SeriesHistory } from './series-history';

export interface ProviderConnection {
  /** Null selects the provider's `defaultBaseUrl`. */
  baseUrl: string | null;
  /** The API key, or the password where the provider has a username. */
  apiKey: string | null;
  username: string | null;
}
export type ConnectionFieldName = keyof ProviderConnection;

/** All text is user-facing. */
export interface FormField {
  label: string;
  isRequired: boolean;
  helpText: string;
  placeholder?: string;
}

export interface BaseUrlField extends FormField {
  /** Matches the part of a pasted dashboard URL's path that follows the base URL. */
  dashboardPathPattern: RegExp;
}

/** A null field is absent from the form. */
export interface ProviderForm {
  baseUrl: BaseUrlField | null;
  username: FormField | null;
  apiKey: FormField | null;
}

/** An absent value is an empty string. */
export interface Credentials {
  apiKey: string;
  username: string;
}

export interface WebhookSetup {
  /** User-facing instructions, in order. */
  steps: string[];
  /** Text for the user to copy into the provider. Null when the URL is enough. */
  template: string | null;
}

export interface UptimeProvider {
  displayName: string;
  /** Null when the provider is only self-hosted. */
  defaultBaseUrl: string | null;
  form: ProviderForm;
  /** Keeps the phone and the relay together within the provider's rate limit. */
  minPollIntervalMs: number;
  maxRequestsPerSecond?: number;
  /** How long a listing can still show the old status after the webhook for a change. */
  listingLagMs?: number;
  /** True when a listing can omit a monitor that exists, for example after a restart. */
  hasPartialListings?: boolean;
  /** True when an exceeded rate limit gets the same response as a wrong key. */
  rateLimitsWithAuthFailure?: boolean;

  /** Reads every page. Rejects with a `ProviderError` when any of them fails. */
  listMonitors(
    session: ProviderSession,
    credentials: Credentials,
    seriesHistory: SeriesHistory,
  ): Promise<MonitorDraft[]>;
  getWebhookSetup(webhookUrl: string): WebhookSetup;
  /**
   * Returns null for a message without a status, and throws a `ProviderError` for an invalid `body`.
   * When absent, a webhook call triggers a poll.
   */
  parseWebhookBody?(body: string, storedMonitors: readonly ObservedMonitor[]): MonitorDraft | null;
}
