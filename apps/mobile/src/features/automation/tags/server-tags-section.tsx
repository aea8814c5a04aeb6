import Nfc from 'lucide-react-native/icons/nfc';
import Pencil from 'lucide-react-native/icons/pencil';
import { type ReactNode, useState } from 'react';

import { RowCard } from '../../../components/card';
import { IconBadge } from '../../../components/icon';
import { ListRow } from '../../../components/list-row';
import { Section } from '../../../components/section';
import { queryNfcTags } from '../../../database/tables/nfc-tags';
import { queryServers } from '../../../database/tables/servers';
import { openPaywall } from '../../../hooks/navigation';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { TagRow } from './tag-row';
import { useNfcAccess } from './use-tag-session';
import { WriteTagSheet } from './write-tag-sheet';

/** Its changes apply at once, without the form's Save. `serverId` is null before the first save. */
export function ServerTagsSection({ serverId }: { serverId: string | null }): ReactNode {
  const [isWriteSheetOpen, setIsWriteSheetOpen] = useState(false);
  const access = useNfcAccess();
  const server = useLiveQuery(queryServers)?.find(({ id }) => id === serverId);
  const tags = useLiveQuery(queryNfcTags)?.filter((tag) => tag.serverId === serverId) ?? [];

  if (access === undefined || access === 'unsupported') return null;
  return (
    <Section title="NFC tags" detail={access === 'locked' ? 'Needs Pro' : undefined}>
      {server === undefined ? (
        <RowCard>
          <ListRow
            title="No tag yet"
            subtitle="Save the server first, then write its tag here."
            leading={<IconBadge icon={Nfc} />}
          />
        </RowCard>
      ) : (
        <RowCard>
          {tags.map((tag) => (
            <TagRow key={tag.id} tag={tag} serverName={server.name} />
          ))}
          <ListRow
            title="Write tag"
            titleColor="primary"
            leading={<IconBadge icon={Pencil} tone="accent" />}
            trailing={null}
            onPress={() => (access === 'locked' ? openPaywall('nfc') : setIsWriteSheetOpen(true))}
          />
          <WriteTagSheet
            servers={[server]}
            isVisible={isWriteSheetOpen}
            onClose={() => setIsWriteSheetOpen(false)}
          />
        </RowCard>
      )}
    </Section>
  );
}
