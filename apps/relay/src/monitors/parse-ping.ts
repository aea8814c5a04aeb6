import { stripVTControlCharacters } from 'node:util';

import type { Ping } from '@uptime/core/monitors/heartbeat';
import { MAX_PING_MESSAGE_LENGTH } from '@uptime/core/relay/limits';
import { truncateText } from '@uptime/core/text';
import type { ParseResult } from '@uptime/core/user-error';
import { z } from 'zod';

import { parseJson } from '../encoding/parse-json';

const MAX_EXIT_CODE = 255;

/** Matches a report that is not JSON because a shell inserted `msg` without escaping, or its end was cut off. */
const UNESCAPED_REPORT_PATTERN =
  /^\{\s*"ok"\s*:\s*(?<ok>true|false)\s*,\s*"msg"\s*:\s*"(?<msg>.*?)(?:"\s*\})?$/s;

const scriptReportSchema = z.object({
  // 0 and 1 are ambiguous: 0 is false as a flag and a success as an exit code.
  ok: z.union([z.boolean(), z.stringbool({ truthy: ['true'], falsy: ['false'] })]),
  msg: z.unknown().optional(),
});

export interface HeartbeatRequest {
  /** The path segment after the token. */
  signal?: string;
  /** Uptime Kuma's query parameters. */
  status?: string;
  msg?: string;
  body: string;
}

/** Removes terminal colors and control characters, and truncates. */
function normalizeMessage(message: string): string {
  // The first cut bounds the work for a large body.
  const plainText = stripVTControlCharacters(truncateText(message.trim(), 4 * MAX_PING_MESSAGE_LENGTH));
  return truncateText(plainText.replace(/[^\P{Cc}\n\t]/gu, '').trim(), MAX_PING_MESSAGE_LENGTH);
}

function buildResult(isSuccess: boolean, message: string): ParseResult<Ping> {
  const detail = normalizeMessage(message);
  if (isSuccess) return { isValid: true, value: { kind: 'success', detail } };
  return { isValid: true, value: { kind: 'failure', detail: detail || 'Reported a failure' } };
}

export function parseHeartbeatPing({ signal = '0', status, msg, body }: HeartbeatRequest): ParseResult<Ping> {
  const message = (msg || body).trim();
  if (signal === 'start') return { isValid: true, value: { kind: 'start' } };
  if (signal === 'fail') return buildResult(false, message);
  if (!/^\d+$/.test(signal) || Number(signal) > MAX_EXIT_CODE) {
    return { isValid: false, message: `exitCode: must be 0 to ${MAX_EXIT_CODE}, "start" or "fail"` };
  }
  if (Number(signal) !== 0) return buildResult(false, `Exit code ${signal}${message && `: ${message}`}`);
  // As in Uptime Kuma, every status other than "up" is a failure.
  return buildResult(!status || status.trim().toLowerCase() === 'up', message);
}

function decodeScriptBody(body: string): unknown {
  if (!body.startsWith('{')) return Object.fromEntries(new URLSearchParams(body));
  return parseJson(body) ?? UNESCAPED_REPORT_PATTERN.exec(body)?.groups;
}

/** Accepts JSON or form fields whatever the content type, since `curl -d` labels both as a form. */
export function parseScriptPing(body: string): ParseResult<Ping> {
  const report = scriptReportSchema.safeParse(decodeScriptBody(body.trim()));
  if (!report.success) {
    return { isValid: false, message: 'ok: must be true or false, as in {"ok":false,"msg":"Disk full"}' };
  }
  const message = report.data.msg ?? '';
  return buildResult(report.data.ok, typeof message === 'string' ? message : JSON.stringify(message));
}
