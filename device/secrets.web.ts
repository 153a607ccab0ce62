import type { Secrets } from '@/types/device';

const named = (key: string): string => `secret.${key}`;

/** A browser has no keychain, so secrets go in the site's own storage, like the app's other data. */
export const secrets: Secrets = {
  get: async (key) => localStorage.getItem(named(key)),
  set: async (key, value) => localStorage.setItem(named(key), value),
  remove: async (key) => localStorage.removeItem(named(key)),
};
