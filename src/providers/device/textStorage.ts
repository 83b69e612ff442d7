export interface TextStorage {
  getItem: (key: string) => Promise<string | null>;
  setItem: (key: string, value: string) => Promise<void>;
  removeItem: (key: string) => Promise<void>;
}

/** The places where the app keeps things, by how private they are. `lasting` is for secrets that name nobody. */
export type Storages = Record<'shared' | 'personal' | 'secret' | 'lasting', TextStorage>;

/** The first slot's values keep the names that they had when there was only one card. */
export function storageKey(name: string, slot = 0): string {
  return slot === 0 ? `library.${name}` : `library.${name}.${slot + 1}`;
}
