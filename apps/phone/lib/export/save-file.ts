import { Directory, File, Paths } from "expo-file-system";
import { shareAsync } from "expo-sharing";

const sharedFolder = (): Directory => new Directory(Paths.cache, "shared");

/** Hands a small file to the share sheet. It stays in the cache, since the receiving app may read it later. */
export async function saveFile(name: string, content: string | Uint8Array, mimeType: string): Promise<void> {
  const file = new File(sharedFolder(), name);
  file.create({ overwrite: true, intermediates: true });
  file.write(content);
  await shareAsync(file.uri, { mimeType, UTI: "public.data" });
}

export function eraseSharedFiles(): void {
  const folder = sharedFolder();
  if (folder.exists) folder.delete();
}
