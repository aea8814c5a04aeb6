import type { NfcTag, TagAction } from '@uptime/core/automation/nfc-tag';
import Nfc from 'lucide-react-native/icons/nfc';
import { type ReactNode, useState } from 'react';

import { RowCard } from '../../../components/card';
import { ConfirmSheet } from '../../../components/confirm-sheet';
import { DeleteRow } from '../../../components/delete-row';
import { IconBadge } from '../../../components/icon';
import { ListRow } from '../../../components/list-row';
import { Sheet } from '../../../components/sheet';
import { useAction } from '../../../hooks/use-action';
import { useServices } from '../../../services/services-context';
import { deleteTag, setTagAction } from '../actions/tags';
import { TAG_ACTIONS, TagActionPicker } from './tag-actions';

/** Opens a sheet to change the tag's action or to delete it. */
export function TagRow({ tag, serverName }: { tag: NfcTag; serverName: string }): ReactNode {
  const services = useServices();
  const [openSheet, setOpenSheet] = useState<'edit' | 'delete' | null>(null);
  const changeAction = useAction((action: TagAction) => setTagAction(services, tag.id, action));
  const deleteAction = useAction(() => deleteTag(services, tag.id));

  return (
    <>
      <ListRow
        title={serverName}
        subtitle={TAG_ACTIONS[tag.action].description}
        leading={<IconBadge icon={Nfc} />}
        onPress={() => setOpenSheet('edit')}
      />
      <Sheet
        title={`Tag for ${serverName}`}
        isVisible={openSheet === 'edit'}
        onClose={() => setOpenSheet(null)}
      >
        <TagActionPicker value={tag.action} onChange={changeAction.run} />
        <RowCard>
          <DeleteRow title="Forget tag" onPress={() => setOpenSheet('delete')} />
        </RowCard>
      </Sheet>
      <ConfirmSheet
        title="Forget this tag?"
        message="The tag itself is not erased. Tap it later to assign it again."
        confirmLabel="Forget"
        isDestructive
        isVisible={openSheet === 'delete'}
        onClose={() => setOpenSheet(null)}
        onConfirm={deleteAction.run}
      />
    </>
  );
}
