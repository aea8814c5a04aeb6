/** One screen of the root stack. */
export interface StackRoute {
  /** Such as "server/[id]/terminal". */
  name: string;
  params?: { id?: string };
}

export type LinkNavigation =
  | { type: 'showTab' | 'push' | 'replace' }
  /** `index` is that of the open screen, which may be on top already. */
  | { type: 'return'; index: number };

const TAB_PATHS = ['/', '/incidents', '/servers', '/automation', '/settings'];
const TAG_ROUTE_NAME = 'tag/[id]';
const TERMINAL_ROUTE_NAME = 'server/[id]/terminal';

function buildPath(routeName: string, encodedId: string): string {
  return `/${routeName.replace(/\/index$/, '').replace('[id]', () => encodedId)}`;
}

function getRoutePath({ name, params }: StackRoute): string {
  return buildPath(name, encodeURIComponent(params?.id ?? ''));
}

/** Closing it can end an SSH session or discard a draft, so its `RemovalGuard` would interrupt with a question. */
function hasWorkInProgress({ name }: StackRoute): boolean {
  return name === TERMINAL_ROUTE_NAME || name.startsWith('(modals)/');
}

/** Decides how a link, a tag, a widget or a notification reaches `path`, so that repeated taps do not grow the stack. */
export function planLinkNavigation(routes: readonly StackRoute[], path: string): LinkNavigation {
  if (TAB_PATHS.includes(path)) return { type: 'showTab' };
  const index = routes.map(getRoutePath).lastIndexOf(path);
  const routesAbove = routes.slice(index + 1);
  // A second terminal would open a second session to the same server.
  const isTerminal = routes[index]?.name === TERMINAL_ROUTE_NAME;
  if (index >= 0 && (isTerminal || !routesAbove.some(hasWorkInProgress))) {
    return { type: 'return', index };
  }
  const topRoute = routes.at(-1);
  if (topRoute === undefined || hasWorkInProgress(topRoute)) return { type: 'push' };
  const [, , encodedId = ''] = path.split('/');
  const isSameScreen = buildPath(topRoute.name, encodedId) === path;
  return { type: isSameScreen || topRoute.name === TAG_ROUTE_NAME ? 'replace' : 'push' };
}
