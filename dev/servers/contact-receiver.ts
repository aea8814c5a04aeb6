import { type HttpServer, startHttpServer } from './targets/http-server';

/** Accepts the messages of any kind of contact, except at `/status/CODE`. A GET lists them, newest first. */
export async function startContactReceiver(port?: number): Promise<HttpServer> {
  const server = await startHttpServer({ port });
  server.setHandler(({ method, path }, response) => {
    if (method === 'POST') {
      response.writeHead(Number(/^\/status\/([2-5]\d\d)$/.exec(path)?.[1] ?? 200)).end();
      return;
    }
    const messages = server.requests.filter((request) => request.method === 'POST').reverse();
    const text = messages.map((request) => `POST ${request.path}\n${request.body}\n`).join('\n');
    response.writeHead(200, { 'content-type': 'text/plain; charset=utf-8' }).end(text || 'No messages yet');
  });
  return server;
}
