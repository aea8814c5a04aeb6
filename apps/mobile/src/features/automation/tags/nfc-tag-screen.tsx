import { isValidTagId } from '@uptime/core/automation/nfc-tag';
import { hasPaidFeatures } from '@uptime/core/entitlements';
import type { Server } from '@uptime/core/servers/server';
import { useFocusEffect, useLocalSearchParams } from 'expo-router';
import Lock from 'lucide-react-native/icons/lock';
import Nfc from 'lucide-react-native/icons/nfc';
import { type ReactNode, useCallback } from 'react';

import { Banner } from '../../../components/banner';
import { Button } from '../../../components/button';
import { EmptyState, LoadingState } from '../../../components/empty-state';
import { MissingItemScreen } from '../../../components/missing-item-screen';
import { ScreenScroll } from '../../../components/screen-scroll';
import { StackScreen } from '../../../components/stack-screen';
import { queryNfcTags } from '../../../database/tables/nfc-tags';
import { queryServers } from '../../../database/tables/servers';
import { PLAN_SETTING } from '../../../engine/context/plan';
import { openPaywall, openServerForm } from '../../../hooks/navigation';
import { useAction } from '../../../hooks/use-action';
import { useLiveQuery, useSetting } from '../../../hooks/use-live-query';
import { useOpenLink } from '../../../hooks/use-open-link';
import { useServices } from '../../../services/services-context';
import { assignTag, getTagTargetPath, type TagAssignment } from '../actions/tags';
import { TagAssignmentForm } from './tag-assignment-form';

const UNKNOWN_TAG_TITLE = 'This tag isn’t assigned yet';

function LockedTag(): ReactNode {
  return (
    <EmptyState
      icon={Lock}
      title="NFC tags need Pro"
      message="With Pro, one tap identifies a server, runs its diagnostics or opens its terminal."
    >
      <Button label="See Pro" onPress={() => openPaywall('nfc')} />
    </EmptyState>
  );
}

function UnknownTag({ tagId, servers }: { tagId: string; servers: readonly Server[] }): ReactNode {
  const services = useServices();
  const assignAction = useAction((assignment: TagAssignment) => assignTag(services, tagId, assignment));

  if (servers.length === 0) {
    return (
      <EmptyState
        icon={Nfc}
        title={UNKNOWN_TAG_TITLE}
        message="Add the server that it is on, then assign it."
      >
        <Button label="Add server" onPress={openServerForm} />
      </EmptyState>
    );
  }
  return (
    <>
      <Banner
        tone="accent"
        icon={Nfc}
        title={UNKNOWN_TAG_TITLE}
        message="It was forgotten, or written on another phone. Choose what it does on this one."
      />
      <TagAssignmentForm servers={servers} submitLabel="Assign to server" onSubmit={assignAction.run} />
    </>
  );
}

/** Unlike `Redirect`, it returns to a screen that is already open. */
function TagRedirect({ path }: { path: string }): ReactNode {
  const openLink = useOpenLink();
  useFocusEffect(useCallback(() => openLink(path), [openLink, path]));
  return null;
}

/** The target of a tag that launches the app, and of one that has no action to run. */
export function NfcTagScreen(): ReactNode {
  const { id: tagId } = useLocalSearchParams<{ id: string }>();
  const plan = useSetting(PLAN_SETTING);
  const tags = useLiveQuery(queryNfcTags);
  const servers = useLiveQuery(queryServers);

  if (plan === undefined || tags === undefined || servers === undefined) return <LoadingState />;
  const tag = tags.find(
    ({ id, serverId }) => id === tagId && servers.some((server) => server.id === serverId),
  );
  if (tag === undefined && !isValidTagId(tagId)) return <MissingItemScreen itemName="Tag" />;
  if (tag !== undefined && hasPaidFeatures(plan)) return <TagRedirect path={getTagTargetPath(tag)} />;
  return (
    <StackScreen title="NFC tag">
      <ScreenScroll>
        {hasPaidFeatures(plan) ? <UnknownTag tagId={tagId} servers={servers} /> : <LockedTag />}
      </ScreenScroll>
    </StackScreen>
  );
}
