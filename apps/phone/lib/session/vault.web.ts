import AsyncStorage from "@react-native-async-storage/async-storage";

import type { Vault } from "./vault.types";

/** A browser has no secure store, so the token is kept in the site's own storage. */
export const vaultOf = (key: string): Vault => ({
  read: () => AsyncStorage.getItem(key),
  write: (value) => AsyncStorage.setItem(key, value),
  clear: () => AsyncStorage.removeItem(key),
});
