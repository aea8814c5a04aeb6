import { MAX_MONITORS_PER_INTEGRATION } from '@uptime/core/relay/integration-protocol';

import { ProviderError } from './provider-error';
import type { MonitorDraft } from './remote-monitor';

const MAX_PAGE_COUNT = 50;

export interface MonitorPage {
  monitors: MonitorDraft[];
  hasNextPage: boolean;
  /** The monitor count over all pages, when the provider reports it. */
  totalCount?: number | null;
}

/** `pageNumber` starts at 1. */
export async function readAllPages(
  readPage: (pageNumber: number) => Promise<MonitorPage>,
): Promise<MonitorDraft[]> {
  let page = await readPage(1);
  const { totalCount } = page;
  const monitors = [...page.monitors];
  for (let pageNumber = 2; page.hasNextPage; pageNumber += 1) {
    const monitorCount = Math.max(totalCount ?? 0, monitors.length);
    if (pageNumber > MAX_PAGE_COUNT || monitorCount > MAX_MONITORS_PER_INTEGRATION) {
      throw new ProviderError('too_many_monitors');
    }
    page = await readPage(pageNumber);
    // A deletion shifts a monitor onto a page that was already read, so that it would seem deleted too.
    if (page.totalCount !== totalCount) throw new ProviderError('listing_changed');
    for (const monitor of page.monitors) monitors.push(monitor);
  }
  return monitors;
}
