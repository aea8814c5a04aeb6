import type { HttpSecrets } from '@uptime/core/monitors/monitor-config';
import { checkUrl } from '@uptime/dev/servers/network/check-url';
import type { HttpServer } from '@uptime/dev/servers/targets/http-server';
import { startTestHttpServer } from '@uptime/dev/servers/targets/test-servers';

function buildBodySecrets(body: string, headers: HttpSecrets['headers'] = []): { httpSecrets: HttpSecrets } {
  return { httpSecrets: { credentials: null, headers, body } };
}

/** Only the path "/" redirects. */
function startRedirectServer(status: number, location: string, cookies: string[] = []): Promise<HttpServer> {
  return startTestHttpServer({
    handler: ({ path }, response) =>
      path === '/' ? response.writeHead(status, { location, 'set-cookie': cookies }).end() : response.end(),
  });
}

describe('request body', () => {
  it.each([
    ['{"name": "Größe"}', 'application/json'],
    ['a=1&b=2', 'application/x-www-form-urlencoded'],
    ['<ping/>', 'application/xml'],
    ['ping', 'text/plain; charset=utf-8'],
  ])('sends %s as %s', async (body, contentType) => {
    const server = await startTestHttpServer();

    await checkUrl(server.url, { method: 'POST' }, buildBodySecrets(body));

    expect(server.requests).toMatchObject([{ body, headers: { 'content-type': contentType } }]);
  });

  it('keeps a configured Content-Type', async () => {
    const server = await startTestHttpServer();
    const headers = [{ name: 'Content-Type', value: 'application/graphql' }];

    await checkUrl(server.url, { method: 'POST' }, buildBodySecrets('{ health }', headers));

    expect(server.requests[0]?.headers['content-type']).toBe('application/graphql');
  });

  it.each([
    [302, 'GET', ''],
    [303, 'GET', ''],
    [307, 'POST', 'a=1'],
    [308, 'POST', 'a=1'],
  ])('follows a %i with %s and the body %j', async (status, method, body) => {
    const server = await startRedirectServer(status, '/next');

    await checkUrl(server.url, { method: 'POST' }, buildBodySecrets('a=1'));

    expect(server.requests[1]).toMatchObject({ method, body });
  });

  it('does not follow a redirect to another origin', async () => {
    const otherServer = await startTestHttpServer();
    const { url } = await startRedirectServer(307, otherServer.url);

    await checkUrl(url, { method: 'POST' }, buildBodySecrets('password=secret'));

    expect(otherServer.requests).toMatchObject([{ body: '' }]);
  });
});

describe('redirects', () => {
  it('evaluates the redirect itself when following is off', async () => {
    const { url } = await startRedirectServer(302, '/login');
    const config = { followsRedirects: false, expectedStatuses: [{ min: 200, max: 299 }] };

    expect(await checkUrl(url, config)).toMatchObject({ outcome: 'down', summary: 'HTTP 302' });
  });

  it('names the final URL on another origin, without its query', async () => {
    const signInServer = await startTestHttpServer();
    const { url } = await startRedirectServer(302, `${signInServer.url}/login?state=secret`);

    expect(await checkUrl(url)).toMatchObject({
      outcome: 'up',
      finalUrl: `${signInServer.url}/login`,
      detail: expect.stringContaining(`(redirected to ${signInServer.url}/login)`),
    });
  });

  it('names no final URL on the same origin', async () => {
    const { url } = await startRedirectServer(302, '/next');

    expect((await checkUrl(url)).finalUrl).toBeUndefined();
  });
});

describe('cookies', () => {
  it.each([
    [['a=1; Expires=Wed, 21 Oct 2099 07:28:00 GMT', 'b=x,y; HttpOnly'], 'a=1; b=x,y'],
    [['a=1; Path=/other'], undefined],
    [['a=1; Max-Age=0'], undefined],
    [['a=1; Domain=example.com'], undefined],
  ])('answers %j with %j', async (cookies, expectedHeader) => {
    const server = await startRedirectServer(302, '/next', cookies);

    await checkUrl(server.url);

    expect(server.requests[1]?.headers.cookie).toBe(expectedHeader);
  });

  it('replaces a configured cookie of the same name', async () => {
    const server = await startRedirectServer(302, '/next', ['session=new']);
    const httpSecrets = { credentials: null, headers: [{ name: 'Cookie', value: 'session=old; lang=de' }] };

    await checkUrl(server.url, {}, { httpSecrets });

    expect(server.requests[1]?.headers.cookie).toBe('lang=de; session=new');
  });

  it('sends none to another host', async () => {
    const otherServer = await startTestHttpServer();
    const { url } = await startRedirectServer(302, `http://localhost:${otherServer.port}`, ['a=1']);

    await checkUrl(url);

    expect(otherServer.requests[0]?.headers.cookie).toBeUndefined();
  });

  it('keeps none for the next check', async () => {
    const server = await startRedirectServer(302, '/next', ['a=1']);
    await checkUrl(server.url);

    await checkUrl(server.url);

    expect(server.requests[2]?.headers.cookie).toBeUndefined();
  });

  it('accepts more of them than the 16 KB that Node allows by default', async () => {
    const { url } = await startTestHttpServer({
      handler: (_, response) =>
        response.setHeader('set-cookie', Array<string>(8).fill(`a=${'x'.repeat(4000)}`)).end(),
    });

    expect(await checkUrl(url)).toMatchObject({ outcome: 'up' });
  });
});

describe('Accept header', () => {
  it.each([404, 406])('is up when a server answers %i unless it is asked for HTML', async (status) => {
    const { url } = await startTestHttpServer({
      handler: ({ headers }, response) =>
        response.writeHead(headers.accept?.includes('text/html') ? 200 : status).end(),
    });

    expect(await checkUrl(url)).toMatchObject({ outcome: 'up' });
  });

  it.each([
    ['GET', 2],
    ['POST', 1],
  ] as const)('sends a %s that gets 404 %i times', async (method, requestCount) => {
    const server = await startTestHttpServer({ status: 404 });

    await checkUrl(server.url, { method });

    expect(server.requests).toHaveLength(requestCount);
  });

  it('asks for JSON when there is a JSON condition', async () => {
    const server = await startTestHttpServer();

    await checkUrl(server.url, { jsonConditions: [{ path: 'status', operator: 'exists', value: '' }] });

    expect(server.requests[0]?.headers.accept).toBe('application/json, */*;q=0.8');
  });
});
