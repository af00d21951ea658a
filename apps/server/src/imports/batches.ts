import type { Finding } from "./finding";
import { READER_THREADS } from "./reader-pool";
import type { StoredFile } from "./stored-files";
import type { ImportRow } from "./tables";

/** What one transaction stores, which is as long as it may keep the athlete's other writes waiting. */
const BATCH = { findings: 50, files: 10 };
const FILES_READ_AHEAD = 8 * READER_THREADS;
const BYTES_READ_AHEAD = 16 * 1024 ** 2;

export interface Batch {
  findings: Finding[];
  /** Where the import stands once these are stored. */
  next: Pick<ImportRow, "nextFile" | "nextWorkout" | "workoutsInFile">;
  /** The positions of the files that are needed no more. */
  finishedFiles: number[];
}

type Read = (file: StoredFile) => Promise<Finding[]>;

/** In order, while the threads work on the next few. After the first, none is begun once time is up. */
async function* readAhead(
  files: StoredFile[],
  read: Read,
  hasTime: () => boolean,
): AsyncGenerator<[StoredFile, Finding[]]> {
  const begun: { file: StoredFile; findings: Promise<Finding[]> }[] = [];
  const isFull = (): boolean =>
    begun.length >= FILES_READ_AHEAD ||
    begun.reduce((total, { file }) => total + file.size, 0) > BYTES_READ_AHEAD;
  for (const file of files) {
    const findings = read(file);
    // A failure is heard when this file's turn comes, if it does.
    findings.catch(() => {});
    begun.push({ file, findings });
    while (isFull()) yield [begun[0]!.file, await begun.shift()!.findings];
    if (!hasTime()) break;
  }
  for (const { file, findings } of begun) yield [file, await findings];
}

/** `alreadyStored` counts the first file's findings that an earlier turn dealt with. */
export async function* batchesOf(
  files: StoredFile[],
  alreadyStored: number,
  read: Read,
  hasTime: () => boolean,
): AsyncGenerator<Batch> {
  let batch: Batch | undefined;
  for await (const [{ position }, findings] of readAhead(files, read, hasTime)) {
    let taken = position === files[0]!.position ? alreadyStored : 0;
    do {
      const share = findings.slice(taken, taken + BATCH.findings - (batch?.findings.length ?? 0));
      taken += share.length;
      const isRead = taken >= findings.length;
      const isFinished = isRead && !findings.some((finding) => "questions" in finding);
      batch = {
        findings: [...(batch?.findings ?? []), ...share],
        next: {
          nextFile: isRead ? position + 1 : position,
          nextWorkout: isRead ? 0 : taken,
          workoutsInFile: findings.length,
        },
        finishedFiles: [...(batch?.finishedFiles ?? []), ...(isFinished ? [position] : [])],
      };
      if (batch.findings.length >= BATCH.findings || batch.finishedFiles.length >= BATCH.files) {
        yield batch;
        batch = undefined;
      }
    } while (taken < findings.length);
  }
  if (batch) yield batch;
}
