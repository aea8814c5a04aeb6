import { hasValidJumpChains, listDependentServers, listJumpServers } from './jump-chain';

/** Each server connects through the next, and the last through `lastJumpServerId`. */
function buildChain(
  ids: string[],
  lastJumpServerId: string | null = null,
): { id: string; jumpServerId: string | null }[] {
  return ids.map((id, index) => ({ id, jumpServerId: ids[index + 1] ?? lastJumpServerId }));
}

it('lists jump servers in the order of connection', () => {
  const servers = buildChain(['db', 'inner', 'outer']);

  expect(listJumpServers(servers, 'inner')?.map(({ id }) => id)).toEqual(['outer', 'inner']);
});

it('accepts four jumps', () => {
  expect(hasValidJumpChains(buildChain(['a', 'b', 'c', 'd', 'e']))).toBe(true);
});

it.each([
  ['five jumps', buildChain(['a', 'b', 'c', 'd', 'e', 'f'])],
  ['a server that connects through itself', buildChain(['a'], 'a')],
  ['a cycle', buildChain(['a', 'b'], 'a')],
  ['a missing jump server', buildChain(['a'], 'deleted')],
])('rejects %s', (_name, servers) => {
  expect(hasValidJumpChains(servers)).toBe(false);
});

it('lists indirect dependents', () => {
  const servers = buildChain(['db', 'inner', 'outer']);

  expect(listDependentServers(servers, 'outer').map(({ id }) => id)).toEqual(['db', 'inner']);
});
