import type { Server } from '@uptime/core/servers/server';
import Nfc from 'lucide-react-native/icons/nfc';
import Pencil from 'lucide-react-native/icons/pencil';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Banner } from '../../components/banner';
import { Button } from '../../components/button';
import { RowCard } from '../../components/card';
import { IconBadge } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { Section } from '../../components/section';
import { Sheet } from '../../components/sheet';
import { queryNfcTags } from '../../database/tables/nfc-tags';
import { queryServers } from '../../database/tables/servers';
import { openPaywall } from '../../hooks/navigation';
import { useLiveQuery } from '../../hooks/use-live-query';
import { useOpenLink } from '../../hooks/use-open-link';
import { useServices } from '../../services/services-context';
import { resolveTagPath, scanTag } from './actions/tags';
import { TagRow } from './tags/tag-row';
import { SESSION_TEXTS, TagSessionState } from './tags/tag-session-state';
import { useNfcAccess, useTagSession } from './tags/use-tag-session';
import { WriteTagSheet } from './tags/write-tag-sheet';

function TagButtons({ servers, isLocked }: { servers: readonly Server[]; isLocked: boolean }): ReactNode {
  const services = useServices();
  const [isWriteSheetOpen, setIsWriteSheetOpen] = useState(false);
  const openLink = useOpenLink();
  const scanSession = useTagSession(async (signal) =>
    openLink(await resolveTagPath(services, await scanTag(services, signal))),
  );

  function startScan(): void {
    if (isLocked) return openPaywall('nfc');
    scanSession.start();
  }

  function openWriteSheet(): void {
    if (isLocked) return openPaywall('nfc');
    scanSession.reset();
    setIsWriteSheetOpen(true);
  }

  return (
    <View style={styles.buttons}>
      <Button label="Scan tag" icon={Nfc} variant="secondary" onPress={startScan} style={styles.button} />
      <Button
        label="Write tag"
        icon={Pencil}
        variant="secondary"
        onPress={openWriteSheet}
        style={styles.button}
      />
      <Sheet title="Scan a tag" isVisible={scanSession.status !== 'idle'} onClose={scanSession.reset}>
        <TagSessionState
          // The sheet keeps its content while it fades out.
          status={scanSession.status === 'idle' ? 'waiting' : scanSession.status}
          onRetry={startScan}
          onCancel={scanSession.reset}
          writeAction={{ label: 'Write this tag', onPress: openWriteSheet }}
        />
      </Sheet>
      <WriteTagSheet
        servers={servers}
        isVisible={isWriteSheetOpen}
        onClose={() => setIsWriteSheetOpen(false)}
      />
    </View>
  );
}

export function TagsSection(): ReactNode {
  const tags = useLiveQuery(queryNfcTags);
  const servers = useLiveQuery(queryServers);
  const access = useNfcAccess();

  if (tags === undefined || servers === undefined || access === undefined) return null;
  const tagRows = tags.flatMap((tag) => {
    const server = servers.find(({ id }) => id === tag.serverId);
    return server === undefined ? [] : [<TagRow key={tag.id} tag={tag} serverName={server.name} />];
  });
  return (
    <Section title="NFC tags" detail={access === 'locked' ? 'Needs Pro' : undefined}>
      {tagRows.length > 0 && <RowCard>{tagRows}</RowCard>}
      {tagRows.length === 0 && access !== 'unsupported' && (
        <RowCard>
          <ListRow
            title="No tags yet"
            subtitle="Stick a tag on a machine. One tap then identifies it, runs its diagnostics or opens its terminal."
            leading={<IconBadge icon={Nfc} />}
          />
        </RowCard>
      )}
      {access === 'unsupported' ? (
        <Banner tone="neutral" {...SESSION_TEXTS.unsupported} />
      ) : (
        <TagButtons servers={servers} isLocked={access === 'locked'} />
      )}
    </Section>
  );
}

const styles = StyleSheet.create({
  buttons: { flexDirection: 'row', flexWrap: 'wrap', gap: 8, marginTop: 4 },
  button: { flexGrow: 1, minWidth: '45%' },
});
