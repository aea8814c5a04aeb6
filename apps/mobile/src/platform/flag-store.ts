import { File, Paths } from 'expo-file-system';

import type { FlagStore } from '../services/flag-store';

const FILE_EXTENSION = '.flag';

function getFlagFile(name: string): File {
  return new File(Paths.document, name + FILE_EXTENSION);
}

/** Each flag is an empty file, which needs no data block on a full disk. */
export const flagStore: FlagStore = {
  listFlags: () =>
    Paths.document
      .list()
      .filter(({ name }) => name.endsWith(FILE_EXTENSION))
      .map(({ name }) => name.slice(0, -FILE_EXTENSION.length)),
  addFlag: (name) => getFlagFile(name).create({ overwrite: true }),
  removeFlag(name) {
    const file = getFlagFile(name);
    if (file.exists) file.delete();
  },
};
