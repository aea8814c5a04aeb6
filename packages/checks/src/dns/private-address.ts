import type { NetworkProbe } from '@uptime/core/network';
import { Buffer } from 'buffer';
import { decode } from 'dns-packet';

import { getHostScope } from '../targets/host-scope';
import { TYPE_CODES } from './dns-check';

/** True when the system resolver returns a non-public IPv4 address for `name`. False when the query fails. */
export async function hasPrivateAddress(
  networkProbe: Pick<NetworkProbe, 'querySystemDns'>,
  name: string,
  timeoutMs: number,
): Promise<boolean> {
  try {
    const response = await networkProbe.querySystemDns({ name, typeCode: TYPE_CODES.A, timeoutMs });
    const { answers = [] } = decode(Buffer.from(response));
    return answers.some((answer) => answer.type === 'A' && getHostScope(answer.data) !== 'public');
  } catch {
    return false;
  }
}
