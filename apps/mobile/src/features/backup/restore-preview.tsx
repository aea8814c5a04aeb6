import type { Configuration } from '@uptime/core/export/export-format';
import { isOwnMonitor } from '@uptime/core/monitors/monitor';
import { format } from 'date-fns/format';
import FileBraces from 'lucide-react-native/icons/file-braces';
import ShieldCheck from 'lucide-react-native/icons/shield-check';
import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { AppText } from '../../components/app-text';
import { RowCard, RowFrame } from '../../components/card';
import { Icon, IconBadge } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { Section } from '../../components/section';
import { PLAN_SETTING } from '../../engine/context/plan';
import { useSetting } from '../../hooks/use-live-query';
import type { RestoreSource } from './actions/read-restore-file';
import { buildRestoreNotices } from './restore-notices';
import { TransferNotice } from './transfer-notice';

const MIN_THREE_COLUMN_WIDTH = 320;

function countContents({ content, incidentCount }: RestoreSource): { noun: string; count: number }[] {
  return [
    { noun: 'Monitor', count: content.monitors.filter(isOwnMonitor).length },
    { noun: 'Integration', count: content.integrations.length },
    { noun: 'Server', count: content.servers.length },
    { noun: 'Profile', count: content.profiles.length },
    { noun: 'NFC tag', count: content.nfcTags.length },
    { noun: 'Incident', count: incidentCount },
  ];
}

export function RestorePreview({
  source,
  stored,
}: {
  source: RestoreSource;
  stored: Configuration;
}): ReactNode {
  const plan = useSetting(PLAN_SETTING);
  const backupUuid = source.backupSecrets?.deviceUuid;
  const isBackup = backupUuid !== undefined;
  const { width, fontScale } = useWindowDimensions();
  const minWidth = width / fontScale < MIN_THREE_COLUMN_WIDTH ? '50%' : '33%';
  if (plan === undefined) return null;
  return (
    <>
      <RowCard>
        <ListRow
          title={`${isBackup ? 'Backup' : 'Export'} of ${format(source.content.exportedAt, 'd MMM yyyy, HH:mm')}`}
          subtitle={source.file.name}
          leading={<IconBadge icon={isBackup ? ShieldCheck : FileBraces} tone="accent" />}
        />
        <RowFrame style={styles.counts}>
          {countContents(source).map(({ noun, count }) => (
            <View key={noun} accessible style={{ minWidth }}>
              <AppText variant="title" color={count === 0 ? 'onSurfaceVariant' : 'onSurface'}>
                {count}
              </AppText>
              <AppText variant="caption" color="onSurfaceVariant">
                {count === 1 ? noun : `${noun}s`}
              </AppText>
            </View>
          ))}
        </RowFrame>
      </RowCard>
      {backupUuid !== undefined && (
        <TransferNotice key={backupUuid} backupUuid={backupUuid} content={source.content} />
      )}
      <Section title="What to expect">
        <RowCard>
          {buildRestoreNotices(source, stored, plan).map(({ icon, title, message }) => (
            <ListRow key={title} title={title} subtitle={message} leading={<Icon icon={icon} />} />
          ))}
        </RowCard>
      </Section>
    </>
  );
}

const styles = StyleSheet.create({
  counts: { flexDirection: 'row', flexWrap: 'wrap', rowGap: 12, padding: 16 },
});
