import * as SecureStore from "expo-secure-store";

import type { Vault } from "./vault.types";

// The watch and health syncs send while the phone is locked. A backup must not carry the token to another phone.
const ACCESS = { keychainAccessible: SecureStore.AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY };

export const vaultOf = (key: string): Vault => ({
  read: () => SecureStore.getItemAsync(key, ACCESS),
  write: (value) => SecureStore.setItemAsync(key, value, ACCESS),
  clear: () => SecureStore.deleteItemAsync(key, ACCESS),
});
