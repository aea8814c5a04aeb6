import type { Setting } from '../../database/tables/settings';

/** `unknown` precedes the first exchange. `rejected` means that the relay answers but has refused an upload. */
export type RelayStatus = 'unknown' | 'connected' | 'unreachable' | 'rejected' | 'transferred';

export const RELAY_STATUS_SETTING: Setting<RelayStatus> = { key: 'relayStatus', defaultValue: 'unknown' };

/** The `since` parameter of the next `GET /alerts`. */
export const ALERT_CURSOR_SETTING: Setting<number> = { key: 'relayAlertCursor', defaultValue: 0 };

/** The monitors that the relay does not evaluate, because another device owns their `pingToken`. */
export const CONFLICTING_MONITOR_IDS_SETTING: Setting<string[]> = {
  key: 'relayConflictingMonitorIds',
  defaultValue: [],
};

/** A monitor or an integration as the relay has it or should have it. Equal fingerprints mean equal values. */
export interface RelayItem {
  id: string;
  name: string;
  /** Of the shared API key and its address. Null when none is shared. */
  keyFingerprint: string | null;
  /** Of the ping or webhook token. Null when there is none. */
  urlFingerprint: string | null;
  /** Of every other uploaded field. */
  settingsFingerprint: string;
}

/** The last configuration of each integration that the relay has accepted and not deleted since. */
export const ACCEPTED_INTEGRATIONS_SETTING: Setting<RelayItem[]> = {
  key: 'relayAcceptedIntegrations',
  defaultValue: [],
};

export interface UnsentChange {
  /** The id of a monitor or an integration, deleted or not. For `acknowledgement` and `mute`, of an incident. */
  subjectId: string;
  /** Null when the phone does not know it. */
  name: string | null;
  kind:
    'key_revocation' | 'url_revocation' | 'removal' | 'addition' | 'settings' | 'acknowledgement' | 'mute';
}

export const UNSENT_CHANGES_SETTING: Setting<UnsentChange[]> = {
  key: 'relayUnsentChanges',
  defaultValue: [],
};

export const LAST_PUSH_RECEIVED_AT_SETTING: Setting<number | null> = {
  key: 'lastPushReceivedAt',
  defaultValue: null,
};

/**
 * What the relay may hold. An id is stored before its upload and removed after its deletion. Null means
 * unknown: after a transfer, or after a reinstallation that kept the UUID in the keychain.
 */
export const UPLOADED_INTEGRATION_IDS_SETTING: Setting<string[] | null> = {
  key: 'uploadedIntegrationIds',
  defaultValue: null,
};
