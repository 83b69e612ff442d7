import type { Storages, TextStorage } from './textStorage';

/** A browser that blocks storage throws at the very mention of it, so it is looked up inside each promise. */
function browserStorage(name: 'localStorage' | 'sessionStorage'): TextStorage {
  return {
    getItem: async (key) => window[name].getItem(key),
    setItem: async (key, value) => window[name].setItem(key, value),
    removeItem: async (key) => window[name].removeItem(key),
  };
}

/** Library computers are shared, so whatever is personal goes when the tab closes. */
export const storages: Storages = {
  shared: browserStorage('localStorage'),
  personal: browserStorage('sessionStorage'),
  secret: browserStorage('sessionStorage'),
  lasting: browserStorage('localStorage'),
};
