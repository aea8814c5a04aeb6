import type { FlagStore } from '@uptime/mobile/src/services/flag-store';

export function createFakeFlagStore(): FlagStore {
  const names = new Set<string>();
  return {
    listFlags: () => [...names],
    addFlag: (name) => void names.add(name),
    removeFlag: (name) => void names.delete(name),
  };
}
