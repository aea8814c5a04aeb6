export const DEFAULT_PREVIEW_PORT = 8082;

export type DevPorts = Record<
  'preview' | 'bridge' | 'relay' | 'push' | 'providers' | 'http' | 'https' | 'dns' | 'ssh' | 'contact',
  number
>;

/** All ports follow the preview's, so that browser tests can run beside `npm run dev`. */
export function getDevPorts(preview: number): DevPorts {
  return {
    preview,
    bridge: preview + 1,
    relay: preview + 2,
    push: preview + 3,
    providers: preview + 4,
    http: preview + 5,
    https: preview + 6,
    dns: preview + 7,
    ssh: preview + 8,
    contact: preview + 9,
  };
}
