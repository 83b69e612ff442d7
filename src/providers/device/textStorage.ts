export interface TextStorage {
  getItem: (key: string) => Promise<string | null>;
  setItem: (key: string, value: string) => Promise<void>;
  removeItem: (key: string) => Promise<void>;
}

/** The places where the app keeps things, by how private they are. `lasting` is for secrets that name nobody. */
export type Storages = Record<'shared' | 'personal' | 'secret' | 'lasting', TextStorage>;
