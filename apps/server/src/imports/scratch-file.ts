import { type FileHandle, open, unlink } from "node:fs/promises";
import { tmpdir } from "node:os";
import { join } from "node:path";

/** A file without a name, which the system removes however this process ends. Close it when done. */
export async function openScratchFile(): Promise<FileHandle> {
  const path = join(tmpdir(), `upload-${crypto.randomUUID()}`);
  const file = await open(path, "wx+", 0o600);
  await unlink(path);
  return file;
}
