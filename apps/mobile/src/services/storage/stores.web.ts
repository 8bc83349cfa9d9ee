import type {ListedStore} from '../../types/stores';

// `?profile=NAME` gives a page storage of its own, so that two people can be signed in side by side.
const prefix = `badge/${encodeURIComponent(new URLSearchParams(location.search).get('profile') ?? '')}/`;

export const plainStore: ListedStore = {
  getItem: async key => localStorage.getItem(prefix + key),
  setItem: async (key, value) => localStorage.setItem(prefix + key, value),
  removeItem: async key => localStorage.removeItem(prefix + key),
  getAllKeys: async () =>
    Object.keys(localStorage)
      .filter(key => key.startsWith(prefix))
      .map(key => key.slice(prefix.length)),
};

/** A browser has no keychain. */
export const secureStore = plainStore;
