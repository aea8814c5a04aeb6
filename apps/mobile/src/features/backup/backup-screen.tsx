import type { LucideIcon } from 'lucide-react-native';
import FileBraces from 'lucide-react-native/icons/file-braces';
import FileSpreadsheet from 'lucide-react-native/icons/file-spreadsheet';
import Share from 'lucide-react-native/icons/share';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { RowCard } from '../../components/card';
import { Icon, IconBadge } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { ScreenScroll } from '../../components/screen-scroll';
import { Section } from '../../components/section';
import { Spinner } from '../../components/spinner';
import { StackScreen } from '../../components/stack-screen';
import type { ReportProgress } from '../../engine/runtime/progress';
import { useProgressAction } from '../../hooks/use-progress-action';
import type { Services } from '../../services/services';
import { useServices } from '../../services/services-context';
import { shareJsonExport, shareResultsCsv } from './actions/share-data';
import { BackupForm } from './backup-form';
import { OMITTED_DATA_TEXT } from './restore-notices';

interface ExportRowProps {
  title: string;
  subtitle: string;
  icon: LucideIcon;
  shareFile: (services: Services, reportProgress: ReportProgress) => Promise<void>;
}

function ExportRow({ icon, shareFile, ...rowProps }: ExportRowProps): ReactNode {
  const services = useServices();
  const shareAction = useProgressAction((reportProgress) => shareFile(services, reportProgress));
  return (
    <ListRow
      {...rowProps}
      aria-busy={shareAction.isRunning}
      value={shareAction.progress === null ? undefined : `${shareAction.progress.percent}%`}
      leading={<IconBadge icon={icon} />}
      trailing={shareAction.isRunning ? <Spinner /> : <Icon icon={Share} color="primary" />}
      onPress={shareAction.run}
    />
  );
}

export function BackupScreen(): ReactNode {
  return (
    <StackScreen title="Back up or export">
      <ScreenScroll>
        <BackupForm />
        <View style={styles.exports}>
          <Section
            title="Export without secrets"
            footer="Exports leave out passwords, keys, heartbeat URLs and the tokens in a URL. Names and addresses stay readable."
          >
            <RowCard>
              <ExportRow
                title="Setup and history"
                subtitle="JSON, which you can restore"
                icon={FileBraces}
                shareFile={shareJsonExport}
              />
              <ExportRow
                title="Every check result"
                subtitle="CSV, for a spreadsheet"
                icon={FileSpreadsheet}
                shareFile={shareResultsCsv}
              />
            </RowCard>
          </Section>
          <Section title="Not in a backup or a JSON export" footer={OMITTED_DATA_TEXT} />
        </View>
      </ScreenScroll>
    </StackScreen>
  );
}

const styles = StyleSheet.create({ exports: { marginTop: 12, gap: 12 } });
