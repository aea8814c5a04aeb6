import type { RelayConfig } from '../environment/config';
import type { Server } from './server';

const HIDDEN_ROUTE = { schema: { hide: true } };

const TAG_PAGE = `<!doctype html>
<html lang="en">
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<meta name="color-scheme" content="light dark">
<meta name="robots" content="noindex">
<title>Uptime Console tag</title>
<style>main { font: 1.0625rem/1.5 system-ui, sans-serif; max-width: 26rem; margin: 18vh auto; padding: 0 1.5rem }</style>
<main>
  <h1>Uptime Console tag</h1>
  <p>This tag opens a server in the Uptime Console app. It holds no address or password.</p>
  <p>If it is yours, install the app, open the Automation tab and scan the tag there.</p>
</main>
</html>
`;

/** Lets iOS and Android open the app from an NFC tag's link, and explains the link on a phone without the app. */
export function registerAppLinkRoutes(server: Server, { apns, androidApp }: RelayConfig): void {
  server.get('/.well-known/apple-app-site-association', HIDDEN_ROUTE, () => ({
    applinks: { details: [{ appIDs: [`${apns.teamId}.${apns.topic}`], components: [{ '/': '/tag/*' }] }] },
  }));

  if (androidApp !== null) {
    server.get('/.well-known/assetlinks.json', HIDDEN_ROUTE, () => [
      {
        relation: ['delegate_permission/common.handle_all_urls'],
        target: {
          namespace: 'android_app',
          package_name: androidApp.packageName,
          sha256_cert_fingerprints: androidApp.certificateFingerprints,
        },
      },
    ]);
  }

  server.get('/tag/:id', HIDDEN_ROUTE, (_request, reply) =>
    reply.type('text/html; charset=utf-8').send(TAG_PAGE),
  );
}
