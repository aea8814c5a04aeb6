import { readFileSync } from 'node:fs';
import path from 'node:path';

import { FAKE_APP_CONFIG } from '@uptime/dev/fakes/device-fakes';
import {
  buildImportPreview,
  type ImportPreview,
} from '@uptime/mobile/src/features/import/actions/build-preview';
import type { ImportSource } from '@uptime/mobile/src/features/import/actions/sources/import-entry';
import { readImportSource } from '@uptime/mobile/src/features/import/actions/sources/read-source';
import { stringify } from 'yaml';

import { createTestServices } from './sqlite-services';
import type { TestServices } from './test-services';

const FIXTURES_DIRECTORY = path.join(__dirname, '../../apps/mobile/src/features/import/actions/fixtures');

export function readImportFixture(fileName: string): string {
  return readFileSync(path.join(FIXTURES_DIRECTORY, fileName), 'utf8');
}

/** Heartbeats need a `relayUrl`. Nothing is sent to it, because tests reach only loopback. */
export function createImportServices(): TestServices {
  return createTestServices({ config: { ...FAKE_APP_CONFIG, relayUrl: 'https://relay.invalid' } });
}

export function readImportText(
  text: string,
  fileName = '',
  variableValues: Record<string, string> = {},
): Promise<ImportSource> {
  return readImportSource({ text, fileName }, new Map(Object.entries(variableValues)));
}

export async function previewImport(text: string, services = createImportServices()): Promise<ImportPreview> {
  return buildImportPreview(services, await readImportText(text));
}

export function previewGatusEndpoint(fields: object): Promise<ImportPreview> {
  const defaults = { name: 'wiki', url: 'https://wiki.example.org', conditions: ['[STATUS] == 200'] };
  return previewImport(stringify({ endpoints: [{ ...defaults, ...fields }] }));
}
