import {
  buildTagLink,
  isValidTagId,
  type NfcTag,
  parseTagLink,
  type TagAction,
} from '@uptime/core/automation/nfc-tag';
import { assertPaidFeature, hasPaidFeatures } from '@uptime/core/entitlements';
import { UserFacingError } from '@uptime/core/user-error';

import { nfcTagsTable, queryNfcTag } from '../../../database/tables/nfc-tags';
import { queryServer } from '../../../database/tables/servers';
import { deleteRow, putRow } from '../../../database/transaction';
import { commitChanges } from '../../../engine/commit/commit-changes';
import { getPlan } from '../../../engine/context/plan';
import { createToken } from '../../../engine/runtime/random-ids';
import { type ConnectedTag, type NfcAvailability, type TagContent, TagError } from '../../../services/nfc';
import type { Services } from '../../../services/services';

export interface AssignedTag extends NfcTag {
  serverName: string;
}

export function getNfcAvailability({ nfc }: Services): Promise<NfcAvailability> {
  return nfc.getAvailability();
}

async function runTagSession<T>(
  services: Services,
  signal: AbortSignal,
  handleTag: (tag: ConnectedTag) => T | Promise<T>,
): Promise<T> {
  const availability = await getNfcAvailability(services);
  if (availability !== 'available') throw new TagError(availability);
  assertPaidFeature(await getPlan(services), 'nfc');
  return services.nfc.runSession(signal, handleTag);
}

function findTagId({ config }: Services, content: TagContent): string | null {
  return content.type === 'uri' ? parseTagLink(content.uri, config.relayUrl) : null;
}

/** Returns the id on the tag, which may be unknown to this phone. */
export function scanTag(services: Services, signal: AbortSignal): Promise<string> {
  return runTagSession(services, signal, ({ content }) => {
    const tagId = findTagId(services, content);
    if (tagId === null) throw new TagError(content.type === 'empty' ? 'emptyTag' : 'foreignContent');
    return tagId;
  });
}

const SERVER_SUBPATHS: Record<TagAction, string> = {
  identify: '',
  diagnose: '/diagnostics',
  terminal: '/terminal',
};

/** The terminal route authenticates the device owner itself. */
export function getTagTargetPath({ serverId, action }: NfcTag): string {
  return `/server/${encodeURIComponent(serverId)}${SERVER_SUBPATHS[action]}`;
}

/** Returns null for a tag that is unknown to this phone, or whose server has been deleted. */
async function fetchAssignedTag({ database }: Services, tagId: string): Promise<AssignedTag | null> {
  const tag = await queryNfcTag(database, tagId).fetch();
  const server = tag && (await queryServer(database, tag.serverId).fetch());
  return tag && server && { ...tag, serverName: server.name };
}

/** Returns the path of the tag's action, or of the screen that says why it has none. */
export async function resolveTagPath(services: Services, tagId: string): Promise<string> {
  const tag = await fetchAssignedTag(services, tagId);
  return tag !== null && hasPaidFeatures(await getPlan(services)) ? getTagTargetPath(tag) : `/tag/${tagId}`;
}

interface WriteOptions {
  signal: AbortSignal;
  /** Allows replacing content that this app did not write. */
  shouldOverwrite?: boolean;
}

export type TagAssignment = Pick<NfcTag, 'serverId' | 'action'>;

export async function assignTag(services: Services, tagId: string, assignment: TagAssignment): Promise<void> {
  const { database, clock } = services;
  assertPaidFeature(await getPlan(services), 'nfc');
  if (!isValidTagId(tagId)) throw new UserFacingError('This is not an Uptime Console tag.');
  await commitChanges(services, async () => {
    const server = await queryServer(database, assignment.serverId).fetch();
    if (server === null) throw new UserFacingError('That server has been deleted. Choose another one.');
    return [putRow(nfcTagsTable, { id: tagId, ...assignment, createdAt: clock.now() })];
  });
}

export function setTagAction(services: Services, tagId: string, action: TagAction): Promise<void> {
  const { database } = services;
  return commitChanges(services, async () => {
    const tag = await queryNfcTag(database, tagId).fetch();
    return tag === null ? [] : [putRow(nfcTagsTable, { ...tag, action })];
  });
}

/** The physical tag keeps its link, and counts as unknown from then on. */
export function deleteTag(services: Services, tagId: string): Promise<void> {
  return commitChanges(services, () => [deleteRow(nfcTagsTable, tagId)]);
}

/**
 * A tag that already has an id keeps it, so that it still works on other phones. If it has a different assignment,
 * that stays and is returned, for the user to confirm `assignTag`. Otherwise the result is null.
 */
export async function writeTag(
  services: Services,
  assignment: TagAssignment,
  { signal, shouldOverwrite = false }: WriteOptions,
): Promise<AssignedTag | null> {
  const writtenId = await runTagSession(services, signal, async (tag) => {
    const existingId = findTagId(services, tag.content);
    const hasForeignContent = existingId === null && tag.content.type !== 'empty';
    if (hasForeignContent && !shouldOverwrite) throw new TagError('foreignContent');
    const tagId = existingId ?? createToken();
    await tag.writeUri(buildTagLink(tagId, services.config.relayUrl));
    return tagId;
  });
  const storedTag = await fetchAssignedTag(services, writtenId);
  if (
    storedTag !== null &&
    (storedTag.serverId !== assignment.serverId || storedTag.action !== assignment.action)
  ) {
    return storedTag;
  }
  await assignTag(services, writtenId, assignment);
  return null;
}
