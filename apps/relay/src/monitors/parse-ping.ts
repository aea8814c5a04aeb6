import { stripVTControlCharacters } from 'node:util';

import type { Ping } from '@uptime/core/monitors/heartbeat';
import { MAX_PING_MESSAGE_LENGTH } from '@uptime/core/relay/limits';
import type { ParseResult } from '@uptime/core/user-error';
import { z } from 'zod';

import { parseJson } from '../encoding/parse-json';

const MAX_EXIT_CODE = 255;
/** Fits in an alert and a banner, after an exit code. */
const MAX_HEADLINE_LENGTH = 140;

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

/** Shortens `text` to its last `maxLength` UTF-16 code units without splitting a surrogate pair. */
function truncateStart(text: string, maxLength: number): string {
  if (text.length <= maxLength) return text;
  return `…${text.slice(1 - maxLength).replace(/^[\uDC00-\uDFFF]/, '')}`;
}

/** Removes terminal colors and control characters. A progress bar's carriage return becomes a line break. */
function convertToPlainText(output: string): string {
  return stripVTControlCharacters(output)
    .replace(/\r\n?/g, '\n')
    .replace(/[^\P{Cc}\n\t]/gu, '')
    .trim();
}

/** A job's error is at the end of its output, so a long message gives its last line, a blank line and its end. */
function formatDetail(message: string, label: string): string {
  // The first cut bounds the work for a large body.
  const text = convertToPlainText(truncateStart(message.trim(), 2 * MAX_PING_MESSAGE_LENGTH));
  if (text === '') return label;
  const prefix = label && `${label}: `;
  const maxLength = text.includes('\n') ? MAX_HEADLINE_LENGTH : MAX_PING_MESSAGE_LENGTH - prefix.length;
  if (text.length <= maxLength) return prefix + text;

  const lastLine = text.slice(text.lastIndexOf('\n') + 1).trim();
  const headline = `${prefix}${truncateStart(lastLine, MAX_HEADLINE_LENGTH)}\n\n`;
  return headline + truncateStart(text, MAX_PING_MESSAGE_LENGTH - headline.length);
}

function buildResult(isSuccess: boolean, message: string, label = ''): ParseResult<Ping> {
  const detail = formatDetail(message, label);
  if (isSuccess) return { isValid: true, value: { kind: 'success', detail } };
  return { isValid: true, value: { kind: 'failure', detail: detail || 'Reported a failure' } };
}

export function parseHeartbeatPing({ signal = '0', status, msg, body }: HeartbeatRequest): ParseResult<Ping> {
  const message = msg || body;
  if (signal === 'start' || signal === 'log') return { isValid: true, value: { kind: signal } };
  if (signal === 'fail') return buildResult(false, message);
  if (!/^\d+$/.test(signal) || Number(signal) > MAX_EXIT_CODE) {
    return { isValid: false, message: `exitCode: must be 0 to ${MAX_EXIT_CODE}, "start", "fail" or "log"` };
  }
  if (Number(signal) !== 0) return buildResult(false, message, `Exit code ${signal}`);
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
