import AsyncStorage from "@react-native-async-storage/async-storage";

import { noteOrder } from "@/lib/billing/unconfirmed-orders";
import { eraseSharedFiles } from "@/lib/export/save-file";

/** Whatever else a feature keeps for an athlete has the account's id in its key. */
export async function eraseAccount(accountId: string): Promise<void> {
  noteOrder(accountId, undefined);
  const keys = (await AsyncStorage.getAllKeys()).filter((key) => key.includes(accountId));
  await Promise.all(keys.map((key) => AsyncStorage.removeItem(key)));
  eraseSharedFiles();
}
