import { type HttpResponse, NetworkError } from '@uptime/core/network';
import { DAY_MS } from '@uptime/core/time';
import { z } from 'zod';

import { isRedirect, MAX_BODY_BYTES, resolveLocation, USER_AGENT } from '../http/http-requests';
import { getFreshValue } from '../shared/check-cache';
import type { ActiveCheckContext } from '../shared/check-context';

const MAX_REDIRECT_COUNT = 3;
const BOOTSTRAP_MAX_AGE_MS = 7 * DAY_MS;
const HEADERS = { accept: 'application/rdap+json, application/json', 'user-agent': USER_AGENT };

/** RFC 9224: each service lists its top-level domains, and then its base URLs. */
const bootstrapSchema = z.object({ services: z.array(z.tuple([z.array(z.string()), z.array(z.string())])) });

/** Rejects with `NetworkError`. A registry may redirect to the server that holds a name (RFC 7480). */
async function fetchResource(firstUrl: string, context: ActiveCheckContext): Promise<HttpResponse> {
  const { httpClient, timeoutMs, signal } = context;
  let url: string | undefined = firstUrl;
  for (let redirectCount = 0; url !== undefined && redirectCount <= MAX_REDIRECT_COUNT; redirectCount += 1) {
    const request = { url, method: 'GET', headers: HEADERS, maxBodyBytes: MAX_BODY_BYTES, timeoutMs, signal };
    const response = await httpClient.sendRequest(request);
    if (!isRedirect(response)) return response;
    url = resolveLocation(response.headers.location ?? '', url)?.href;
  }
  throw new NetworkError('unclassified', `${firstUrl} redirects to an invalid URL or too often`);
}

/** Returns null when the body is not JSON in the shape of `schema`. */
export function parseResponse<T>({ body }: HttpResponse, schema: z.ZodType<T>): T | null {
  try {
    return schema.parse(JSON.parse(new TextDecoder().decode(body)));
  } catch {
    return null;
  }
}

async function fetchBaseUrls(context: ActiveCheckContext): Promise<Map<string, string>> {
  const bootstrap = parseResponse(await fetchResource(context.rdapBootstrapUrl, context), bootstrapSchema);
  if (bootstrap === null) throw new NetworkError('unclassified', 'The RDAP bootstrap file is invalid');
  return new Map(
    bootstrap.services.flatMap(([suffixes, urls]) => {
      const url = urls.find((candidate) => candidate.startsWith('https:')) ?? urls[0];
      return url === undefined ? [] : suffixes.map((suffix) => [suffix, url.replace(/\/?$/, '/')] as const);
    }),
  );
}

/** The request has its own lifetime, because other checks may be waiting for it when this one is cancelled. */
async function loadBaseUrls(context: ActiveCheckContext): Promise<Map<string, string>> {
  const { cache, now } = context;
  const cachedUrls = getFreshValue(cache.rdapUrls, BOOTSTRAP_MAX_AGE_MS, now());
  if (cachedUrls) return cachedUrls;
  const urls = fetchBaseUrls({ ...context, signal: new AbortController().signal });
  cache.rdapUrls = { value: urls, storedAt: now() };
  try {
    return await urls;
  } catch (error) {
    cache.rdapUrls = null;
    throw error;
  }
}

/** Returns null when IANA lists no RDAP server for the top-level domain. Rejects with `NetworkError`. */
export async function queryRegistry(
  domain: string,
  context: ActiveCheckContext,
): Promise<HttpResponse | null> {
  const baseUrl = (await loadBaseUrls(context)).get(domain.slice(domain.lastIndexOf('.') + 1));
  return baseUrl === undefined
    ? null
    : fetchResource(`${baseUrl}domain/${encodeURIComponent(domain)}`, context);
}
