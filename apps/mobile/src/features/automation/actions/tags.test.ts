import { FAKE_APP_CONFIG } from '@uptime/dev/fakes/device-fakes';
import { buildFakeTag, type FakeTag } from '@uptime/dev/fakes/nfc';
import { buildNfcTag, buildTaggedServer, SAMPLE_TAG_ID } from '@uptime/dev/scenarios/sample-automation';
import { insertRows, setPlan } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { nfcTagsTable, queryNfcTags } from '../../../database/tables/nfc-tags';
import { serversTable } from '../../../database/tables/servers';
import type { TagContent, TagFailure } from '../../../services/nfc';
import { assignTag, deleteTag, scanTag, setTagAction, type TagAssignment, writeTag } from './tags';

const ASSIGNMENT: TagAssignment = { serverId: 'db-01', action: 'terminal' };
const OWN_CONTENT: TagContent = { type: 'uri', uri: `https://relay.invalid/tag/${SAMPLE_TAG_ID}` };
const FOREIGN_CONTENT: TagContent = { type: 'uri', uri: 'https://example.com/menu' };
const { signal } = new AbortController();

let services: TestServices;

beforeEach(async () => {
  services = createTestServices({ config: { ...FAKE_APP_CONFIG, relayUrl: 'https://relay.invalid' } });
  services.nfc.tagInRange = buildFakeTag();
  await setPlan(services, 'pro');
  await insertRows(services, serversTable, [buildTaggedServer()]);
});

describe('writeTag', () => {
  it('writes only a link with a random id', async () => {
    await writeTag(services, ASSIGNMENT, { signal });

    expect(services.nfc.tagInRange?.content).toHaveProperty(
      'uri',
      expect.stringMatching(/^https:\/\/relay\.invalid\/tag\/[\w-]{22}$/),
    );
  });

  it('stores the assignment under the id that a scan reads', async () => {
    await writeTag(services, ASSIGNMENT, { signal });

    expect(await queryNfcTags(services.database).fetch()).toMatchObject([
      { id: await scanTag(services, signal), ...ASSIGNMENT },
    ]);
  });

  describe('on a tag that is assigned', () => {
    beforeEach(async () => {
      await insertRows(services, nfcTagsTable, [buildNfcTag()]);
      services.nfc.tagInRange = buildFakeTag({ content: OWN_CONTENT });
    });

    it('keeps its assignment', async () => {
      await writeTag(services, ASSIGNMENT, { signal, shouldOverwrite: true });

      expect(await queryNfcTags(services.database).fetch()).toEqual([buildNfcTag()]);
    });

    it('returns its assignment', async () => {
      expect(await writeTag(services, ASSIGNMENT, { signal })).toMatchObject({
        serverName: 'db-01',
        action: 'diagnose',
      });
    });

    it('returns null when the assignment is the same', async () => {
      expect(await writeTag(services, { serverId: 'db-01', action: 'diagnose' }, { signal })).toBeNull();
    });
  });

  describe.each<[TagFailure, Partial<FakeTag>]>([
    ['readOnly', { isReadOnly: true }],
    ['tooSmall', { capacityBytes: 46 }],
    ['foreignContent', { content: FOREIGN_CONTENT }],
  ])('with failure=%s', (failure, fields) => {
    beforeEach(() => void (services.nfc.tagInRange = buildFakeTag(fields)));

    it('names the failure', async () => {
      await expect(writeTag(services, ASSIGNMENT, { signal })).rejects.toMatchObject({ failure });
    });

    it('stores nothing', async () => {
      await writeTag(services, ASSIGNMENT, { signal }).catch(() => {});

      expect(await queryNfcTags(services.database).fetch()).toEqual([]);
    });
  });

  it('replaces foreign content with shouldOverwrite', async () => {
    services.nfc.tagInRange = buildFakeTag({ content: FOREIGN_CONTENT });

    await writeTag(services, ASSIGNMENT, { signal, shouldOverwrite: true });

    expect(await queryNfcTags(services.database).fetch()).toMatchObject([
      { id: await scanTag(services, signal) },
    ]);
  });
});

describe('scanTag', () => {
  it.each<[TagContent, TagFailure]>([
    [{ type: 'empty' }, 'emptyTag'],
    [{ type: 'other' }, 'foreignContent'],
    [FOREIGN_CONTENT, 'foreignContent'],
  ])('rejects %j as %s', async (content, failure) => {
    services.nfc.tagInRange = buildFakeTag({ content });

    await expect(scanTag(services, signal)).rejects.toMatchObject({ failure });
  });

  it.each(['disabled', 'unsupported'] as const)('rejects when NFC is %s', async (availability) => {
    services.nfc.availability = availability;

    await expect(scanTag(services, signal)).rejects.toMatchObject({ failure: availability });
  });
});

describe('assignTag', () => {
  it('rejects an id that the app cannot have written', async () => {
    await expect(assignTag(services, '../settings', ASSIGNMENT)).rejects.toThrow(
      'This is not an Uptime Console tag.',
    );
  });

  it('rejects a deleted server', async () => {
    await expect(assignTag(services, SAMPLE_TAG_ID, { ...ASSIGNMENT, serverId: 'deleted' })).rejects.toThrow(
      'That server has been deleted.',
    );
  });
});

describe('the free plan', () => {
  beforeEach(async () => {
    await insertRows(services, nfcTagsTable, [buildNfcTag()]);
    await setPlan(services, 'free');
  });

  it.each([
    ['scanTag', () => scanTag(services, signal)],
    ['writeTag', () => writeTag(services, ASSIGNMENT, { signal })],
    ['assignTag', () => assignTag(services, SAMPLE_TAG_ID, ASSIGNMENT)],
  ])('does not allow %s', async (_name, runAction) => {
    await expect(runAction()).rejects.toMatchObject({ reason: 'nfc' });
  });

  it('allows changing the action of a tag', async () => {
    await setTagAction(services, SAMPLE_TAG_ID, 'identify');

    expect(await queryNfcTags(services.database).fetch()).toMatchObject([{ action: 'identify' }]);
  });

  it('allows deleting a tag', async () => {
    await deleteTag(services, SAMPLE_TAG_ID);

    expect(await queryNfcTags(services.database).fetch()).toEqual([]);
  });
});
