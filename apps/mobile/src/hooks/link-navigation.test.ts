import { type LinkNavigation, planLinkNavigation, type StackRoute } from './link-navigation';

const TABS: StackRoute = { name: '(tabs)' };
const FORM: StackRoute = { name: '(modals)/monitor-form' };
const INCIDENT: StackRoute = { name: 'incident/[id]', params: { id: 'a:1' } };
const SERVER: StackRoute = { name: 'server/[id]/index', params: { id: 'nas' } };
const TERMINAL: StackRoute = { name: 'server/[id]/terminal', params: { id: 'nas' } };
const TAG: StackRoute = { name: 'tag/[id]', params: { id: 'unknown' } };

it.each<[string, StackRoute[], string, LinkNavigation]>([
  ['pushes a screen that is not open', [], '/server/nas', { type: 'push' }],
  ['stays on the screen that is on top', [TERMINAL], '/server/nas/terminal', { type: 'return', index: 1 }],
  ['returns to an open screen', [INCIDENT, SERVER], '/incident/a%3A1', { type: 'return', index: 1 }],
  ['keeps a terminal above an open screen', [INCIDENT, TERMINAL], '/incident/a%3A1', { type: 'push' }],
  ['keeps a form above an open screen', [INCIDENT, FORM], '/incident/a%3A1', { type: 'push' }],
  [
    'never opens a server’s terminal twice',
    [TERMINAL, FORM],
    '/server/nas/terminal',
    { type: 'return', index: 1 },
  ],
  ['replaces the same screen of another item', [SERVER], '/server/db', { type: 'replace' }],
  ['keeps another server’s terminal', [TERMINAL], '/server/db/terminal', { type: 'push' }],
  ['replaces a tag’s own screen', [TAG], '/server/nas', { type: 'replace' }],
  ['shows a tab', [SERVER], '/incidents', { type: 'showTab' }],
  ['accepts malformed percent-encoding', [SERVER], '/monitor/%', { type: 'push' }],
])('%s', (_title, routes, path, expected) => {
  expect(planLinkNavigation([TABS, ...routes], path)).toEqual(expected);
});
