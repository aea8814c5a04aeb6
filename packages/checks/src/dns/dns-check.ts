import type { CheckReport } from '@uptime/core/monitors/check-result';
import type { DnsConfig, DnsRecordType } from '@uptime/core/monitors/monitor-config';
import { NetworkError } from '@uptime/core/network';
import { formatNameList, truncateText } from '@uptime/core/text';
import { Buffer } from 'buffer';
import { type Answer, decode, type Packet } from 'dns-packet';

import type { ActiveCheckContext } from '../shared/check-context';
import { buildDownReport, buildLatencyReport } from '../shared/reports';
import { parseExpectedDnsValue } from '../targets/dns';
import { formatRecord, isRecordMatch } from './dns-records';
import { queryResolver } from './dns-transport';

export const TYPE_CODES: Record<DnsRecordType, number> = {
  A: 1,
  NS: 2,
  CNAME: 5,
  PTR: 12,
  MX: 15,
  TXT: 16,
  AAAA: 28,
  SRV: 33,
  CAA: 257,
};
export const RESPONSE_CODES = { NOERROR: 0, SERVFAIL: 2, NXDOMAIN: 3, REFUSED: 5 };
const RESPONSE_CODE_MASK = 0xf;
const MAX_DISPLAYED_VALUE_LENGTH = 60;

function decodeResponse(response: Uint8Array): Packet {
  try {
    return decode(Buffer.from(response));
  } catch (error) {
    throw new NetworkError('unclassified', `Malformed DNS response: ${String(error)}`);
  }
}

function buildResponseCodeReport(responseCode: number, name: string): CheckReport {
  switch (responseCode) {
    case RESPONSE_CODES.NXDOMAIN:
      return buildDownReport('No such name', `${name} does not exist (NXDOMAIN)`);
    case RESPONSE_CODES.SERVFAIL:
      return buildDownReport('Resolver error', `The resolver could not look up ${name} (SERVFAIL)`);
    case RESPONSE_CODES.REFUSED:
      return buildDownReport('Query refused', `The resolver refused to look up ${name}`);
    default:
      return buildDownReport('Resolver error', `The resolver answered with error code ${responseCode}`);
  }
}

function formatRecords(records: Answer[]): string {
  return formatNameList(
    records.map((record) => truncateText(formatRecord(record), MAX_DISPLAYED_VALUE_LENGTH)),
  );
}

function evaluateRecords(records: Answer[], config: DnsConfig, elapsedMs: number): CheckReport {
  const { host, recordType } = config;
  if (records.length === 0) return buildDownReport('No record', `${host} has no ${recordType} record`);

  const parsedValue = parseExpectedDnsValue(config.expectedValue ?? '', recordType);
  const expectedValue = parsedValue.isValid ? parsedValue.value : config.expectedValue;
  if (expectedValue === null || records.some((record) => isRecordMatch(record, expectedValue))) {
    return buildLatencyReport(`Resolved to ${formatRecords(records)}`, elapsedMs, null);
  }
  const expectedText = truncateText(expectedValue, MAX_DISPLAYED_VALUE_LENGTH);
  return buildDownReport('Wrong answer', `Resolved to ${formatRecords(records)}, expected ${expectedText}`);
}

export async function runDnsCheck(config: DnsConfig, context: ActiveCheckContext): Promise<CheckReport> {
  const query = { name: config.host, typeCode: TYPE_CODES[config.recordType], timeoutMs: context.timeoutMs };
  const startedAt = performance.now();
  const response = config.resolver
    ? await queryResolver(config.resolver, query, context)
    : await context.networkProbe.querySystemDns(query);
  const elapsedMs = performance.now() - startedAt;

  const { flags = 0, answers = [] } = decodeResponse(response);
  const responseCode = flags & RESPONSE_CODE_MASK;
  if (responseCode !== RESPONSE_CODES.NOERROR) return buildResponseCodeReport(responseCode, config.host);
  const records = answers.filter(({ type }) => type === config.recordType);
  return evaluateRecords(records, config, elapsedMs);
}
