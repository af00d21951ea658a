import type { DocumentPickerAsset } from "expo-document-picker";
import { File } from "expo-file-system";

export interface Delivery {
  url: string;
  headers: Record<string, string>;
  /** From 0 to 1. */
  onProgress: (share: number) => void;
}

/** The system streams it from disk, so an archive of gigabytes never enters the app's memory. */
export async function sendFile(
  { uri }: DocumentPickerAsset,
  { url, headers, onProgress }: Delivery,
): Promise<Response> {
  const pickersCopy = new File(uri);
  try {
    const { status, body } = await pickersCopy.upload(url, {
      headers,
      onProgress: ({ bytesSent, totalBytes }) => onProgress(bytesSent / totalBytes),
    });
    return new Response(body, { status });
  } finally {
    pickersCopy.delete();
  }
}
