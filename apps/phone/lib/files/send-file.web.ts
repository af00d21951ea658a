import type { DocumentPickerAsset } from "expo-document-picker";

import type { Delivery } from "./send-file";

/** `fetch` cannot tell how far an upload has come. */
export function sendFile(
  { file }: DocumentPickerAsset,
  { url, headers, onProgress }: Delivery,
): Promise<Response> {
  return new Promise((resolve, reject) => {
    const request = new XMLHttpRequest();
    request.open("POST", url);
    for (const [name, value] of Object.entries(headers)) request.setRequestHeader(name, value);
    request.upload.onprogress = ({ loaded, total }) => onProgress(loaded / total);
    request.onload = () => resolve(new Response(request.responseText, { status: request.status }));
    request.onerror = reject;
    request.send(file);
  });
}
