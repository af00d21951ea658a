import "./follow-imports";

import { MAX_UPLOAD_BYTES, UPLOAD_TOO_LARGE } from "@tlp/core";
import { type DocumentPickerAsset, getDocumentAsync } from "expo-document-picker";
import { create } from "zustand";

import { ApiError, callThrough } from "@/lib/api";
import { cachedReply, storeReply } from "@/lib/cache";
import { useSession } from "@/lib/session";

import { sendFile } from "./send-file";

interface Uploads {
  sending?: { name: string; share: number };
  /** Of the files chosen last. */
  failures: { name: string; error: unknown }[];
}

const IDLE: Uploads = { sending: undefined, failures: [] };

/** Outside any screen, since a large archive goes on uploading while the athlete looks elsewhere. */
export const useUploads = create<Uploads>(() => IDLE);

useSession.subscribe(({ accountId }, before) => {
  if (accountId !== before.accountId) useUploads.setState(IDLE);
});

async function upload(file: DocumentPickerAsset, isSameAthlete: () => boolean): Promise<void> {
  const { name, size = 0 } = file;
  if (size > MAX_UPLOAD_BYTES) throw new ApiError(413, { error: "too_large", message: UPLOAD_TOO_LARGE });
  const onProgress = (share: number): void => {
    if (isSameAthlete()) useUploads.setState({ sending: { name, share: share || 0 } });
  };
  onProgress(0);
  const started = await callThrough("startImport", { query: { name } }, (url, headers) =>
    sendFile(file, { url, headers: { ...headers, "content-type": "application/octet-stream" }, onProgress }),
  );
  const earlier = cachedReply("listImports")?.filter(({ id }) => id !== started.id) ?? [];
  if (isSameAthlete()) storeReply("listImports", [started, ...earlier]);
}

/** Opens the system's picker, and starts an import for each file chosen. */
export async function importChosenFiles(): Promise<void> {
  const { accountId } = useSession.getState();
  const isSameAthlete = (): boolean => useSession.getState().accountId === accountId;
  // No filter by type: phones know none for FIT and TCX, and would grey them out.
  const { assets } = await getDocumentAsync({ multiple: true, base64: false, copyToCacheDirectory: true });
  if (!assets) return;
  useUploads.setState(IDLE);
  for (const file of assets) {
    if (!isSameAthlete()) return;
    await upload(file, isSameAthlete).catch((error: unknown) => {
      if (isSameAthlete())
        useUploads.setState(({ failures }) => ({ failures: [...failures, { name: file.name, error }] }));
    });
  }
  useUploads.setState({ sending: undefined });
}
