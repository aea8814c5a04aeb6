import type { HttpRequest, HttpResponse } from '@uptime/core/network';
import { CookieJar } from 'tough-cookie';

/** HTTP clients join repeated headers with commas. The comma of an Expires date is not followed by `name=`. */
const COOKIE_SEPARATOR = /,(?= ?[^\s;,=]+=)/;

export interface CheckCookies {
  storeCookies(url: string, response: HttpResponse): void;
  addCookies(request: HttpRequest): HttpRequest;
}

/** Keeps cookies as a browser does, for the redirects of one check. */
export function createCheckCookies(): CheckCookies {
  let jar: CookieJar | undefined;
  return {
    storeCookies(url, { headers }) {
      for (const cookie of headers['set-cookie']?.split(COOKIE_SEPARATOR) ?? []) {
        jar ??= new CookieJar(undefined, { looseMode: true });
        // The HTTP clients refuse to send any other character.
        if (/^[ -~]+$/.test(cookie)) jar.setCookieSync(cookie.trim(), url, { ignoreError: true });
      }
    },

    addCookies(request) {
      const cookies = jar?.getCookiesSync(request.url) ?? [];
      if (cookies.length === 0) return request;
      const configuredPairs = (request.headers.cookie?.split(/; */) ?? []).filter(
        (pair) => !cookies.some(({ key }) => pair.startsWith(`${key}=`)),
      );
      const cookie = [...configuredPairs, ...cookies.map((entry) => entry.cookieString())].join('; ');
      return { ...request, headers: { ...request.headers, cookie } };
    },
  };
}
