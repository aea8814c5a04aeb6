import type { JsonCondition } from '@uptime/core/monitors/json-condition';
import { checkUrl } from '@uptime/dev/servers/network/check-url';
import { startTestHttpServer } from '@uptime/dev/servers/targets/test-servers';

const IS_UP: JsonCondition = { path: 'status', operator: 'equals', value: 'UP' };
const DB_IS_OK: JsonCondition = { path: 'db.ok', operator: 'equals', value: 'true' };

async function serveBody(
  body: string | Buffer,
  status = 200,
  contentType = 'application/json',
): Promise<string> {
  const { url } = await startTestHttpServer({
    handler: (_, response) => response.writeHead(status, { 'content-type': contentType }).end(body),
  });
  return url;
}

describe('JSON conditions', () => {
  it('is up when all are met', async () => {
    const url = await serveBody('\uFEFF{"status":"UP","db":{"ok":true}}');

    expect(await checkUrl(url, { jsonConditions: [IS_UP, DB_IS_OK] })).toMatchObject({ outcome: 'up' });
  });

  it('reports the actual value of each', async () => {
    const url = await serveBody('{"status":"UP","db":{"ok":false}}');

    expect((await checkUrl(url, { jsonConditions: [IS_UP, DB_IS_OK] })).jsonResults).toEqual([
      { path: 'status', actualText: '“UP”', isMet: true },
      { path: 'db.ok', actualText: 'false', isMet: false },
    ]);
  });

  it.each([
    ['{"status":"DOWN"}', 'status: DOWN', 'status is “DOWN”, expected UP'],
    ['{}', 'status: missing', 'status is missing, expected UP'],
    ['{"status":{"token":"s3cret"}}', 'Wrong value', 'status is an object with 1 key, expected UP'],
    ['{"status":"at https://u:pw@db/"}', 'Wrong value', expect.not.stringContaining('pw')],
    ['{"status":"a\\u0000\\ud800"}', 'status: a \uFFFD', 'status is “a \uFFFD”, expected UP'],
    ['<html>Sign in</html>', 'Not JSON', 'The response is not JSON'],
    ['', 'Not JSON', 'The response is not JSON'],
  ])('describes the failure for %j', async (body, summary, detail) => {
    const report = await checkUrl(await serveBody(body), { jsonConditions: [IS_UP] });

    expect(report).toMatchObject({ outcome: 'down', summary, detail });
  });

  it('counts the other failed conditions', async () => {
    const { detail } = await checkUrl(await serveBody('{}'), { jsonConditions: [IS_UP, DB_IS_OK] });

    expect(detail).toBe('status is missing, expected UP, and 1 more condition failed');
  });

  it('names an unexpected status before a condition', async () => {
    const url = await serveBody('{"status":"DOWN"}', 503);

    expect(await checkUrl(url, { jsonConditions: [IS_UP] })).toMatchObject({ summary: 'HTTP 503' });
  });

  it('says that a body over 1 MB cannot be read', async () => {
    const url = await serveBody(JSON.stringify({ status: 'UP', padding: 'x'.repeat(2 ** 20) }));

    expect(await checkUrl(url, { jsonConditions: [IS_UP] })).toMatchObject({ summary: 'Too large' });
  });

  it('evaluates a deeply nested body', async () => {
    const url = await serveBody('['.repeat(200_000) + ']'.repeat(200_000));

    expect(await checkUrl(url, { jsonConditions: [IS_UP] })).toMatchObject({ outcome: 'down' });
  });

  it.each([
    ['OK\n', { outcome: 'up' }],
    ['password=hunter2', { outcome: 'down', detail: '[BODY] is other text, expected OK' }],
  ])('compares the plain text %j as a whole', async (body, expectedReport) => {
    const jsonConditions: JsonCondition[] = [{ path: '[BODY]', operator: 'equals', value: 'OK' }];

    expect(await checkUrl(await serveBody(body), { jsonConditions })).toMatchObject(expectedReport);
  });
});

describe('must not contain', () => {
  it.each([
    ['Database error', 'down'],
    ['Welcome', 'up'],
  ])('treats the body %j as %s', async (body, outcome) => {
    expect(await checkUrl(await serveBody(body), { forbiddenKeyword: 'error' })).toMatchObject({ outcome });
  });
});

describe('a body that does not end', () => {
  it.each([
    ['no condition', {}, { outcome: 'up' }],
    ['a keyword that has arrived', { keyword: 'ready' }, { outcome: 'up' }],
    ['a keyword that has not arrived', { keyword: 'done' }, { summary: 'Incomplete' }],
    ['a forbidden keyword', { forbiddenKeyword: 'error' }, { summary: 'Incomplete' }],
    ['a JSON condition', { jsonConditions: [IS_UP] }, { summary: 'Incomplete' }],
    ['an unexpected status', { expectedStatuses: [{ min: 204, max: 204 }] }, { summary: 'HTTP 200' }],
  ])('is evaluated with %s', async (_name, config, expectedReport) => {
    const { url } = await startTestHttpServer({ handler: (_, response) => response.write('data: ready\n') });

    expect(await checkUrl(url, config, { timeoutMs: 1500 })).toMatchObject(expectedReport);
  });

  it('is down when the connection breaks before the keyword', async () => {
    const { url } = await startTestHttpServer({
      handler: (_, response) => response.write('partial', () => response.destroy()),
    });

    expect(await checkUrl(url, { keyword: 'done' })).toMatchObject({ summary: 'Incomplete' });
  });
});

describe('evidence', () => {
  it.each([
    ['text', '  Disk full\r\n\u001b', 'text/plain', 'Disk full'],
    ['a long text', 'ä'.repeat(5000), 'text/html', `${'ä'.repeat(299)}…`],
    ['an image', 'GIF89a', 'image/gif', undefined],
    ['mislabelled binary data', Buffer.of(65, 0, 66), 'text/plain', undefined],
    ['an empty body', '', 'text/plain', undefined],
  ])('of %s', async (_name, body, contentType, expectedEvidence) => {
    expect((await checkUrl(await serveBody(body, 500, contentType))).evidence).toBe(expectedEvidence);
  });

  it('is absent from a success', async () => {
    expect((await checkUrl(await serveBody('Welcome'))).evidence).toBeUndefined();
  });

  it('masks a secret of the URL that the server repeats', async () => {
    const url = await serveBody('Cannot GET /status?key=abc123xyz', 500);

    expect((await checkUrl(`${url}/status?key=abc123xyz`)).evidence).toBe('Cannot GET /status?key=…');
  });

  it('masks a token that the server repeats', async () => {
    const url = await serveBody('Invalid token abc123xyz', 401);
    const httpSecrets = {
      credentials: null,
      headers: [{ name: 'Authorization', value: 'Bearer abc123xyz' }],
    };

    expect((await checkUrl(url, {}, { httpSecrets })).evidence).toBe('Invalid token …');
  });
});
