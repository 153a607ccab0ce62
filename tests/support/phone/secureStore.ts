export const keychain = new Map<string, string>();

/** Rejects the same keys that expo-secure-store does. */
function checked(key: string) {
  if (!/^[\w.-]+$/.test(key)) throw new Error('Invalid key provided to SecureStore.');
  return key;
}

export const getItemAsync = async (key: string) => keychain.get(checked(key)) ?? null;
export const setItemAsync = async (key: string, value: string) => void keychain.set(checked(key), value);
export const deleteItemAsync = async (key: string) => void keychain.delete(checked(key));
