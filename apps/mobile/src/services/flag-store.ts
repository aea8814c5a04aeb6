/** Names that outlast the process without the database or the keychain. A name matches `[\w.-]+`. */
export interface FlagStore {
  listFlags(): string[];
  addFlag(name: string): void;
  removeFlag(name: string): void;
}
