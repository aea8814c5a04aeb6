import type { Plan } from '@uptime/core/entitlements';
import type { Configuration } from '@uptime/core/export/export-format';
import { isOwnMonitor } from '@uptime/core/monitors/monitor';
import { isInboundConfig } from '@uptime/core/monitors/monitor-config';
import { findReportMonitor } from '@uptime/core/monitors/server-monitors';
import { formatCount, formatNameList } from '@uptime/core/text';
import { isUrlMasked } from '@uptime/core/url-secrets';
import type { LucideIcon } from 'lucide-react-native';
import BellOff from 'lucide-react-native/icons/bell-off';
import CircleMinus from 'lucide-react-native/icons/circle-minus';
import CirclePause from 'lucide-react-native/icons/circle-pause';
import Cloud from 'lucide-react-native/icons/cloud';
import CornerDownRight from 'lucide-react-native/icons/corner-down-right';
import HeartPulse from 'lucide-react-native/icons/heart-pulse';
import KeyRound from 'lucide-react-native/icons/key-round';
import Link from 'lucide-react-native/icons/link';
import Lock from 'lucide-react-native/icons/lock';
import Server from 'lucide-react-native/icons/server';
import ShieldAlert from 'lucide-react-native/icons/shield-alert';

import { describeLockedItems } from '../../engine/plan/limited-items';
import { prepareRestore } from './actions/prepare-restore';
import type { RestoreSource } from './actions/read-restore-file';

export const OMITTED_DATA_TEXT =
  'Check results that changed no status, your plan, widget choices and the switches in Settings.';

export interface RestoreNotice {
  icon: LucideIcon;
  title: string;
  message: string;
}

function countFingerprints({ monitors, integrations, servers }: Configuration): number {
  return [
    ...monitors.map(({ config }) => ('pinnedFingerprint' in config ? config.pinnedFingerprint : null)),
    ...integrations.map(({ pinnedFingerprint }) => pinnedFingerprint),
    ...servers.map(({ hostKey }) => hostKey),
  ].filter((fingerprint) => fingerprint !== null).length;
}

function countPausedMonitors({ monitors }: Configuration): number {
  return monitors.filter(({ isPaused }) => isPaused).length;
}

function countDependencies({ monitors, groups }: Configuration): number {
  return [...monitors, ...groups].filter(({ dependsOnMonitorId }) => dependsOnMonitorId !== null).length;
}

function countIncompleteUrls({ content, secretEntries }: RestoreSource): number {
  const completeIds = new Set(
    secretEntries.filter(({ kind }) => kind === 'httpUrl').map(({ ownerId }) => ownerId),
  );
  return content.monitors.filter(
    ({ id, config }) => config.type === 'http' && isUrlMasked(config.url) && !completeIds.has(id),
  ).length;
}

/** Without its saved server, the app can no longer remove a report script. */
function listAbandonedServerNames(content: Configuration, stored: Configuration): string[] {
  return stored.servers
    .filter(({ id }) => findReportMonitor(stored.monitors, id) !== undefined)
    .filter(({ id }) => !content.servers.some((server) => server.id === id))
    .map(({ name }) => name);
}

/** Lists what a restore of `source` does besides replacing the data. */
export function buildRestoreNotices(
  source: RestoreSource,
  stored: Configuration,
  plan: Plan,
): RestoreNotice[] {
  const content = prepareRestore(source, stored, plan);
  const isBackup = source.backupSecrets !== null;
  const inboundCount = content.monitors.filter(({ config }) => isInboundConfig(config)).length;
  const relayCheckCount = content.monitors.filter(
    ({ checkLocation, previousCheckLocation }) =>
      checkLocation.kind === 'relay' || previousCheckLocation?.kind === 'relay',
  ).length;
  const incompleteUrlCount = countIncompleteUrls(source);
  const pausedCount = countPausedMonitors(content) - countPausedMonitors(source.content);
  const clearedDependencyCount = countDependencies(source.content) - countDependencies(content);
  const lockDescription = describeLockedItems({
    ...content,
    monitors: content.monitors.filter(isOwnMonitor),
  });
  const abandonedServerNames = listAbandonedServerNames(content, stored);
  return [
    abandonedServerNames.length > 0 && {
      icon: Server,
      title: `The report script stays on ${formatNameList(abandonedServerNames)}`,
      message: 'The file lacks that server. To remove the script, stop watching it before you restore.',
    },
    !isBackup && {
      icon: KeyRound,
      title: 'No passwords or keys',
      message: 'You will enter them again.',
    },
    !isBackup &&
      inboundCount > 0 && {
        icon: HeartPulse,
        title: formatCount(inboundCount, 'new URL'),
        message: 'Heartbeat and script monitors get new URLs. Update the jobs that call them.',
      },
    !isBackup &&
      content.contacts.length > 0 && {
        icon: BellOff,
        title: `${formatCount(content.contacts.length, 'contact')} without an address`,
        message: 'A contact is told nothing until you enter its address again, under Alerts in Settings.',
      },
    !isBackup &&
      content.savedCommands.length > 0 && {
        icon: KeyRound,
        title: `${formatCount(content.savedCommands.length, 'saved command')} with only a name`,
        message: 'A command can hold a secret, so only a backup has its text.',
      },
    relayCheckCount > 0 && {
      icon: Cloud,
      title: `The relay checks ${formatCount(relayCheckCount, 'monitor')}`,
      message: isBackup
        ? 'It gets their addresses, and the secrets that were shared with it.'
        : 'It gets their addresses.',
    },
    incompleteUrlCount > 0 && {
      icon: Link,
      title: formatCount(incompleteUrlCount, 'incomplete URL'),
      message: 'The file lacks the tokens in a URL. A monitor isn’t checked until you enter its whole URL.',
    },
    !isBackup &&
      countFingerprints(source.content) > 0 && {
        icon: ShieldAlert,
        title: 'No host keys or trusted certificates',
        message: 'Those in an export are ignored. This phone keeps its own, and asks you about the others.',
      },
    pausedCount > 0 && {
      icon: CirclePause,
      title: `${formatCount(pausedCount, 'monitor')} paused`,
      message: 'Resume each one and trust its certificate again.',
    },
    clearedDependencyCount > 0 && {
      icon: CornerDownRight,
      title: `${formatCount(clearedDependencyCount, '“Depends on” setting')} cleared`,
      message: 'They need a service’s real-time alerts, which an export turns off, or are not valid.',
    },
    lockDescription !== null && {
      icon: Lock,
      title: 'Over the free plan’s limit',
      message: `Everything is restored, but until you have Pro:\n${lockDescription}`,
    },
    {
      icon: CircleMinus,
      title: 'Not in this file',
      message:
        content.formatVersion === 1
          ? 'Status changes and other check results, your plan, widget choices and the switches in Settings. A file from the updated app has the status changes.'
          : OMITTED_DATA_TEXT,
    },
  ].filter((notice) => notice !== false);
}
