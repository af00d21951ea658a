import { saveBlob } from "./save-blob";

export async function saveFile(name: string, content: string | Uint8Array, mimeType: string): Promise<void> {
  saveBlob(name, new Blob([content as BlobPart], { type: mimeType }));
}

/** A download leaves no copy with the app. */
export function eraseSharedFiles(): void {}
